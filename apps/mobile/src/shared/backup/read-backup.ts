import { profileRequestSchema } from '@archery/contract';
import {
  choice,
  optional,
  finish,
  parsingJson,
  record,
  text,
  tidyInput,
  type Shape,
} from '@archery/core/input';
import { UNIT_SETTINGS, type Units } from '@archery/core/units';
import { travellingKinds } from '@/db/records/kinds';
import { isRecord, readTime, refuse } from '@/db/records/read';
import { APP, FORMAT, type Backup } from './backup';
import { readLists } from './read-lists';

const PROFILE = record<{ units?: Units; email?: string }>('Profile', {
  units: optional(choice('Units', UNIT_SETTINGS)),
  email: optional(text('E-mail')),
});

/** It only settles the spelling of the file's keys: a text's shape passes any value on as it is. */
function fileShape(): Shape {
  const keys = [
    'format',
    'savedAt',
    'profile',
    ...travellingKinds().map(({ travel }) => travel.list),
  ];
  return record<Record<string, string>>('File', {
    app: choice<string>('App', [APP]),
    ...Object.fromEntries(keys.map((key) => [key, text(key)])),
  });
}

function readProfile(given: unknown): Backup['profile'] {
  const profile = tidyInput(PROFILE, given, 'profile') ?? {};
  if (!isRecord(profile)) refuse('profile', 'This must be an object.');
  const units = profile.units as Units | undefined;
  if (units !== undefined && !UNIT_SETTINGS.includes(units)) {
    refuse('profile.units', `Units must be one of: ${UNIT_SETTINGS.join(', ')}.`);
  }
  try {
    return { units, email: profileRequestSchema.validateSyncAt('email', profile) };
  } catch (error) {
    return refuse('profile.email', (error as Error).message);
  }
}

/** The whole file, checked. Throws an `InputError` that names the first bad record and why. */
export function readBackup(json: string): Backup {
  const file = tidyInput(fileShape(), finish(parsingJson(json)));
  if (!isRecord(file) || file.app !== APP) {
    refuse('', 'This is not a backup or a shared build from Archery Ballistics.');
  }
  if (Number(file.format) > FORMAT) {
    refuse('', 'This file was made by a newer version of the app. Update the app to open it.');
  }
  const format = Number(file.format);
  if (!Number.isInteger(format) || format < 1)
    refuse('format', `This must be from 1 to ${FORMAT}.`);
  return {
    savedAt: file.savedAt === undefined ? undefined : readTime(file, 'savedAt'),
    profile: readProfile(file.profile),
    ...readLists(file, (message) => refuse('', message)),
  };
}
