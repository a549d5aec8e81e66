import type { Bow } from '@archery/core';
import { stampBow } from '@archery/core/equipment';
import {
  assertValid,
  choice,
  extend,
  flag,
  optional,
  SHAPES,
  validateBow,
  type Problem,
} from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { boolean, object, string } from 'yup';
import type { Kind } from './kind';
import { missingTexts, NAMED, nameSchema, type Named } from './named';
import { schemaProblems } from './problems';
import { FILE_UNITS, tidyRecord } from './read';

const SOURCES = ['manual', 'ai'] as const;

export interface BowRecord extends Bow, Named {
  source: (typeof SOURCES)[number];
  /** It arrived with another archer's build. */
  shared?: boolean;
}

const SHAPE = extend<BowRecord, Bow>(SHAPES.bow, {
  ...NAMED,
  source: choice('Source', SOURCES),
  shared: optional(flag('Shared')),
});

const schema = object({
  name: nameSchema,
  source: string().oneOf(SOURCES).required(),
  shared: boolean(),
});

export function bowProblems(bow: unknown, units: Units): Problem[] {
  return [...schemaProblems(schema, bow), ...validateBow(bow, units)];
}

export const BOW = {
  table: 'bows',
  problems: (bow): Problem[] => [...missingTexts(bow), ...validateBow(bow)],
  stamped: (bow): BowRecord => stampBow(bow),
  travel: {
    list: 'bows',
    inShares: true,
    read(entry): BowRecord {
      const bow = tidyRecord(SHAPE, entry, { times: ['createdAt'] });
      assertValid(bowProblems(bow, FILE_UNITS));
      return bow;
    },
    shape: SHAPE,
    noun: 'bow',
    nameField: 'name',
    caution: 'Replacing a bow changes the results of every build on it.',
  },
} as const satisfies Kind<BowRecord>;
