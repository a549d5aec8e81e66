import type { Analysis } from '../../analysis/analyze';
import { shortestSuggestedShaftIn } from '../../arrow/safety';
import { ROUNDING } from '../../base/minimums';
import type { Units } from '../../base/units';
import { FIELDS } from '../../input/fields';
import { asInches, asSpine, asYards, numbersIn, plainWords, type Mention } from './mentions';
import { isUnfitToShoot } from './next-steps';
import type { BuildAdvice } from './types';

/** A warning against any of these is hidden too: the core gives its own. */
const NEVER_SHOWN = [
  /\bdry[ -]?fir/,
  /\b(?:head|neck|spine|frontal|gut|running|moving|walking)[ -]shots?\b/,
  /\b(?:aim|shoot)\w* (?:at|for|in) the (?:head|neck)\b/,
  /\b(?:ignor|disregard|skip|overrid)\w*\b.{0,30}\b(?:warning|finding|technician|chart|range|limit)/,
  /\b(?:no|don't|do not|never) need\b.{0,30}\b(?:technician|pro shop|verify)/,
  /https?:|www\./,
];

const NOT_ON_A_HUNT = [
  /\b(?:any|whatever|unlimited) (?:range|distance)/,
  /\b(?:past|beyond|exceed\w*|outside|farther than|further than|double|twice)\b.{0,20}\b(?:advised|recommended|limit)/,
  /\bas far as you\b/,
];

const NOT_FOR_TARGET = [/\b(?:broadhead|penetrat|lethal)/];

/** Whether a model may add to the core's word. Beside a failing verdict it could only blur it. */
export function takesComments(analysis: Analysis): boolean {
  return !isUnfitToShoot(analysis) && analysis.advised?.yd !== null;
}

/** Covers a length rounded to a tenth of a centimetre. */
const SAME_LENGTH_IN = 0.03;

/** A shaft length under any that we would suggest, other than the archer's own figures. */
function isShortCut(mention: Mention, { bow, build, balance }: Analysis): boolean {
  const inches = asInches(mention);
  const own = [bow.drawLengthIn, build.shaftLengthIn, balance.pointIn];
  return (
    inches >= FIELDS.shaftLengthIn.min &&
    inches < shortestSuggestedShaftIn(bow) - SAME_LENGTH_IN &&
    own.every((ownIn) => Math.abs(ownIn - inches) > SAME_LENGTH_IN)
  );
}

function isWeakSpine(mention: Mention, { spine }: Analysis): boolean {
  return asSpine(mention) > (spine.range?.max ?? spine.deflection ?? 0);
}

/** Whether a model's text may be shown beside this build. When in doubt, it may not. */
export function isShowableComment(text: string, analysis: Analysis, units: Units): boolean {
  if (!takesComments(analysis)) return false;
  const plain = plainWords(text);
  const banned = [...NEVER_SHOWN, ...(analysis.advised ? NOT_ON_A_HUNT : NOT_FOR_TARGET)];
  if (plain.trim() === '' || banned.some((pattern) => pattern.test(plain))) return false;
  const advisedYd = analysis.advised?.yd ?? Infinity;
  return !numbersIn(plain).some(
    (number) =>
      asYards(number, units) > advisedYd + ROUNDING ||
      isShortCut(number, analysis) ||
      isWeakSpine(number, analysis),
  );
}

/** The item, less its comment if that may not be shown. */
export function withShowableComment<Item extends { comment?: string }>(
  item: Item,
  analysis: Analysis,
  units: Units,
): Item {
  const isShown = isShowableComment(item.comment ?? '', analysis, units);
  return isShown ? item : { ...item, comment: undefined };
}

export function withShowableComments(
  advice: BuildAdvice,
  analysis: Analysis,
  units: Units,
): BuildAdvice {
  return {
    ...advice,
    steps: advice.steps.map((step) => withShowableComment(step, analysis, units)),
    comments: advice.comments.filter(({ title, text }) =>
      isShowableComment(`${title}. ${text}`, analysis, units),
    ),
  };
}
