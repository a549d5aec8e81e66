// How a key in a file can resemble one that is known.

/** `same` but for separators or its unit; `part` of it; or `longer`, with more before or after. */
export type Likeness = 'same' | 'misspelt' | 'part' | 'longer';

const UNITS = new Set(
  `gr grain grains g gram grams lb lbs pounds kg in inch inches cm mm yd yds yard yards m metres
   meters ft feet fps mps mph kph kmh deg degrees f c pct percent`.split(/\s+/),
);

function wordsOf(key: string): string[] {
  const words = key
    .replace(/([a-z\d])([A-Z])/g, '$1 $2')
    .toLowerCase()
    .split(/[^a-z\d]+/);
  return words.filter(Boolean);
}

function withoutUnit(words: string[]): string[] {
  return words.length > 1 && UNITS.has(words.at(-1)!) ? words.slice(0, -1) : words;
}

/** Whether so many slips of typing make one of the other: a letter wrong, lost, added or swapped. */
function isWithin(slips: number, a: string, b: string): boolean {
  if (a === b) return true;
  if (slips === 0 || Math.abs(a.length - b.length) > slips) return false;
  let same = 0;
  while (a[same] === b[same]) same++;
  const after = (inA: number, inB: number): boolean =>
    isWithin(slips - 1, a.slice(same + inA), b.slice(same + inB));
  const isSwap = a[same] === b[same + 1] && a[same + 1] === b[same];
  return after(1, 1) || after(1, 0) || after(0, 1) || (isSwap && after(2, 2));
}

/** Below this many letters, unrelated words are too often alike. */
const SHORTEST = 4;

function isMisspelt(given: string, known: string): boolean {
  return (
    known.length >= SHORTEST - 1 && isWithin(known.length >= 2 * SHORTEST ? 2 : 1, given, known)
  );
}

export function likeness(givenKey: string, knownKey: string): Likeness | undefined {
  const [givenWords, knownWords] = [wordsOf(givenKey), wordsOf(knownKey)];
  const [given, known] = [givenWords.join(''), knownWords.join('')];
  const [givenStem, knownStem] = [
    withoutUnit(givenWords).join(''),
    withoutUnit(knownWords).join(''),
  ];
  if (given === known || (givenStem === knownStem && given !== givenStem)) return 'same';
  const isLong = givenStem.length >= SHORTEST;
  if (givenStem === knownStem || withoutUnit(knownWords).includes(givenStem)) return 'part';
  if (isLong && (known.startsWith(givenStem) || knownStem.endsWith(givenStem))) return 'part';
  if (isMisspelt(given, known) || (isLong && isMisspelt(givenStem, knownStem))) return 'misspelt';
  const isLonger = given.startsWith(knownStem) || givenStem.endsWith(knownStem);
  return isLonger && knownStem.length >= SHORTEST ? 'longer' : undefined;
}
