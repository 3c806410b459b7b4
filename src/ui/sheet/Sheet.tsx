import { useIsFocused } from 'expo-router';
import {
  createContext,
  use,
  useEffect,
  useImperativeHandle,
  useRef,
  type ReactNode,
  type Ref,
} from 'react';
import { RefreshControl, ScrollView, View, type ViewStyle } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { FullHeightContext, useSheetDetent } from '@/ui/sheet/sheetLayout';
import { TitleBar, useSheetDrag, type TitleBarProps } from '@/ui/sheet/TitleBar';
import { useTextScale } from '@/ui/textScale';
import { SPACE, themedStyles } from '@/ui/theme';
import { useMeasuredSize } from '@/ui/useMeasuredSize';

// Above this, fixed bars would leave little room for the content, so they scroll with it.
const LARGEST_SCALE_WITH_FIXED_BARS = 1.4;

type Props = TitleBarProps & {
  children: ReactNode;
  toolbar?: ReactNode;
  /** The children are a list that scrolls by itself; give it `useSheetContentStyle()`. */
  ownScrolling?: boolean;
  pullToRefresh?: { refreshing: boolean; onRefresh: () => void };
  scrollRef?: Ref<ScrollView>;
  onScroll?: () => void;
};

export function useSheetContentStyle(): ViewStyle {
  return { paddingHorizontal: SPACE.m, paddingBottom: useSafeAreaInsets().bottom + SPACE.xl };
}

/** The height of the title bar and toolbar together; null until they are measured. */
const BarsHeightContext = createContext<number | null>(null);

/** The first content of a sheet with a toolbar. It is at least as tall as the room between the bars. */
export function FirstScreen({ children }: { children: ReactNode }) {
  const [full, bars] = [use(FullHeightContext), use(BarsHeightContext)];
  const minHeight = bars === null ? 0 : full - bars - SPACE.s;
  return <View style={{ minHeight, gap: SPACE.s }}>{children}</View>;
}

/** A screen inside the sheet: a title bar, content that scrolls, and perhaps a toolbar. */
export function Sheet({
  children,
  toolbar,
  ownScrolling,
  pullToRefresh,
  scrollRef,
  onScroll,
  ...bar
}: Props) {
  const styles = useSheetStyles();
  const contentStyle = useSheetContentStyle();
  const { bottom } = useSafeAreaInsets();
  const fixedBars = useTextScale() <= LARGEST_SCALE_WITH_FIXED_BARS || ownScrolling;
  const scroller = useRef<ScrollView>(null);
  useImperativeHandle(scrollRef, () => scroller.current!);

  // Pulled down, a screen shows its top, where the answer is, and a drag there moves the sheet.
  const lowered = useSheetDetent() === 'half';
  const focused = useIsFocused();
  const drag = useSheetDrag(lowered);
  useEffect(() => {
    if (lowered && focused) scroller.current?.scrollTo({ y: 0 });
  }, [lowered, focused]);

  const [titleSize, measureTitle] = useMeasuredSize();
  const [toolsSize, measureTools] = useMeasuredSize();
  const barsHeight = titleSize && toolsSize && titleSize.height + toolsSize.height;
  const titleBar = (
    <View onLayout={toolbar ? measureTitle : undefined}>
      <TitleBar {...bar} fixed={fixedBars} />
    </View>
  );
  const tools = toolbar && (
    <View onLayout={measureTools} style={[styles.toolbar, { paddingBottom: bottom }]}>
      {toolbar}
    </View>
  );

  return (
    <View style={styles.sheet}>
      {fixedBars && titleBar}
      {ownScrolling ? (
        children
      ) : (
        <ScrollView
          ref={scroller}
          onScroll={onScroll}
          scrollEventThrottle={100}
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          refreshControl={pullToRefresh && <RefreshControl {...pullToRefresh} />}
        >
          {!fixedBars && titleBar}
          <GestureDetector gesture={drag} touchAction="pan-x">
            <View collapsable={false} style={[contentStyle, styles.content]}>
              <BarsHeightContext value={barsHeight}>{children}</BarsHeightContext>
            </View>
          </GestureDetector>
          {!fixedBars && tools}
        </ScrollView>
      )}
      {fixedBars && tools}
    </View>
  );
}

const useSheetStyles = themedStyles((colors) => ({
  sheet: { flex: 1, backgroundColor: colors.sheet },
  content: { gap: SPACE.s, paddingTop: 2 },
  toolbar: { borderTopWidth: 1, borderColor: colors.line, backgroundColor: colors.card },
}));
