import type { ComponentType } from 'react';
import { Text, type TextProps } from 'react-native';

import type { BoxProps } from '@/ui/elements/Box';

export type BareTextProps = Omit<BoxProps, 'accessible' | 'style'> &
  Pick<
    TextProps,
    | 'accessibilityLanguage'
    | 'allowFontScaling'
    | 'aria-live'
    | 'numberOfLines'
    | 'selectable'
    | 'style'
  > & { 'aria-level'?: number; lang?: string };

/** Text with no type or ink of its own, which is never measured or touched. */
export const BareText: ComponentType<BareTextProps> = Text;
