import type { Units } from '@archery/core/units';
import { defineSetting } from './table';

/** The units that the archer chose for single fields, by the profile's units and the field. */
export const fieldUnits = defineSetting<Record<string, Units>>('fieldUnits', {});
