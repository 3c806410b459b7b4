import type { ReactElement } from 'react';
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

/** Text that is never measured or touched. Not a component: a screen has so many that each layer counts. */
export const bareText = (props: BareTextProps, style: BareTextProps['style']): ReactElement => (
  <Text {...props} style={style} />
);
