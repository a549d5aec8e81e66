import { startingHead, TYPICAL_OD_IN, typicalParts } from '@archery/core/equipment';
import { fromDisplay, type Units } from '@archery/core/units';
import { newStamps, type BowRecord, type BuildRecord } from '@/db/records';

/** The shaft's figures are left blank: a guess at them would give a verdict on some other arrow. */
export function newBuild(bow: BowRecord | undefined, units: Units): BuildRecord {
  const far = bow?.type === 'compound';
  const maxRangeYd =
    units === 'imperial' ? (far ? 40 : 20) : fromDisplay('distance', far ? 35 : 18, units);
  return {
    ...newStamps(),
    ...typicalParts({}),
    name: '',
    bowId: bow?.id ?? '',
    shaftMaterial: 'carbon',
    odIn: TYPICAL_OD_IN.carbon,
    assumed: ['odIn'],
    gameClass: 'deer',
    maxRangeYd,
    goal: 'balanced',
    head: startingHead(bow),
  } as BuildRecord;
}
