import { defaultAccuracyYd } from '../range/accuracy';
import type { Candidate, Request } from './candidates';

const CLOSE_RANGE_YD = 20;
const LEAST_ADVISED_YD = 10;

/** Gravity lends an arrow less than this share of its range, so no lethal build is passed over. */
const ESTIMATE_SLACK = 0.02;
const RANGE_STEP_YD = 5;

export interface Reach {
  /** Those that may keep the game's thresholds far enough to be green. */
  holding: Candidate[];
  /** Those to fall back on if none does. */
  closeRange: () => Candidate[];
  /** A round range, short of the one asked, to which the best would be green. */
  shorterYd: number | undefined;
}

/** Sorts candidates by how far they keep their energy. */
export function reachOf(candidates: Candidate[], { bow, gameClass, maxRangeYd }: Request): Reach {
  const leastYd = gameClass === 'tough' ? LEAST_ADVISED_YD : CLOSE_RANGE_YD;
  const neededYd = Math.max(maxRangeYd, leastYd);
  const farthestYd = candidates.reduce((most, { holdsToYd }) => Math.max(most, holdsToYd), 0);
  const roundYd = Math.floor(farthestYd / (1 + ESTIMATE_SLACK) / RANGE_STEP_YD) * RANGE_STEP_YD;
  const shorterYd = roundYd >= leastYd && roundYd < maxRangeYd ? roundYd : undefined;
  // A bow that can earn its whole advised range needs a shorter request, not a weaker arrow.
  const isLightBow = gameClass !== 'tough' && roundYd < defaultAccuracyYd(bow.type);
  return {
    holding: candidates.filter(({ holdsToYd }) => holdsToYd >= neededYd * (1 - ESTIMATE_SLACK)),
    closeRange: () =>
      isLightBow ? candidates.filter(({ holdsToYd }) => holdsToYd < CLOSE_RANGE_YD) : [],
    shorterYd,
  };
}
