import { balanceOf, type Balance } from '../arrow/balance';
import { totalWeightGr } from '../arrow/weight';
import { airOf } from '../ballistics/air';
import { dragOf, type Projectile } from '../ballistics/drag';
import { kineticEnergy, momentum } from '../ballistics/energy';
import { arrivalAt } from '../ballistics/launch';
import { flightModel } from '../ballistics/model';
import type { Bow, Build, Sight } from '../base/types';
import type { Rig } from '../range/rig';
import type { Calibration } from '../sight/calibrate';
import { fittedSpeedErrorFps } from '../sight/fit-quality';
import { freshCalibration } from '../sight/set-up';
import { peakWeightLb } from '../speed/estimate';
import { arrowSpeed, slowedByMarks, type Speed } from '../speed/speed';
import { checkSpine, spineLoad, type SpineCheck } from '../spine';

/** A build's numbers, before any judgement of them. Energy and momentum are at the bow. */
export interface Figures {
  bow: Bow;
  build: Build;
  totalGr: number;
  peakWeightLb: number;
  gpp: number;
  balance: Balance;
  speed: Speed;
  ke: number;
  momentum: number;
  spine: SpineCheck;
  /** Its arrow follows the sight's marks where they fit a slower speed. */
  rig: Rig;
  /** The arrow by the bow's own figure, from which every fit to marks starts. */
  bowArrow: Projectile;
  /** Absent with no marks, or stale ones. */
  calibration: Calibration | undefined;
  /** The level shot at the build's `maxRangeYd`; null if that is out of reach. */
  longestShot: { speedFps: number; timeS: number; meanFps: number } | null;
}

export function figuresOf(bow: Bow, build: Build, sight?: Sight): Figures {
  const totalGr = totalWeightGr(build);
  const drawLb = peakWeightLb(bow.type, bow);
  const bowSpeed = arrowSpeed(bow, totalGr);
  const dragCoefficient = dragOf(build);
  const bowArrow = { speedFps: bowSpeed.fps, totalGr, odIn: build.odIn, dragCoefficient };
  const calibration = sight && freshCalibration(bow, bowArrow, sight);
  const fit = sight?.kind === 'none' ? undefined : calibration?.fit;
  const speed = fit
    ? slowedByMarks(bowSpeed, fit.arrow.speedFps, fittedSpeedErrorFps(fit))
    : bowSpeed;
  const arrow = speed === bowSpeed ? bowArrow : { ...bowArrow, speedFps: speed.fps };
  const arrival = arrivalAt(flightModel(arrow, 0, airOf(sight)), build.maxRangeYd);
  return {
    bow,
    build,
    totalGr,
    peakWeightLb: drawLb,
    gpp: totalGr / drawLb,
    balance: balanceOf(build),
    speed,
    ke: kineticEnergy(totalGr, speed.fps),
    momentum: momentum(totalGr, speed.fps),
    spine: checkSpine(spineLoad(bow, build), build),
    rig: {
      arrow,
      speedMarginFps: speed.uncertaintyFps,
      bowType: bow.type,
      peakWeightLb: drawLb,
      gameClass: build.gameClass,
      head: build.head,
    },
    bowArrow,
    calibration,
    longestShot: arrival && {
      speedFps: arrival.speedFps(),
      timeS: arrival.timeS,
      meanFps: (3 * build.maxRangeYd) / arrival.timeS,
    },
  };
}
