import type { Air } from '@archery/core';
import { airOf, measureDrag } from '@archery/core/flight';
import { field, FIELDS, valueError, type Problem } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import type { Flight } from '@/shared/flight/flight';

export const READING_YD = field('Distance', 'distance', 0, 100);
/** With a wider ± than this, the readings know less than the presets do. */
export const ROUGHEST_ERROR = 0.4;

export interface DragValues extends Air {
  nearYd?: number;
  nearFps?: number;
  farYd?: number;
  farFps?: number;
}

const NEEDED = [
  ['nearFps', FIELDS.speedFps],
  ['farYd', READING_YD],
  ['farFps', FIELDS.speedFps],
] as const;

export function validateDrag(values: DragValues, units: Units): Problem[] {
  return NEEDED.flatMap(([name, definition]) => {
    const message = valueError(definition, values[name], units);
    return message ? [{ field: name, message }] : [];
  });
}

export type Measured = ReturnType<typeof measureDrag> & { air: Required<Air> };

/** Of values that `validateDrag` has passed. */
export function measured(values: DragValues, { analysis, sight }: Flight): Measured {
  const { nearYd = 0, nearFps, farYd, farFps } = values;
  const air = airOf(values, sight);
  const near = { yd: nearYd, speedFps: nearFps! };
  const far = { yd: farYd!, speedFps: farFps! };
  return { air, ...measureDrag(analysis.rig.arrow, near, far, air) };
}
