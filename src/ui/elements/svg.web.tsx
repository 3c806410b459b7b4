import type { SVGProps } from 'react';

// The browser's own elements take the same props, without react-native-svg's work on each.
export const Circle = 'circle';
export const ClipPath = 'clipPath';
export const Defs = 'defs';
export const LinearGradient = 'linearGradient';
export const Rect = 'rect';
export const Stop = 'stop';
export const Svg = 'svg';

export const Path = ({ testID, ...props }: SVGProps<SVGPathElement> & { testID?: string }) =>
  props.d ? <path data-testid={testID} {...props} /> : null;
