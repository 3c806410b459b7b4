import {
  Platform,
  StyleSheet,
  Text as NativeText,
  type TextProps,
  type TextStyle,
} from 'react-native';

import { scalablePoints } from '@/ui/textScale';
import { themedStyles, type ColorRole } from '@/ui/theme';

// Each system's own font. `system-ui` is left out: on Linux it is often a very wide one.
export const WEB_FONTS =
  '-apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, Inter, Arial, sans-serif';

const face = (
  size: number,
  lineHeight: number,
  fontWeight: TextStyle['fontWeight'],
): TextStyle => ({
  fontSize: scalablePoints(size),
  lineHeight: scalablePoints(lineHeight),
  fontWeight,
  fontVariant: ['tabular-nums'],
  ...Platform.select({ web: { fontFamily: WEB_FONTS } }),
});

export const TYPE = StyleSheet.create({
  display: face(28, 34, '700'),
  title: face(22, 27, '700'),
  heading: face(17, 22, '700'),
  body: face(17, 22, '400'),
  note: face(15, 20, '400'),
  label: face(15, 20, '600'),
  /** For chart axes alone. */
  axis: face(13, 16, '400'),
});

type Props = TextProps & {
  variant?: keyof typeof TYPE;
  color?: ColorRole;
  'aria-level'?: number;
  lang?: string;
};

export function Text({ variant = 'note', color = 'text', style, ...props }: Props) {
  const inks = useInks();
  return <NativeText {...props} style={[TYPE[variant], inks[color], style]} />;
}

export function Heading(props: Props) {
  return <Text role="heading" aria-level={2} variant="heading" {...props} />;
}

const useInks = themedStyles(
  (colors) =>
    Object.fromEntries(Object.entries(colors).map(([role, color]) => [role, { color }])) as Record<
      ColorRole,
      TextStyle
    >,
);
