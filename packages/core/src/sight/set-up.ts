import type { Projectile } from '../ballistics/drag';
import type { Bow, BowType, Build, Sight, SightKind } from '../base/types';
import { sightInBareBow } from './bare-bow';
import { calibrate, type Calibration } from './calibrate';
import { sightIn, type SightedBow } from './sight-in';
import { staleChanges, type StaleChange } from './staleness';

export interface SightSetUp {
  kind: SightKind;
  /** Null if the arrow cannot reach the first pin, or has no point-on. */
  sighted: SightedBow | null;
  /** Absent with no marks, or stale ones. */
  calibration?: Calibration;
  /** What has changed since the marks were shot. */
  stale: StaleChange[];
}

export function sightKindOf(sight: Pick<Sight, 'kind'>, bowType: BowType): SightKind {
  if (sight.kind === 'none' && bowType === 'compound') return 'fixed';
  return sight.kind ?? (bowType === 'longbow' ? 'none' : 'fixed');
}

/** The fit to the sight's marks; undefined with none, or stale ones. */
export function freshCalibration(
  bow: Bow,
  arrow: Projectile,
  sight: Sight,
): Calibration | undefined {
  const isFresh = sight.marks?.length && staleChanges(bow, arrow, sight).length === 0;
  return isFresh ? calibrate(arrow, sight) : undefined;
}

/** A saved sight on a build as it is today: by its marks if they are fresh and fit, else by `arrow`. */
export function setUpSight(
  bow: Bow,
  build: Build,
  arrow: Projectile,
  sight: Sight,
  calibration = freshCalibration(bow, arrow, sight),
): SightSetUp {
  const kind = sightKindOf(sight, bow.type);
  if (kind === 'none') {
    return { kind, sighted: sightInBareBow(arrow, sight, build.shaftLengthIn), stale: [] };
  }
  const stale = staleChanges(bow, arrow, sight);
  const pinsYd = kind === 'slider' ? sight.pinsYd.slice(0, 1) : sight.pinsYd;
  const sighted = sightIn(arrow, { ...sight, pinsYd }, calibration?.fit);
  return { kind, sighted, calibration, stale };
}
