import type { Hunt } from '@archery/core';
import { formatters, type Units } from '@archery/core/units';
import { aimName, GAME_NAMES } from '@archery/core/words';

export function huntSummary(hunt: Hunt, units: Units): string {
  const { gameClass, discipline, maxRangeYd, speedCapFps, diameterLimitIn } = hunt;
  const show = formatters(units);
  return [
    `For ${discipline ? aimName(hunt) : GAME_NAMES[gameClass]} to ${show.distance(maxRangeYd)}`,
    speedCapFps && `under ${show.speed(speedCapFps)}`,
    diameterLimitIn && `at most ${show.diameter(diameterLimitIn)} wide`,
  ]
    .filter(Boolean)
    .join(', ');
}
