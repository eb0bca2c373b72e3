// The browser's own elements: react-native-svg would add over 100 kB.
export const Svg = 'svg';
export const G = 'g';
export const Path = 'path';
export const Circle = 'circle';
export const Line = 'line';
export const Rect = 'rect';
export const SvgText = 'text';
