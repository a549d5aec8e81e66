import { airOf } from '../ballistics/air';
import { headShot, usualDrag, type Projectile } from '../ballistics/drag';
import { flightModel } from '../ballistics/model';
import type { Sight, TakenOn } from '../base/types';
import type { ChangedFigure } from '../evidence/changes';
import { standingOf, type Standing } from '../evidence/standing';
import { bowSettings, stampBow } from '../evidence/taken-on';
import { arrowSpeed } from '../speed/speed';
import { calibrate, type Calibration } from './calibrate';
import { sightToFit } from './crawl';
import type { Fit } from './fit';
import { sightKindOf, type SightedSetup } from './set-up';

/** What carrying over adds to a fit's doubt, as standard deviations. All are our judgement. */
const CARRY_DOUBT = {
  /** Of the speed, for any change at all. */
  speedShare: 0.003,
  /** Of each correction to speed or drag. */
  correctionShare: 0.2,
  /** Of the speed, after work on the bow that its figures cannot show. */
  questionedShare: 0.015,
};

/** The arrow and sight of a measurement's day, by the bow's own figures as they are known today. */
export function equipmentThen(
  { bow, build, sight }: SightedSetup,
  today: Projectile,
  then: TakenOn,
  { changes }: Standing,
): { arrow: Projectile; sight: Sight } {
  const was = (figure: ChangedFigure): number | undefined =>
    changes.find(({ what }) => what === figure)?.then;
  const totalGr = Math.max(was('totalGr') ?? today.totalGr, 1);
  const wasSetOtherwise =
    (was('drawWeightLb') ?? was('drawLengthIn') ?? was('stringAddGr')) !== undefined;
  const bowThen = wasSetOtherwise ? { ...stampBow(bow), ...bowSettings(then) } : bow;
  const headShare = usualDrag(then.head ?? headShot(build)) / usualDrag(headShot(build));
  return {
    arrow: {
      speedFps: arrowSpeed(bowThen, totalGr).fps,
      totalGr,
      odIn: was('odIn') ?? today.odIn,
      dragCoefficient: was('dragCoefficient') ?? today.dragCoefficient * headShare,
    },
    sight: {
      ...sight,
      sightToPegIn: was('sightToPegIn') ?? sight.sightToPegIn,
      peepHeightIn: was('peepHeightIn') ?? sight.peepHeightIn,
    },
  };
}

/** `estimate`, corrected by the same shares of speed and drag that took `other` to `fitted`. */
export function correctedAs(
  estimate: Projectile,
  other: Projectile,
  fitted: Projectile,
): Projectile {
  return {
    ...estimate,
    speedFps: estimate.speedFps * (fitted.speedFps / other.speedFps),
    dragCoefficient: estimate.dragCoefficient * (fitted.dragCoefficient / other.dragCoefficient),
  };
}

export interface MarksToday {
  standing: Standing;
  /** For today's arrow. Absent once the marks have lapsed. */
  calibration?: Calibration;
  asShot?: Fit;
}

/**
 * Marks are fitted to the arrow that shot them, and what they showed of it is carried to today's.
 * Undefined if the sight has none. A string walker's are their crawls.
 */
export function marksToday(setup: SightedSetup, today: Projectile): MarksToday | undefined {
  const { shaftLengthIn } = setup.build;
  const kind = sightKindOf(setup.sight, setup.bow.type);
  const sight = sightToFit(setup.sight, kind, shaftLengthIn);
  if (!sight.marks?.length) return undefined;
  const standing = standingOf('marks', sight.markedWith, setup);
  if (standing.status === 'lapsed') return { standing };
  if (standing.status === 'holds') {
    const calibration = calibrate(today, sight);
    return { standing, calibration, asShot: calibration.fit };
  }
  const then = equipmentThen(setup, today, sight.markedWith!, standing);
  const sightThen = sightToFit(then.sight, kind, sight.markedWith!.shaftLengthIn ?? shaftLengthIn);
  const calibration = calibrate(then.arrow, sightThen);
  const asShot = calibration.fit;
  if (!asShot) return { standing, calibration };

  const arrow = correctedAs(today, then.arrow, asShot.arrow);
  const peepHeightIn = asShot.peepHeightIn + sight.peepHeightIn - sightThen.peepHeightIn;
  const doubt = (key: 'speedFps' | 'dragCoefficient'): number =>
    CARRY_DOUBT.correctionShare * Math.log(today[key] / then.arrow[key]);
  const unseen = standing.questioned ? CARRY_DOUBT.questionedShare : CARRY_DOUBT.speedShare;
  const covariance = asShot.covariance.map((row) => [...row]);
  covariance[0]![0]! += unseen ** 2 + doubt('speedFps') ** 2;
  covariance[1]![1]! += doubt('dragCoefficient') ** 2;
  const model = flightModel(arrow, peepHeightIn, airOf(sight));
  const carriedFrom = { estimate: then.arrow, fitted: asShot.arrow };
  const fit = { ...asShot, arrow, peepHeightIn, model, covariance, carriedFrom };
  return { standing, calibration: { fit, suspect: calibration.suspect }, asShot };
}
