import { useBottomSheetGestureHandlers } from '@gorhom/bottom-sheet';
import { useNavigation } from 'expo-router';
import { useMemo, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector, type PanGesture } from 'react-native-gesture-handler';

import { useMessages } from '@/i18n/messages';
import { uiMessages } from '@/ui/locales/uiMessages';
import { RoundButton } from '@/ui/RoundButton';
import { moveSheet, useSheetDetent } from '@/ui/sheet/sheetLayout';
import { closeSheets, goBack } from '@/ui/sheet/sheetNavigation';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, ROW, SPACE, themedStyles } from '@/ui/theme';

export type TitleBarProps = {
  title: string;
  subtitle?: ReactNode;
  /** Round buttons before Close. */
  actions?: ReactNode;
};

/** Points before a touch becomes a drag. A scroll view waits for 8 on Android and 10 on iOS. */
const DRAG_SLOP = 6;

/** An upright drag that moves the sheet. */
export function useSheetDrag(enabled = true): PanGesture {
  const { handlePanGestureHandler: sheet } = useBottomSheetGestureHandlers();
  return useMemo(
    () =>
      Gesture.Pan()
        .enabled(enabled)
        .activeOffsetY([-DRAG_SLOP, DRAG_SLOP])
        .onStart(sheet.handleOnStart)
        .onChange(sheet.handleOnChange)
        .onEnd(sheet.handleOnEnd)
        .onFinalize(sheet.handleOnFinalize),
    [sheet, enabled],
  );
}

/** Also a button, for those who cannot drag. */
function Grabber() {
  const t = useMessages(uiMessages);
  const styles = useTitleStyles();
  const other = useSheetDetent() === 'half' ? 'full' : 'half';
  return (
    <Tappable
      aria-label={t(other)}
      hitSlop={SPACE.l}
      onPress={() => moveSheet(other)}
      style={styles.grip}
    >
      <View style={styles.grabber} />
    </Tappable>
  );
}

/** Dragging it moves the sheet. */
export function TitleBar({ title, subtitle, actions, fixed }: TitleBarProps & { fixed?: boolean }) {
  const t = useMessages(uiMessages);
  const styles = useTitleStyles();
  const drag = useSheetDrag();
  const navigation = useNavigation();
  // The map is the stack's first route, so a second sheet is its third.
  const [overAnotherSheet] = useState(() => (navigation.getState()?.routes.length ?? 0) > 2);
  return (
    <GestureDetector gesture={drag}>
      <View collapsable={false} style={styles.bar}>
        <Grabber />
        <View style={styles.row}>
          {overAnotherSheet && <RoundButton icon="back" label={t('back')} onPress={goBack} />}
          <View style={styles.words}>
            <Text role="heading" variant="title" numberOfLines={fixed ? 3 : undefined}>
              {title}
            </Text>
            {typeof subtitle === 'string' ? <Text color="muted">{subtitle}</Text> : subtitle}
          </View>
          {actions}
          {/* A third button would leave the title no room; Back and the grabber still lead out. */}
          {!(overAnotherSheet && actions) && (
            <RoundButton icon="close" label={t('close')} onPress={closeSheets} />
          )}
        </View>
      </View>
    </GestureDetector>
  );
}

const useTitleStyles = themedStyles((colors) => ({
  bar: { paddingHorizontal: SPACE.m, paddingBottom: 6, userSelect: 'none' },
  grip: {
    minHeight: 0,
    alignSelf: 'center',
    paddingTop: 5,
    paddingBottom: 2,
    paddingHorizontal: SPACE.l,
  },
  grabber: { width: 36, height: 5, borderRadius: RADIUS.round, backgroundColor: colors.line },
  row: { ...ROW, gap: SPACE.s },
  words: { flex: 1, paddingLeft: 2 },
}));
