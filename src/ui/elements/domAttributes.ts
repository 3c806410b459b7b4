import type { BoxProps } from '@/ui/elements/Box';

/** For the web alone: what a box and a text both tell a screen reader or a test. */
export const domAttributes = (props: Omit<BoxProps, 'style'>) => ({
  role: props.role,
  'aria-hidden': props['aria-hidden'] || undefined,
  'aria-label': props['aria-label'],
  'data-testid': props.testID,
});
