export { Circle, ClipPath, Defs, LinearGradient, Path, Rect, Stop, Svg } from 'react-native-svg';
export type { PathProps } from 'react-native-svg';
