import type { Shot } from '@archery/core';
import { FIELDS, valueError, type Problem } from '@archery/core/input';
import { fromDisplay, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { useState } from 'react';
import { profile } from '@/db/profile';
import { defineSetting } from '@/db/table';
import { derive, useLiveForm, type Derived, type Form } from '@/forms';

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

export interface ShotForm extends Form<ShotValues> {
  shot: Derived<ShotValues, Shot>;
}

const FIRST_RANGE = 30;
const lastShot = defineSetting<ShotValues>('shot', { angleDeg: 0 });

function validate({ rangeYd }: ShotValues, units: Units): Problem[] {
  const message = valueError(FIELDS.rangeYd, rangeYd, units);
  return present([message !== undefined && { field: 'rangeYd', message }]);
}

function read(): ShotValues {
  return { rangeYd: fromDisplay('distance', FIRST_RANGE, profile.get().units), ...lastShot.get() };
}

/** Of values that the form has passed. */
export function shotOf({ rangeYd, angleDeg, windMph, altitudeFt, temperatureF }: ShotValues): Shot {
  return { rangeYd: rangeYd!, angleDeg, crosswindMph: windMph, altitudeFt, temperatureF };
}

export function useShotForm(): ShotForm {
  const form = useLiveForm({ read, validate, changeFor: lastShot.change });
  const [shotForm] = useState(() => ({
    ...form,
    shot: derive({ except: ['standHeightFt', 'fromStand'] }, shotOf),
  }));
  return shotForm;
}
