import { legalDrawWeightLb, MIN_MECHANICAL_LB, problemsIn } from '../analysis/findings';
import { shortfall } from '../analysis/shortfall';
import { neededSpeedText, rangeLimitText, shortByText } from '../range/explain';
import { estimatedFps } from '../speed/estimate';
import type { Game } from '../types';
import { present } from './explanation';
import type { Writer } from './finding-words';
import { formatRounded, GAME_NAMES, listed } from './words';

const failsGame: Writer = (analysis, show, units) => {
  const { arrow } = analysis.rig;
  const game = analysis.build.gameClass as Game;
  const gap = shortfall(analysis, game);
  const ways = present([
    gap.passingGr !== undefined && `an arrow of about ${show.weight(gap.passingGr)}`,
    gap.passingDrawWeightLb !== undefined &&
      `a draw weight of about ${show.drawWeight(gap.passingDrawWeightLb)}`,
  ]);
  const shortBy = shortByText(arrow, game, units);
  return {
    sentence: `This build hits too lightly for ${GAME_NAMES[game]}.`,
    text: present([
      `${shortBy[0]!.toUpperCase()}${shortBy.slice(1)}.`,
      ways.length
        ? `It would take ${listed(ways, 'or')} to pass.`
        : `It would take a stronger bow, since this arrow needs ${neededSpeedText(arrow, game, units)}.`,
      problemsIn(analysis.findings).length === 1 && 'Nothing is wrong with the equipment.',
      gap.passesFor && `It does pass for ${GAME_NAMES[gap.passesFor]}.`,
      'These thresholds are rules of thumb, and legal minimums differ: check your own.',
    ]).join(' '),
  };
};

/** The words for findings about speed, energy and the game. */
export const GAME_WRITERS = {
  'fails-game': failsGame,
  'odd-reading': ({ bow, speed, totalGr }, show) => ({
    sentence: 'A speed reading looks wrong.',
    text: `Your reading gives ${show.speed(speed.fps)} where this bow should give about ${show.speed(estimatedFps(bow, totalGr))}. Check its speed and arrow weight: every energy and range figure rests on it.`,
  }),
  'too-close': ({ build, speed }, show) => ({
    sentence: `Too close to call for ${GAME_NAMES[build.gameClass]}: chronograph it.`,
    text: `It passes at ${show.speed(speed.fps)}, but that figure could be ${show.speed(speed.uncertaintyFps)} too high.`,
  }),
  'close-range': ({ build }, _, units) => ({
    sentence: `This build works for ${GAME_NAMES[build.gameClass]} at close range only, to ${rangeLimitText(20, units)}.`,
    text: 'Take broadside shots only, with a sharp fixed blade.',
  }),
  'light-for-mechanical': ({ peakWeightLb }, show, units) => ({
    sentence: 'This bow is light for a mechanical head, so use a fixed blade.',
    text: `Opening the blades costs energy that a bow under ${show.drawWeight(MIN_MECHANICAL_LB)} cannot spare, and yours draws ${formatRounded('down', 'drawWeight', peakWeightLb, units)}.`,
  }),
  'short-of-range': ({ build, lethal }, show, units) => ({
    sentence: `This build runs out of energy for ${GAME_NAMES[build.gameClass]} at ${rangeLimitText(lethal?.yd ?? 0, units)}.`,
    text: `That is short of your longest shot of ${show.distance(build.maxRangeYd)}: shorten that, or use a heavier arrow. It is an energy limit, not a distance to shoot.`,
  }),
  'light-bow': ({ build, peakWeightLb }, show, units) => ({
    sentence: `Check that this bow is legal for ${GAME_NAMES[build.gameClass]} where you hunt.`,
    text: `It draws ${formatRounded('down', 'drawWeight', peakWeightLb, units)}, and the law may ask for ${show.drawWeight(legalDrawWeightLb(build.gameClass as Game))} or more.`,
  }),
  'past-advised-range': ({ build, advised }, show, units) => ({
    sentence: 'Your longest shot is past the advised range.',
    text: `Your longest shot of ${show.distance(build.maxRangeYd)} is past the advised ${rangeLimitText(advised?.yd ?? 0, units)}: keep anything farther for practice. Effectiveness shows what sets the limit.`,
  }),
} satisfies Record<string, Writer>;
