import { fromDisplay, type Units } from '../../base/units';

const ONES = `zero one two three four five six seven eight nine ten eleven twelve thirteen fourteen
  fifteen sixteen seventeen eighteen nineteen`.split(/\s+/);
const TENS = 'twenty thirty forty fifty sixty seventy eighty ninety'.split(' ');
const WORD_VALUES = new Map<string, number>([
  ...ONES.map((word, i) => [word, i] as const),
  ...TENS.map((word, i) => [word, 20 + 10 * i] as const),
  ['hundred', 100],
]);
const NUMBER_WORD = `(?:${[...WORD_VALUES.keys()].join('|')})\\b`;
const SPELLED_NUMBER = new RegExp(`\\b${NUMBER_WORD}(?:[ -]${NUMBER_WORD})*`, 'g');

function spelledValue(words: string): number {
  return words
    .split(/[ -]/)
    .reduce(
      (sum, word) => (word === 'hundred' ? (sum || 1) * 100 : sum + WORD_VALUES.get(word)!),
      0,
    );
}

/** Lower case, with plain hyphens and spaces, and every number in digits. */
export function plainWords(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[\u00ad\u200b-\u200f\u2060\ufeff*_]/g, '')
    .replace(/[\u2010-\u2015\u2212]/g, '-')
    .replace(/’/g, "'")
    .replace(/\s+/g, ' ')
    .replace(SPELLED_NUMBER, (words) => String(spelledValue(words)))
    .replace(/(\d),(\d{3})\b/g, '$1$2')
    .replace(/(\d),(\d)/g, '$1.$2');
}

/** A number, or several that share the unit after the last: "40-60", "20, 30 and 40". */
const NUMBERS = /(?:\d*\.)?\d+(?:(?: ?- ?|,? (?:to|and|or) |, )(?:\d*\.)?\d+)*/g;
const FILLER = /^(?:[ +-]|plus\b|odd\b|or so\b|or more\b)*/;

const OTHER_UNIT =
  /^(?:%|°|percent|gr\b|grain|g\b|gram|gpi|gpp|lb|pound|kg|kilo|fps|m\/s|ft\/s|(?:ft|foot|feet)[ ·-](?:lb|pound|per)|met(?:er|re)s per|j\b|joule|slug|mph|km\/h|mm|cm|inch|"|s\b|second|minute|hour|degree|spine|arrows|out of 100|\/100)/;
const DISTANCE_UNITS: [RegExp, number][] = [
  [/^(?:yd|yard|y\b|pace|step)/, 1],
  [/^(?:m\b|met(?:er|re))/, fromDisplay('distance', 1, 'metric')],
  [/^(?:ft|foot|feet)/, 1 / 3],
];
const REACH = /\b(?:out to|past|beyond|as far as|range of) $/;

/** A bare number under this is a count, and one over it a spine or a weight. */
const BARE_DISTANCE = { min: 7, max: 149 };
const LONGEST_ARROW_IN = 36;

/** A number in a text, with the words on either side of it. */
export interface Mention {
  value: number;
  before: string;
  after: string;
}

/** `plain` is from `plainWords`. */
export function numbersIn(plain: string): Mention[] {
  return [...plain.matchAll(NUMBERS)].flatMap(({ 0: numbers, index }) => {
    const before = plain.slice(Math.max(0, index - 12), index);
    const after = plain.slice(index + numbers.length).replace(FILLER, '');
    return numbers.match(/[\d.]+/g)!.map((digits) => ({ value: Number(digits), before, after }));
  });
}

/** The distance that a number may stand for, or 0. One with no unit is taken for a distance. */
export function asYards({ value, before, after }: Mention, units: Units): number {
  if (OTHER_UNIT.test(after)) return 0;
  const unit = DISTANCE_UNITS.find(([pattern]) => pattern.test(after));
  if (unit) return value * unit[1];
  if (REACH.test(before)) return fromDisplay('distance', value, units);
  // "29 in" is a length, but "60 in open country" is a shot.
  if (/^in\b/.test(after) && value <= LONGEST_ARROW_IN) return 0;
  const isNameOrScale = /(?:[a-z]|out of |\d\/)$/.test(before);
  const isPlausible = value >= BARE_DISTANCE.min && value <= BARE_DISTANCE.max;
  return isPlausible && !isNameOrScale ? fromDisplay('distance', value, units) : 0;
}

/** The length in inches that a number stands for, or 0. */
export function asInches({ value, after }: Mention): number {
  if (/^(?:cm|centim)/.test(after)) return fromDisplay('arrowLength', value, 'all-metric');
  return /^(?:in\b|inch|"|\d\/\d)/.test(after) ? value : 0;
}

/** The spine that a number may stand for, or 0. */
export function asSpine({ value, after }: Mention): number {
  const hasUnit = OTHER_UNIT.test(after) || DISTANCE_UNITS.some(([unit]) => unit.test(after));
  const isBare = !hasUnit && value > BARE_DISTANCE.max;
  return isBare || after.startsWith('spine') ? value : 0;
}
