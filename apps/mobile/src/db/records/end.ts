import type { End } from '@archery/core';
import { takenOn } from '@archery/core/equipment';
import {
  assertValid,
  choice,
  extend,
  optional,
  SHAPES,
  text,
  type Problem,
} from '@archery/core/input';
import { validateEnd } from '@archery/core/practice';
import type { Units } from '@archery/core/units';
import { object, string } from 'yup';
import type { BowRecord } from './bow';
import type { BuildRecord } from './build';
import type { Kind } from './kind';
import { schemaProblems } from './problems';
import { FILE_UNITS, tidyRecord } from './read';
import type { SightRecord } from './sight';
import type { Stamps } from './stamps';

export const FACE_NAMES = ['grid', 'wide', 'vitals', 'cm40', 'cm60', 'cm80', 'cm122'] as const;
export type FaceName = (typeof FACE_NAMES)[number];

export const MAX_END_NOTE_LENGTH = 500;

/** Its `date` is the archer's own clock time, so that an evening's ends share a day. */
export interface EndRecord extends End, Stamps {
  buildId: string;
  /** What it was tapped on. Its arrows are in inches whatever the face. */
  face?: FaceName;
  note?: string;
}

const SHAPE = extend<EndRecord, End>(SHAPES.end, {
  id: text('Id'),
  buildId: text('Build'),
  createdAt: text('Created'),
  updatedAt: text('Updated'),
  face: optional(choice('Face', FACE_NAMES)),
  note: optional(text('Note')),
});

const schema = object({
  face: string().oneOf(FACE_NAMES, 'This is not a face that the app draws.'),
  note: string().max(MAX_END_NOTE_LENGTH, 'A note can be at most ${max} characters long.'),
});

export function endProblems(end: unknown, units: Units): Problem[] {
  return [...schemaProblems(schema, end), ...validateEnd(end, units)];
}

export const END = {
  table: 'ends',
  problems: (end): readonly Problem[] =>
    typeof end.createdAt === 'string' && typeof end.updatedAt === 'string'
      ? validateEnd(end)
      : [{ field: 'createdAt', message: 'It has no time.' }],
  references: [{ field: 'buildId', to: 'builds', onDelete: 'cascade' }],
  stamped(end, find): EndRecord {
    if (end.takenOn) return end;
    const build = find('builds', end.buildId) as BuildRecord;
    const bow = find('bows', build.bowId) as BowRecord;
    const sight = find('sights', build.id) as SightRecord | undefined;
    return { ...end, takenOn: takenOn({ bow, build, sight }) };
  },
  travel: {
    list: 'ends',
    inShares: false,
    read(entry): EndRecord {
      const end = tidyRecord(SHAPE, entry, { ids: ['buildId'], times: ['createdAt'] });
      assertValid(endProblems(end, FILE_UNITS));
      return end;
    },
    shape: SHAPE,
    noun: 'end',
  },
} as const satisfies Kind<EndRecord>;
