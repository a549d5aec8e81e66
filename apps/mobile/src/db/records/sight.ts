import type { Sight } from '@archery/core';
import { stampSight } from '@archery/core/equipment';
import { assertValid, extend, SHAPES, text, validateSight } from '@archery/core/input';
import type { BowRecord } from './bow';
import type { BuildRecord } from './build';
import type { Dated, Kind } from './kind';
import { FILE_UNITS, tidyRecord } from './read';

/** A build's sight, under the build's id. A build without one takes `sightOrUsual`'s. */
export interface SightRecord extends Sight, Dated {}

const SHAPE = extend<SightRecord, Sight>(SHAPES.sight, {
  id: text('Build'),
  updatedAt: text('Updated'),
});

export const SIGHT = {
  table: 'sights',
  problems: validateSight,
  references: [{ field: 'id', to: 'builds', onDelete: 'cascade' }],
  stamped(sight, find): SightRecord {
    const build = find('builds', sight.id) as BuildRecord;
    return stampSight({ bow: find('bows', build.bowId) as BowRecord, build, sight });
  },
  travel: {
    list: 'sights',
    inShares: true,
    read(entry): SightRecord {
      const sight = tidyRecord(SHAPE, entry);
      assertValid(validateSight(sight, FILE_UNITS));
      return sight;
    },
    shape: SHAPE,
    noun: 'sight',
  },
} as const satisfies Kind<SightRecord>;
