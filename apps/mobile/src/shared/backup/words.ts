import type { ListName } from './backup';

export const NOUNS: Record<ListName, string> = {
  bows: 'bow',
  builds: 'build',
  sights: 'sight',
  aiResults: 'Pro report',
};

/** "1 bow", "1,200 builds". */
export function counted(noun: string, count: number): string {
  return `${count.toLocaleString('en-US')} ${noun}${count === 1 ? '' : 's'}`;
}

/** "1 bow, 12 builds, 9 sights". */
export function tally(lists: Partial<Record<ListName, unknown[]>>): string {
  return (Object.keys(NOUNS) as ListName[])
    .flatMap((list) => (lists[list]?.length ? counted(NOUNS[list], lists[list].length) : []))
    .join(', ');
}

const NAMES_SHOWN = 3;

/** The first few names. Records that have none of their own are given as their builds'. */
export function firstNames(list: ListName, names: string[]): string {
  const different = [...new Set(names)];
  const more = different.length - NAMES_SHOWN;
  const lead = list === 'bows' || list === 'builds' ? '' : 'For ';
  const rest = more > 0 ? ` and ${more.toLocaleString('en-US')} more` : '';
  return lead + different.slice(0, NAMES_SHOWN).join(', ') + rest;
}
