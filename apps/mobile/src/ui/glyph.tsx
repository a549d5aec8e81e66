import type { ReactElement } from 'react';
import type { ColorValue } from 'react-native';
import Svg, { Path } from 'react-native-svg';

export interface GlyphProps {
  /** On a square of 24. */
  path: string;
  color: ColorValue | undefined;
  size: number;
}

export function Glyph({ path, color, size }: GlyphProps): ReactElement {
  return (
    <Svg aria-hidden pointerEvents="none" width={size} height={size} viewBox="0 0 24 24">
      <Path d={path} fill={color} />
    </Svg>
  );
}
