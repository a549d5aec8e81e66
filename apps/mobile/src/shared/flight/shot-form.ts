import type { Shot } from '@archery/core';
import type { ShotConditions } from '@archery/core/flight';
import { FIELDS, valueError, type Problem } from '@archery/core/input';
import { fromDisplay, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { useState } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { profile } from '@/db/profile';
import { defineSetting } from '@/db/table';
import { derive, useLiveForm, type Derived, type Form } from '@/forms';

/** The shot in hand. All screens and builds share it, and it is still there after a relaunch. */
export interface ShotValues {
  rangeYd?: number;
  angleDeg?: number;
  /** Takes the place of the angle while `fromStand`. */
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

/** Only the slope that is on show counts, though the other is remembered. */
function conditionsOf(values: ShotValues): ShotConditions {
  const { angleDeg, standHeightFt, fromStand, windMph, altitudeFt, temperatureF } = values;
  const slope = fromStand ? { standHeightFt } : { angleDeg };
  return { ...slope, crosswindMph: windMph, altitudeFt, temperatureF };
}

/** Of values that the form has passed. `flight.at` solves it, and gives a stand its angle. */
function shotOf(values: ShotValues): Shot {
  return { rangeYd: values.rangeYd!, ...conditionsOf(values) };
}

/** The slope, wind and air as last set, for a screen that has no shot form. */
export function useShotConditions(): ShotConditions {
  // The same object for as long as only the range moves.
  return useShallow(conditionsOf)(lastShot.useValue());
}

export function useShotForm(): ShotForm {
  const form = useLiveForm({ read, validate, changeFor: lastShot.change });
  const [shotForm] = useState(() => ({ ...form, shot: derive({ except: [] }, shotOf) }));
  return shotForm;
}
