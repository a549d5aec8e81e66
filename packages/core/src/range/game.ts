import { KE_DIVISOR, MOMENTUM_DIVISOR } from '../ballistics/energy';
import { GAME_LIMITS } from '../base/minimums';
import type { Game } from '../base/types';

export function speedForKeFps(totalGr: number, game: Game): number {
  return Math.sqrt((GAME_LIMITS[game].minKe * KE_DIVISOR) / totalGr);
}

export function speedForMomentumFps(totalGr: number, game: Game): number {
  return (GAME_LIMITS[game].minMomentum * MOMENTUM_DIVISOR) / totalGr;
}

/** The speed that meets both thresholds. */
export function neededSpeedFps(totalGr: number, game: Game): number {
  return Math.max(speedForKeFps(totalGr, game), speedForMomentumFps(totalGr, game));
}
