import { airOf } from '../ballistics/air';
import type { Bow, Build, Setup, Shot, Sight } from '../base/types';
import { advisedRange, MIN_ADVISED_YD, withheld, type AdvisedRange } from '../range/advised';
import { lethalRangeFor } from '../range/close-range';
import type { LethalRange } from '../range/lethal';
import { stampSight } from '../evidence/stamp-sight';
import { takenOn } from '../evidence/taken-on';
import { recentEnds } from '../log/recent';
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

/** The analysed setup with another arrow, as it would be once saved: its measurements stay behind. */
export function analyzeChange({ setup }: Analysis, build: Build): Analysis {
  const sight = setup.sight && stampSight({ ...setup, sight: setup.sight });
  const ends = recentEnds(setup.ends).map((end) =>
    end.takenOn ? end : { ...end, takenOn: takenOn(setup) },
  );
  return analyzeSetup({ ...setup, build, sight, ends });
}

/** A shot but for its range. */
export type ShotConditions = Omit<Shot, 'rangeYd'>;

type Judged = Pick<Analysis, 'rig' | 'standings' | 'logged'> & { status?: Status };

function limitsOn(judged: Judged, sight?: Sight, shot?: ShotConditions): AdvisedRange | null {
  const { rig, logged } = judged;
  const conditions = shotConditions(airOf(sight), shot);
  const withGroup = advisedRange(rig, sight?.group, conditions, sight?.peepHeightIn, logged);
  if (!withGroup || judged.standings.group?.status !== 'lapsed') return withGroup;
  // A lapsed group vouches for nothing, but a new arrow makes nobody a better shot.
  const without = advisedRange(rig, undefined, conditions, sight?.peepHeightIn, logged)!;
  return withGroup.accuracy.yd < without.accuracy.yd ? withGroup : without;
}

const STAND_ROUNDS = 4;
const SETTLED_YD = 0.25;

/** From a stand each distance has its own slope, and the one that counts is the limit's own. */
function limitsFromStand(
  judged: Judged,
  sight: Sight | undefined,
  shot: ShotConditions,
  heightFt: number,
): AdvisedRange | null {
  let last = limitsOn(judged, sight, { ...shot, angleDeg: 0 });
  for (let round = 1; last; round++) {
    const angleDeg = standAngleDeg(heightFt, last.yd ?? MIN_ADVISED_YD) ?? 0;
    const next = limitsOn(judged, sight, { ...shot, angleDeg })!;
    const gainYd = (next.yd ?? 0) - (last.yd ?? 0);
    if (Math.abs(gainYd) < SETTLED_YD) return next;
    if (round === STAND_ROUNDS) return gainYd < 0 ? next : last;
    last = next;
  }
  return null;
}

/** An analysed build's advised range on a shot's slope, in its wind and air. */
export function advisedOn(
  judged: Judged,
  sight?: Sight,
  shot?: ShotConditions,
): AdvisedRange | null {
  const advised =
    typeof shot?.standHeightFt === 'number'
      ? limitsFromStand(judged, sight, shot, shot.standHeightFt)
      : limitsOn(judged, sight, shot);
  return judged.status === 'unsafe' ? withheld(advised) : advised;
}
