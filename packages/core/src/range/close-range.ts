import { STANDARD_AIR } from '../ballistics/air';
import type { Projectile } from '../ballistics/drag';
import { kineticEnergy } from '../ballistics/energy';
import type { Conditions } from '../ballistics/model';
import type { Bow, Game, Head } from '../base/types';
import { peakWeightLb } from '../base/draw';
import { arrowSpeed } from '../speed/speed';
import { neededSpeedFps, speedForMomentumFps } from './game';
import { lethalRange, type LethalRange } from './lethal';
import type { Rig } from './rig';

/** The distance, the draw weight and the figure for elk are our judgement. */
export const CLOSE_RANGE_YD = 20;
export const CLOSE_RANGE_MIN_LB = 35;
/** In ft-lbf, at the bow. The toughest game has no such figure. */
export const CLOSE_RANGE_KE: Record<Game, number> = { deer: 25, elk: 50, tough: Infinity };

type AtBow = Pick<Rig, 'speedMarginFps' | 'peakWeightLb' | 'head'> & {
  arrow: Pick<Projectile, 'totalGr' | 'speedFps'>;
};

/** `too-close`: the estimate reaches the close-range figure, but its low end does not. */
export type Standing = 'passes' | 'close-range' | 'too-close' | 'fails';

function closeRangeStanding(rig: AtBow, game: Game): Exclude<Standing, 'passes'> {
  const { totalGr, speedFps } = rig.arrow;
  const reaches = (fps: number): boolean => kineticEnergy(totalGr, fps) >= CLOSE_RANGE_KE[game];
  if (rig.head !== 'fixed' || rig.peakWeightLb < CLOSE_RANGE_MIN_LB) return 'fails';
  if (game === 'elk' && speedFps < speedForMomentumFps(totalGr, game)) return 'fails';
  if (reaches(speedFps - rig.speedMarginFps)) return 'close-range';
  return reaches(speedFps) ? 'too-close' : 'fails';
}

/** How an arrow of this weight stands for a game as it leaves this bow. It flies nothing. */
export function standingAtBow(bow: Bow, totalGr: number, game: Game, head?: Head): Standing {
  const { fps: speedFps, uncertaintyFps: speedMarginFps } = arrowSpeed(bow, totalGr);
  if (speedFps >= neededSpeedFps(totalGr, game)) return 'passes';
  const arrow = { totalGr, speedFps };
  return closeRangeStanding(
    { arrow, speedMarginFps, peakWeightLb: peakWeightLb(bow.type, bow), head },
    game,
  );
}

/** The thresholds' range, or close range where a fixed blade does not hold them that far. */
export function lethalRangeFor(
  rig: Rig,
  game: Game,
  conditions: Conditions = STANDARD_AIR,
): LethalRange {
  const lethal = lethalRange(rig.arrow, game, conditions);
  if ((lethal.yd ?? 0) >= CLOSE_RANGE_YD) return lethal;
  const standing = closeRangeStanding(rig, game);
  return standing === 'close-range'
    ? { ...lethal, yd: CLOSE_RANGE_YD, closeRange: true }
    : { ...lethal, tooClose: standing === 'too-close' };
}
