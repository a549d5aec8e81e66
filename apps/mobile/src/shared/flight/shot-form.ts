import type { Shot } from '@archery/core';
import { FIELDS, valueError, type Problem } from '@archery/core/input';
import { fromDisplay, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { useMemo } from 'react';
import { useUnits } from '@/db/profile';
import { defineSetting } from '@/db/table';
import type { Form } from '@/ui/form/use-form';
import { useLiveForm } from '@/ui/form/use-live-form';

/** The shot in hand. All screens and builds share it, and it is still there after a relaunch. */
export interface ShotValues {
  rangeYd?: number;
  angleDeg?: number;
  /** Takes the place of the angle on the shot screen while `fromStand`. */
  standHeightFt?: number;
  fromStand?: boolean;
  windMph?: number;
  /** Blank is the same as where the bow was sighted in. */
  altitudeFt?: number;
  temperatureF?: number;
}

export type ShotForm = Form<ShotValues>;

const FIRST_RANGE = 30;
const lastShot = defineSetting<ShotValues>('shot', { angleDeg: 0 });

function validate({ rangeYd }: ShotValues, units: Units): Problem[] {
  const message = valueError(FIELDS.rangeYd, rangeYd, units);
  return present([message !== undefined && { field: 'rangeYd', message }]);
}

/** `shot` is undefined while a field cannot be read. */
export function useShot(): { form: ShotForm; shot: Shot | undefined } {
  const firstRangeYd = fromDisplay('distance', FIRST_RANGE, useUnits());
  const stored = { rangeYd: firstRangeYd, ...lastShot.useValue() };
  const form = useLiveForm<ShotValues>(stored, validate, lastShot.change);
  const { rangeYd, angleDeg, windMph, altitudeFt, temperatureF } = form.values;
  const readable = form.problems.length === 0;
  const shot = useMemo(
    () =>
      readable && rangeYd !== undefined
        ? { rangeYd, angleDeg, crosswindMph: windMph, altitudeFt, temperatureF }
        : undefined,
    [readable, rangeYd, angleDeg, windMph, altitudeFt, temperatureF],
  );
  return { form, shot };
}
