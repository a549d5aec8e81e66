import type { ReactElement } from 'react';
import type { GlyphProps } from './glyph';

const STYLE = { flexShrink: 0 };

/** The browser's own elements, since a list draws many and react-native-svg's cost more. */
export function Glyph({ path, color, size }: GlyphProps): ReactElement {
  return (
    <svg aria-hidden width={size} height={size} viewBox="0 0 24 24" style={STYLE}>
      <path d={path} fill={color?.toString()} />
    </svg>
  );
}
