import { airOf } from '../ballistics/air';
import type { Conditions } from '../ballistics/model';
import type { Bow, Build, Shot, Sight } from '../base/types';
import { advisedRange, withheld, type AdvisedRange } from '../range/advised';
import { lethalRangeFor } from '../range/close-range';
import type { LethalRange } from '../range/lethal';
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
export function analyzeBuild(bow: Bow, build: Build, sight?: Sight, shot?: Shot): Analysis {
  const figures = figuresOf(bow, build, sight);
  const { rig } = figures;
  const game = build.gameClass;
  const lethal = game === 'none' ? null : lethalRangeFor(rig, game, airOf(sight));
  const limits = advisedOn({ rig }, sight, shot);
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

/** An analysed build's advised range on a shot's slope, in its wind and air. */
export function advisedOn(
  { rig, status }: Pick<Analysis, 'rig'> & { status?: Status },
  sight?: Sight,
  shot?: Conditions,
): AdvisedRange | null {
  const conditions = shotConditions(airOf(sight), shot);
  const advised = advisedRange(rig, sight?.group, conditions, sight?.peepHeightIn);
  return status === 'unsafe' ? withheld(advised) : advised;
}
