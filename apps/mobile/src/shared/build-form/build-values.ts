import { startingHead, TYPICAL_OD_IN, typicalParts, usualLongestYd } from '@archery/core/equipment';
import type { Units } from '@archery/core/units';
import { newStamps, type BowRecord, type BuildRecord } from '@/db/records';

/** The shaft's figures are left blank: a guess at them would give a verdict on some other arrow. */
export function newBuild(bow: BowRecord | undefined, units: Units): BuildRecord {
  return {
    ...newStamps(),
    ...typicalParts({}),
    name: '',
    bowId: bow?.id ?? '',
    shaftMaterial: 'carbon',
    odIn: TYPICAL_OD_IN.carbon,
    assumed: ['odIn'],
    gameClass: 'deer',
    maxRangeYd: usualLongestYd({ bowType: bow?.type }, units),
    goal: 'balanced',
    head: startingHead(bow),
  } as BuildRecord;
}
