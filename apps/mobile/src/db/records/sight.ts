import type { Sight } from '@archery/core';
import { assertValid, extend, SHAPES, text, validateSight } from '@archery/core/input';
import type { Dated, Kind } from './kind';
import { FILE_UNITS, tidyRecord } from './read';

/** A build's sight, under the build's id. A build without one uses `DEFAULT_SIGHT`. */
export interface SightRecord extends Sight, Dated {}

const SHAPE = extend<SightRecord, Sight>(SHAPES.sight, {
  id: text('Build'),
  updatedAt: text('Updated'),
});

export const SIGHT = {
  table: 'sights',
  problems: validateSight,
  references: [{ field: 'id', to: 'builds', onDelete: 'cascade' }],
  travel: {
    list: 'sights',
    inShares: true,
    read(entry): SightRecord {
      const sight = tidyRecord(SHAPE, entry);
      assertValid(validateSight(sight, FILE_UNITS));
      return sight;
    },
    noun: 'sight',
  },
} as const satisfies Kind<SightRecord>;
