// The browser's own elements take the same props, and cost less to redraw than react-native-svg's.
export const Circle = 'circle';
export const G = 'g';
export const Line = 'line';
export const Path = 'path';
export const Rect = 'rect';
export const SvgText = 'text';
