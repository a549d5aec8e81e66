import { aimName, formatters, GAME_NAMES, type Hunt, type Units } from '@archery/core';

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
