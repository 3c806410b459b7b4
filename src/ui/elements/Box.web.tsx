import { StyleSheet } from 'react-native';

import type { BoxProps } from '@/ui/elements/Box';
import { domAttributes } from '@/ui/elements/domAttributes';
import { domStyle } from '@/ui/elements/domStyle';

export const boxClasses = (style: BoxProps['style']) => domStyle([styles.box$raw, style]);

export function Box(props: BoxProps) {
  const [className, style] = boxClasses(props.style);
  return (
    <div className={className} style={style} {...domAttributes(props)}>
      {props.children}
    </div>
  );
}

// React Native's defaults, but for its relative position, which would give each box a paint layer.
// `$raw` makes them one class, which every other style overrides.
const styles = StyleSheet.create({
  box$raw: {
    display: 'flex',
    flexDirection: 'column',
    flexShrink: 0,
    alignContent: 'flex-start',
    boxSizing: 'border-box',
    borderStyle: 'solid',
    borderWidth: 0,
    minWidth: 0,
    minHeight: 0,
  },
});
