import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig } from 'react-native-toast-message';
import { View } from 'react-native';

import { useAnnouncement } from '@/platform/useAnnouncement';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { FLOATING_SHADOW, RADIUS, SPACE, themedStyles } from '@/ui/theme';

export const showDone = (text: string): void =>
  Toast.show({ type: 'success', text1: text, visibilityTime: 3000 });

export const showProblem = (text: string): void =>
  Toast.show({ type: 'error', text1: text, visibilityTime: 7000 });

export const hideToast = (): void => Toast.hide();

type Undo = { label: string; onPress: () => void };

export function showUndo(text: string, label: string, onUndo: () => void): void {
  function onPress() {
    hideToast();
    onUndo();
  }
  Toast.show({ type: 'undo', text1: text, props: { label, onPress }, visibilityTime: 10_000 });
}

function ToastBody({ text, problem, undo }: { text?: string; problem?: boolean; undo?: Undo }) {
  const styles = useToastStyles();
  useAnnouncement(text);
  return (
    <View role="alert" style={styles.toast}>
      <Icon name={problem ? 'warning' : 'check'} color="card" size={20} />
      <Text variant="label" color="card" style={styles.text}>
        {text}
      </Text>
      {undo && (
        <Tappable onPress={undo.onPress} style={styles.undo}>
          <Text variant="heading" color="card">
            {undo.label}
          </Text>
        </Tappable>
      )}
    </View>
  );
}

const BODIES: ToastConfig = {
  success: ({ text1, isVisible }) => isVisible && <ToastBody text={text1} />,
  error: ({ text1, isVisible }) => isVisible && <ToastBody text={text1} problem />,
  undo: ({ text1, isVisible, props }) => isVisible && <ToastBody text={text1} undo={props} />,
};

// Clear of a sheet's toolbar and the map's controls.
const BOTTOM_CLEARANCE = 84;

export function Toasts() {
  const { bottom } = useSafeAreaInsets();
  return <Toast config={BODIES} position="bottom" bottomOffset={bottom + BOTTOM_CLEARANCE} />;
}

const useToastStyles = themedStyles((colors) => ({
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    maxWidth: '92%',
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.m,
    borderRadius: RADIUS.card,
    backgroundColor: colors.text,
    boxShadow: FLOATING_SHADOW,
  },
  text: { flexShrink: 1 },
  undo: {
    alignSelf: 'stretch',
    marginVertical: -SPACE.m,
    marginRight: -SPACE.l,
    paddingHorizontal: SPACE.l,
    borderLeftWidth: 1,
    borderColor: colors.outline,
  },
}));
