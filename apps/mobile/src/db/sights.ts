import type { Sight } from '@archery/core';
import { touched } from './records';
import type { SightRecord } from './records/sight';
import type { Change } from './store';
import { defineTable } from './table';

export type { SightRecord };

export const sights = defineTable<SightRecord>('sights');

/** Changes part of a build's sight, which starts from `shown` if it has never been saved. */
export function patchSight(buildId: string, shown: Sight, patch: Partial<Sight>): Change {
  return sights.edit(buildId, (saved) =>
    saved
      ? touched({ ...saved, ...patch })
      : { ...shown, ...patch, id: buildId, updatedAt: new Date().toISOString() },
  );
}
