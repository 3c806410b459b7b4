import { InlineButton, type InlineButtonProps } from '@/ui/InlineButton';

const SNUG = { flexShrink: 1, gap: 2 };

/** The value that is chosen, which a tap changes in place. */
export function PickerButton({ style, ...props }: InlineButtonProps) {
  return <InlineButton {...props} variant="label" icon="down" style={[SNUG, style]} />;
}
