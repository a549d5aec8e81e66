import { memo, type ReactElement } from 'react';
import type { ColorValue } from 'react-native';
import { Glyph } from './glyph';
import PATHS from './icon-paths.json';

/** To add one of Material Design Icons: `npm run icons -w apps/mobile -- its-name`. */
export type IconName = keyof typeof PATHS;

interface Props {
  name: IconName;
  color: ColorValue | undefined;
  size?: number;
}

/** Always decoration: the words beside an icon, or its button's label, carry the meaning. */
export const Icon = memo(function Icon({ name, color, size = 24 }: Props): ReactElement {
  return <Glyph path={PATHS[name]} color={color} size={size} />;
});
