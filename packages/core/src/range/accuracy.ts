import type { Projectile } from '../ballistics/drag';
import { flightModel, type Conditions, type FlightModel } from '../ballistics/model';
import { GAME_LIMITS } from '../base/minimums';
import type { BowType, Game, Group } from '../base/types';
import { farthestPassingYd } from './boundary';
import { hitShare, spreadAt, type Pattern, type Shooting, type ShownSpread } from './spread';

const REQUIRED_HIT_SHARE = 0.9;

/** Bowhunter education puts a compound's limit at 30–40 yd; the 20 yd is our judgement. */
export function defaultAccuracyYd(bowType: BowType): number {
  return bowType === 'compound' ? 40 : 20;
}

type LoggedBy = 'pool' | 'lately' | 'weakSpot' | 'age';

export interface AccuracyRange {
  yd: number;
  /** No group yet; 9 in 10 no longer hit; or the group proves nothing beyond `capYd`. */
  setBy: 'default' | 'spread' | 'cap';
  capYd: number;
  /** What `yd` would be in still air. */
  calmYd: number;
  /** Where logged ends set the range: the pattern that did, and why it was that one. */
  logged?: { shooting: Shooting; by: LoggedBy };
}

/** The flight that a group is judged on: in the stronger of the shot's wind and the usual one. */
export function accuracyModel(
  arrow: Projectile,
  group: Group,
  conditions: Conditions,
  peepHeightIn: number,
): FlightModel {
  const crosswindMph = Math.max(Math.abs(conditions.crosswindMph ?? 0), group.windMph ?? 0);
  return flightModel(arrow, peepHeightIn, { ...conditions, crosswindMph });
}

/** The tightest group that an unknown archer is credited with. */
const TIGHTEST_GROUP_IN = 0.25;

/**
 * The group that just earns `atYd` in still air, and the share of its arrows that hit there. That
 * is 9 in 10, or fewer where the arrow falls so steeply that no group would do.
 */
function groupEarning(calm: FlightModel, atYd: number, zoneIn: number) {
  const inch = spreadAt(calm, { sizeIn: 1, atYd }, atYd);
  const shareWith = (sizeIn: number): number => {
    if (!inch) return REQUIRED_HIT_SHARE;
    const sideIn = inch.sideIn * sizeIn;
    return hitShare({ ...inch, sideIn, heightIn: Math.hypot(sideIn, inch.rangingIn) }, zoneIn);
  };
  let sizeIn = TIGHTEST_GROUP_IN;
  for (let stepIn = zoneIn; stepIn > 0.005; stepIn /= 2) {
    if (shareWith(sizeIn + stepIn) > REQUIRED_HIT_SHARE) sizeIn += stepIn;
  }
  return { group: { sizeIn, atYd }, share: shareWith(sizeIn) };
}

/**
 * In proportion to the width of the round scatter that has this share inside a circle. It grows
 * nearly in a line with distance, as the share does not, so a search on it needs few flights.
 */
const widthFor = (share: number): number => 1 / Math.sqrt(-Math.log1p(-Math.min(1, share)));

/** The distance to which 9 in 10 arrows stay in the game's vital zone. */
export function accuracyRange(
  arrow: Projectile,
  bowType: BowType,
  game: Game,
  group: Shooting | undefined,
  conditions: Conditions,
  peepHeightIn: number,
): AccuracyRange {
  const defaultYd = defaultAccuracyYd(bowType);
  const zoneIn = GAME_LIMITS[game].vitalZoneIn;
  const calm = flightModel(arrow, peepHeightIn, { ...conditions, crosswindMph: 0 });
  const holdsToYd = (model: FlightModel, shot: Shooting, share: number, limitYd: number): number =>
    farthestPassingYd((rangeYd) => {
      if (rangeYd === 0) return widthFor(share);
      const spread = spreadAt(model, shot, rangeYd);
      if (!spread) return -Infinity;
      return widthFor(share) - widthFor(Math.max(share / 10, hitShare(spread, zoneIn)));
    }, limitYd);

  if (!group) {
    let yd = defaultYd;
    if (conditions.crosswindMph) {
      const usual = groupEarning(calm, defaultYd, zoneIn);
      const windy = accuracyModel(arrow, usual.group, conditions, peepHeightIn);
      yd = holdsToYd(windy, usual.group, usual.share, defaultYd);
    }
    return { yd, setBy: 'default', capYd: defaultYd, calmYd: defaultYd };
  }
  const capYd = Math.max(defaultYd, group.atYd);
  const calmYd = holdsToYd(calm, group, REQUIRED_HIT_SHARE, capYd);
  const windy = accuracyModel(arrow, group, conditions, peepHeightIn);
  const yd = windy.windFps ? holdsToYd(windy, group, REQUIRED_HIT_SHARE, calmYd) : calmYd;
  return { yd, setBy: yd === capYd ? 'cap' : 'spread', capYd, calmYd };
}

/** The range that logged ends give, where `rangeOf` gives that of a group, or of none. */
export function loggedRange(
  log: ShownSpread,
  typed: Group | undefined,
  rangeOf: (shooting?: Shooting) => AccuracyRange,
): AccuracyRange {
  const { ranging, windMph } = typed ?? {};
  const by = (why: LoggedBy, pattern: Pattern): AccuracyRange => {
    const shooting = { sizeIn: 0, atYd: log.farthestYd, ranging, windMph, pattern };
    return { ...rangeOf(shooting), logged: { shooting, by: why } };
  };
  const atLeast = (range: AccuracyRange, yd: number, calmYd = yd): AccuracyRange => ({
    ...range,
    yd: Math.max(range.yd, yd),
    calmYd: Math.max(range.calmYd, calmYd),
  });

  let range = by('pool', log.pattern);
  const limitBy = (other: AccuracyRange): void => {
    const calmYd = Math.min(range.calmYd, other.calmYd);
    range = { ...(other.yd < range.yd ? other : range), calmYd };
  };
  if (log.lately) limitBy(by('lately', log.lately));
  for (const { yd, nearerYd, isFarthest, pattern } of log.weakSpots) {
    const own = by('weakSpot', pattern);
    if (isFarthest || own.calmYd < yd) limitBy(atLeast(own, nearerYd));
  }
  if (log.faded) {
    // Age takes away what the log earned, but leaves nobody worse off than an unknown archer.
    const usual = rangeOf();
    if (range.calmYd > usual.calmYd || range.yd > usual.yd) {
      limitBy(atLeast(by('age', log.faded), usual.yd, usual.calmYd));
    }
  }
  if (!log.vouches) limitBy(rangeOf(typed));
  return range;
}
