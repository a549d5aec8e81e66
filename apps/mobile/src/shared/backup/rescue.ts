import { finishedAdvice, type AiResult } from '@/db/ai-results';
import { salvageRows } from '@/db/salvage';
import type { Backup } from './backup';
import { isRecord } from './loose-json';
import { readLists } from './read-lists';

/** A restore ignores `unreadable`, from which a person may still copy figures. */
export interface Rescue extends Backup {
  unreadable: { problem: string; entry: unknown }[];
}

function parsedIfPossible(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return text;
  }
}

const adviceIn = (row: unknown): unknown[] =>
  isRecord(row) ? finishedAdvice(row as unknown as AiResult) : [row];

/** A backup of whatever is sound in a database that would not open. */
export async function rescueLibrary(): Promise<Rescue> {
  const found = {
    bows: (await salvageRows('bows')).map(parsedIfPossible),
    builds: (await salvageRows('builds')).map(parsedIfPossible),
    sights: (await salvageRows('sights')).map(parsedIfPossible),
    aiResults: (await salvageRows('ai_results')).map(parsedIfPossible).flatMap(adviceIn),
  };
  const unreadable: Rescue['unreadable'] = [];
  const lists = readLists(found, (problem, entry) => unreadable.push({ problem, entry }));
  return { ...lists, unreadable };
}
