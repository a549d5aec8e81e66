// The browser's own elements take the same props, and cost less to redraw than react-native-svg's.
export const Circle = 'circle';
export const Ellipse = 'ellipse';
export const G = 'g';
export const Line = 'line';
export const Path = 'path';
export const Polygon = 'polygon';
export const Rect = 'rect';
export const Svg = 'svg';
export const SvgText = 'text';
