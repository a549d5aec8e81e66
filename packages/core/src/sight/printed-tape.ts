import type { Projectile } from '../ballistics/drag';
import { flightTo, launchSlopeFor } from '../ballistics/launch';
import { flightModel } from '../ballistics/model';
import type { PrintedTape, Shot } from '../base/types';
import { standingOf, type Standing } from '../evidence/standing';
import { takenOn } from '../evidence/taken-on';
import { correctedAs, equipmentThen } from './carry';
import type { SightedSetup } from './set-up';
import { shotModel, type SightedBow } from './sight-in';

/** A smaller miss than this is lost in any group: our judgement. */
export const NOTICEABLE_MISS_IN = 1;

/** The tape that is on the sight, held against today's arrow. */
export interface TapeOnSight {
  standing: Standing;
  /** The speed that the tape was drawn for, and today’s. */
  speedFps: { printed: number; today: number };
  /**
   * Where today's arrow hits with the tape dialled to `dialYd`, by default the shot's range, and the
   * sight left as it was. Positive is high. Null on another bow, or out of reach.
   */
  missIn(shot: Shot, dialYd?: number): number | null;
  /** The level miss at the build's longest shot. */
  longest: { yd: number; missIn: number | null };
  /** That miss is noticeable, or cannot be known. */
  outdated: boolean;
}

/** To keep as `sight.printedTape` when a tape is printed from `sighted`. */
export function tapeRecord(setup: SightedSetup, sighted: SightedBow): PrintedTape {
  const { arrow, peepHeightIn, sightToPegIn, air } = sighted;
  const { speedFps, dragCoefficient } = arrow;
  return { takenOn: takenOn(setup), speedFps, dragCoefficient, peepHeightIn, sightToPegIn, ...air };
}

export function tapeOnSight(
  setup: SightedSetup,
  tape: PrintedTape,
  bowArrow: Projectile,
  sighted: SightedBow,
): TapeOnSight {
  const standing = standingOf('tape', tape.takenOn, setup);
  const { totalGr = bowArrow.totalGr, odIn = bowArrow.odIn } = tape.takenOn;
  const drawn = flightModel({ ...tape, totalGr, odIn }, tape.peepHeightIn, tape);

  // However the tape was drawn, it was stuck on so that the arrow of its day hit at the first pin.
  const then = equipmentThen(setup, bowArrow, tape.takenOn, standing);
  const peepThenIn = sighted.peepHeightIn + then.sight.peepHeightIn - setup.sight.peepHeightIn;
  const flown = flightModel(
    correctedAs(then.arrow, bowArrow, sighted.arrow),
    peepThenIn,
    sighted.air,
  );
  const zeroYd = sighted.pins[0].yd;
  const zeroSlope = launchSlopeFor(flown, zeroYd);
  const drawnZero = launchSlopeFor(drawn, zeroYd);

  function missIn(shot: Shot, dialYd = shot.rangeYd): number | null {
    const drawnSlope = launchSlopeFor(drawn, dialYd);
    if (standing.status === 'lapsed') return null;
    if (zeroSlope === null || drawnZero === null || drawnSlope === null) return null;
    const travelIn = (drawnSlope - drawnZero) * tape.sightToPegIn;
    const slope = zeroSlope + travelIn / sighted.sightToPegIn;
    const arrival = flightTo(shotModel(sighted, shot), slope, shot.rangeYd);
    return arrival && 12 * arrival.yFt;
  }

  const yd = setup.build.maxRangeYd;
  const longest = { yd, missIn: missIn({ rangeYd: yd }) };
  const outdated =
    standing.questioned || Math.abs(longest.missIn ?? Infinity) >= NOTICEABLE_MISS_IN;
  const speedFps = { printed: tape.speedFps, today: sighted.arrow.speedFps };
  return { standing, speedFps, missIn, longest, outdated };
}
