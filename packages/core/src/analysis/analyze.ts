import { airOf } from '../ballistics/air';
import type { Bow, Build, Setup, Shot, Sight } from '../base/types';
import { advisedRange, MIN_ADVISED_YD, withheld, type AdvisedRange } from '../range/advised';
import { lethalRangeFor } from '../range/close-range';
import type { LethalRange } from '../range/lethal';
import { standAngleDeg } from '../sight/aim';
import { shotConditions } from '../sight/sight-in';
import { figuresOf, type Figures } from './figures';
import { findingCodes, statusOf, type FindingCode, type Status } from './findings';
import { matchScore, type Score } from './score';

export interface Analysis extends Figures {
  /** For the build's own game, on level ground. Null on a target build, as is `advised`. */
  lethal: LethalRange | null;
  advised: AdvisedRange | null;
  score: Score;
  /** The most pressing first. */
  findings: FindingCode[];
  status: Status;
}

/** Everything about a valid build but its tables; cheap enough for each keystroke and list card. */
export function analyzeSetup(setup: Setup): Analysis {
  const { build, sight, shot } = setup;
  const figures = figuresOf(setup);
  const { rig } = figures;
  const game = build.gameClass;
  const lethal = game === 'none' ? null : lethalRangeFor(rig, game, airOf(sight));
  const limits = advisedOn(figures, sight, shot);
  const found = findingCodes(figures, lethal, limits);
  const status = statusOf(found);
  // No red finding rests on the range, so withholding it changes only the notes about it.
  const advised = status === 'unsafe' ? withheld(limits) : limits;
  const findings = advised === limits ? found : findingCodes(figures, lethal, advised);
  return Object.assign(figures, {
    lethal,
    advised,
    score: matchScore(figures, lethal),
    findings,
    status,
  });
}

export function analyzeBuild(bow: Bow, build: Build, sight?: Sight, shot?: Shot): Analysis {
  return analyzeSetup({ bow, build, sight, shot });
}

/** A shot but for its range. */
export type ShotConditions = Omit<Shot, 'rangeYd'>;

type Judged = Pick<Analysis, 'rig' | 'standings'> & { status?: Status };

function limitsOn(judged: Judged, sight?: Sight, shot?: ShotConditions): AdvisedRange | null {
  const conditions = shotConditions(airOf(sight), shot);
  const withGroup = advisedRange(judged.rig, sight?.group, conditions, sight?.peepHeightIn);
  if (!withGroup || judged.standings.group?.status !== 'lapsed') return withGroup;
  // A lapsed group vouches for nothing, but a new arrow makes nobody a better shot.
  const without = advisedRange(judged.rig, undefined, conditions, sight?.peepHeightIn)!;
  return withGroup.accuracy.yd < without.accuracy.yd ? withGroup : without;
}

/** An analysed build's advised range on a shot's slope, in its wind and air. */
export function advisedOn(
  judged: Judged,
  sight?: Sight,
  shot?: ShotConditions,
): AdvisedRange | null {
  const heightFt = shot?.standHeightFt;
  const isStand = typeof heightFt === 'number';
  let advised = limitsOn(judged, sight, isStand ? { ...shot, angleDeg: 0 } : shot);
  if (isStand && advised) {
    // From a stand each distance has its own slope, and the one that counts is the limit's.
    const angleDeg = standAngleDeg(heightFt, advised.yd ?? MIN_ADVISED_YD) ?? 0;
    advised = limitsOn(judged, sight, { ...shot, angleDeg });
  }
  return judged.status === 'unsafe' ? withheld(advised) : advised;
}
