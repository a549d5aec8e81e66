import { profileRequestSchema } from '@archery/contract';
import { parseJson, tidyInput } from '@archery/core/input';
import { UNIT_SETTINGS, type Units } from '@archery/core/units';
import { APP, FORMAT, type Backup } from './backup';
import { AS_GIVEN, isRecord, oneOf, readTime, recordShape, refuse } from './loose-json';
import { readLists } from './read-lists';

const PROFILE = recordShape({ units: oneOf(UNIT_SETTINGS), email: AS_GIVEN });
const FILE = recordShape({
  app: oneOf([APP]),
  format: AS_GIVEN,
  savedAt: AS_GIVEN,
  profile: AS_GIVEN,
  bows: AS_GIVEN,
  builds: AS_GIVEN,
  sights: AS_GIVEN,
  aiResults: AS_GIVEN,
});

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
export function readBackup(text: string): Backup {
  const file = tidyInput(FILE, parseJson(text));
  if (!isRecord(file) || file.app !== APP) {
    refuse('', 'This is not a backup or a shared build from Archery Ballistics.');
  }
  if (Number(file.format) > FORMAT) {
    refuse('', 'This file was made by a newer version of the app. Update the app to open it.');
  }
  if (Number(file.format) !== FORMAT) refuse('format', `This must be ${FORMAT}.`);
  return {
    savedAt: file.savedAt === undefined ? undefined : readTime(file, 'savedAt'),
    profile: readProfile(file.profile),
    ...readLists(file, (message) => refuse('', message)),
  };
}
