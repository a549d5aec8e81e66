import type { Bow, Build, Sight } from '@archery/core';
import {
  assertValid,
  readShaft,
  SHAPES,
  tidyInput,
  validateSight,
  type Shape,
} from '@archery/core/input';
import { finishedAdviceSchema, type AiResult } from '@/db/ai-results';
import { bowProblems, buildProblems, type BowRecord, type BuildRecord } from '@/db/records';
import type { SightRecord } from '@/db/sights';
import { AS_GIVEN, oneOf, readId, readTime, recordShape, refuse, type Fields } from './loose-json';

// Each reader gives an entry of a backup as it would be stored, or throws an `InputError`.

/** Makes the compiler ask for each field that a record gains, which a restore would else drop. */
type Beyond<Stored, Core> = Record<Exclude<keyof Stored, keyof Core>, Shape>;

const NAMED = { id: AS_GIVEN, createdAt: AS_GIVEN, updatedAt: AS_GIVEN, name: AS_GIVEN };

const BOW = recordShape(
  { ...NAMED, source: oneOf(['manual', 'ai']) } satisfies Beyond<BowRecord, Bow>,
  SHAPES.bow,
);
const BUILD = recordShape(
  {
    ...NAMED,
    bowId: AS_GIVEN,
    parentBuildId: AS_GIVEN,
    notes: AS_GIVEN,
  } satisfies Beyond<BuildRecord, Build>,
  SHAPES.build,
);
const SIGHT = recordShape(
  { id: AS_GIVEN, updatedAt: AS_GIVEN } satisfies Beyond<SightRecord, Sight>,
  SHAPES.sight,
);

/** A file's figures are imperial, whatever the archer's units. */
const FILE_UNITS = 'imperial';

function tidyRecord(shape: Shape, entry: Fields): Fields {
  const record = tidyInput(shape, entry) as Fields;
  record.id = readId(record, 'id');
  record.updatedAt = readTime(record, 'updatedAt');
  return record;
}

export function readBow(entry: Fields): BowRecord {
  const bow = tidyRecord(BOW, entry);
  bow.createdAt = readTime(bow, 'createdAt');
  assertValid(bowProblems(bow, FILE_UNITS));
  return bow as unknown as BowRecord;
}

export function readBuild(entry: Fields): BuildRecord {
  const build = tidyRecord(BUILD, entry);
  build.createdAt = readTime(build, 'createdAt');
  build.bowId = readId(build, 'bowId');
  if ('parentBuildId' in build) build.parentBuildId = readId(build, 'parentBuildId');
  assertValid(buildProblems(build, FILE_UNITS));
  return readShaft(build as unknown as BuildRecord);
}

export function readSight(entry: Fields): SightRecord {
  const sight = tidyRecord(SIGHT, entry);
  assertValid(validateSight(sight, FILE_UNITS));
  return sight as unknown as SightRecord;
}

export function readAiResult(entry: Fields): AiResult {
  try {
    return finishedAdviceSchema.validateSync(entry, { stripUnknown: true }) as AiResult;
  } catch (error) {
    // Not only a ValidationError: casting can fail first.
    return refuse('', (error as Error).message);
  }
}
