import { frontWeightGr, partsWeightGr, totalWeightGr } from '../arrow/weight';
import { dragOf, headShot } from '../ballistics/drag';
import { DEFAULT_SIGHT } from '../base/types';
import type { Bow, BowSettings, Build, Sight, TakenOn } from '../base/types';

/** A reading needs only the bow. A saved bow goes by its id until it is given a serial. */
export interface Equipment {
  bow: Bow & { id?: string };
  build?: Build;
  sight?: Sight;
}

export function bowSettings(bow: BowSettings): BowSettings {
  const { drawWeightLb, markedAt28, drawLengthIn, stringAddGr } = bow;
  return { drawWeightLb, markedAt28, drawLengthIn, stringAddGr };
}

/** To keep with a measurement that is taken today. */
export function takenOn({ bow, build, sight }: Equipment): TakenOn {
  const stamp: TakenOn = bowSettings(bow);
  stamp.bowSerial = bow.serial ?? bow.id;
  stamp.bowType = bow.type;
  stamp.alterations = bow.alterations;
  if (build) {
    stamp.totalGr = totalWeightGr(build);
    stamp.partsGr = partsWeightGr(build);
    stamp.frontGr = frontWeightGr(build);
    // Only ever compared, so it is in whichever terms the shaft is sold.
    stamp.shaftSpine = build.sizeCode ?? build.woodSpineLb ?? build.shaftSpine;
    stamp.shaftGpi = build.shaftGpi;
    stamp.shaftLengthIn = build.shaftLengthIn;
    stamp.odIn = build.odIn;
    stamp.fletchCount = build.fletchCount;
    stamp.fletchGrEach = build.fletchGrEach;
    stamp.head = headShot(build);
    stamp.dragCoefficient = dragOf(build);
  }
  // To measure what was only assumed is to know the sight better, not to move it.
  if (sight && !sight.peepHeightAssumed) stamp.peepHeightIn = sight.peepHeightIn;
  if (sight && (!sight.peepHeightAssumed || sight.sightToPegIn !== DEFAULT_SIGHT.sightToPegIn)) {
    stamp.sightToPegIn = sight.sightToPegIn;
  }
  return stamp;
}

/** Ties each reading that names no bow to this one as it stands, and fixes the bow's serial. */
export function stampBow<T extends Equipment['bow']>(bow: T): T {
  const chronograph = bow.chronograph?.map((reading) => ({
    ...reading,
    takenAt: reading.takenAt ?? takenOn({ bow }),
  }));
  return { ...bow, serial: bow.serial ?? bow.id, chronograph };
}

/** Ties marks, crawls and a group that name no setup to this one as it stands. */
export function stampSight<T extends Sight>(setup: Equipment & { build: Build; sight: T }): T {
  const { marks, markedWith, crawls, crawledWith, group } = setup.sight;
  const stamped = { ...setup.sight };
  if (marks?.length && !markedWith) stamped.markedWith = takenOn(setup);
  if (crawls?.length && !crawledWith) stamped.crawledWith = takenOn(setup);
  if (group && !group.takenOn) stamped.group = { ...group, takenOn: takenOn(setup) };
  return stamped;
}

export function withMeasuredDrag<T extends Build>(bow: Bow, build: T, dragCoefficient: number): T {
  const measured = { ...build, dragCoefficient, dragTakenOn: undefined };
  return { ...measured, dragTakenOn: takenOn({ bow, build: measured }) };
}
