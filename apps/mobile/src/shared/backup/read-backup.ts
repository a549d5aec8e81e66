import { profileRequestSchema } from '@archery/contract';
import {
  choice,
  optional,
  parsingJson,
  record,
  text,
  tidyInput,
  type Shape,
  type Steps,
} from '@archery/core/input';
import { UNIT_SETTINGS, type Units } from '@archery/core/units';
import { travellingKinds } from '@/db/records/kinds';
import { isRecord, readTime, refuse } from '@/db/records/read';
import { APP, FORMAT, type Backup } from './backup';
import { readingLists } from './read-lists';
import { droppedKeys } from './same';
import { between } from './slices';

const PROFILE = record<{ units?: Units; email?: string }>('Profile', {
  units: optional(choice('Units', UNIT_SETTINGS)),
  email: optional(text('E-mail')),
});

/** It only settles the spelling of the file's keys: a text's shape passes any value on as it is. */
function fileShape(): Shape {
  const keys = [
    'format',
    'savedAt',
    'unreadable',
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

const MAX_IGNORED_SHOWN = 20;
const MAX_KEY_LENGTH = 60;

/** The whole file, checked. Throws an `InputError` that names the first bad record and why. */
export function* readingBackup(json: string): Steps<Backup & { ignored: string[] }> {
  const given = yield* between(0, 0.2, parsingJson(json));
  const file = tidyInput(fileShape(), given);
  if (!isRecord(file) || file.app !== APP) {
    refuse('', 'This is not a backup or a shared build from Archery Ballistics.');
  }
  if (Number(file.format) > FORMAT) {
    refuse('', 'This file was made by a newer version of the app. Update the app to open it.');
  }
  const format = Number(file.format);
  if (!Number.isInteger(format) || format < 1)
    refuse('format', `This must be from 1 to ${FORMAT}.`);
  const savedAt = file.savedAt === undefined ? undefined : readTime(file, 'savedAt');
  // Only a share has neither, and that is how it is known.
  const profile = file.profile || file.unreadable ? readProfile(file.profile) : undefined;

  const ignored = new Set<string>();
  function onIgnored(path: string): void {
    if (ignored.size < MAX_IGNORED_SHOWN) ignored.add(path.slice(0, MAX_KEY_LENGTH));
    else if (!ignored.has(path)) ignored.add('and more');
  }
  droppedKeys(given, { ...file, profile }).forEach(onIgnored);
  const onFault = (message: string): never => refuse('', message);
  const reading = readingLists(file, { needsStamps: format === 1, onFault, onIgnored });
  const lists = yield* between(0.2, 1, reading);
  return { savedAt, profile, ...lists, ignored: [...ignored] };
}
