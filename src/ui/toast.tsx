import { usePathname } from 'expo-router';
import { useEffect } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig, type ToastShowParams } from 'react-native-toast-message';

import { useAnnouncement } from '@/platform/useAnnouncement';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { FLOATING_SHADOW, RADIUS, ROW, SPACE, themedStyles } from '@/ui/theme';

let refusalShown = false;

function show(toast: ToastShowParams): void {
  refusalShown = false;
  Toast.show(toast);
}

export const showDone = (text: string): void =>
  show({ type: 'success', text1: text, visibilityTime: 3000 });

export const showProblem = (text: string): void =>
  show({ type: 'error', text1: text, visibilityTime: 7000 });

/** Says why a tap did nothing. Unlike a problem, it goes as soon as the user moves on. */
export function showRefusal(text: string): void {
  showProblem(text);
  refusalShown = true;
}

export const hideToast = (): void => Toast.hide();

export function hideRefusal(): void {
  if (refusalShown) hideToast();
}

type Undo = { label: string; onPress: () => void };

export function showUndo(text: string, label: string, onUndo: () => void): void {
  function onPress() {
    hideToast();
    onUndo();
  }
  show({ type: 'undo', text1: text, props: { label, onPress }, visibilityTime: 10_000 });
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
  const path = usePathname();
  useEffect(() => hideRefusal, [path]);
  return <Toast config={BODIES} position="bottom" bottomOffset={bottom + BOTTOM_CLEARANCE} />;
}

const useToastStyles = themedStyles((colors) => ({
  toast: {
    ...ROW,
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
