import type { Analysis } from '../analysis/analyze';
import { shaftSizeText } from '../input/shaft';
import type { Writer } from './finding-words';
import { spineRangeText } from './words';

function against({ build, spine }: Analysis): string {
  const range = spine.consensus
    ? spineRangeText(spine.consensus)
    : `no weaker than ${spine.weakerThanLast}`;
  return `This shaft is a ${shaftSizeText(build)}, and the charts ask for ${range}.`;
}

/** The words for findings about a shaft's stiffness. */
export const SPINE_WRITERS = {
  'weak-spine': (analysis) => ({
    sentence: 'Don’t shoot this: the shaft is too weak for this bow.',
    text: `${against(analysis)} Use a stiffer one: a shaft this weak flexes too far to fly straight, and can break on release.`,
  }),
  'slightly-weak': (analysis) => ({
    sentence: 'The shaft is a little weak, so tune it.',
    text: `${against(analysis)} Shoot a bare shaft beside fletched ones. If it shows weak, fit a lighter point or ${analysis.bow.type === 'compound' ? 'take a turn off the limbs' : 'stiffen the plunger or build out the side plate'}, or go a size stiffer.`,
  }),
  'unknown-spine': ({ build }) => ({
    sentence: 'We cannot tell whether this shaft is stiff enough.',
    text:
      build.shaftMaterial === 'wood'
        ? 'Enter the shaft’s rating in pounds, such as 50–55#, or consult a technician.'
        : 'No maker’s spine chart covers this setup: consult a technician.',
  }),
  'stiff-spine': (analysis) => ({
    sentence: 'The shaft is too stiff to tune easily.',
    text: `${against(analysis)} Try a heavier point, a longer shaft or a weaker size. A stiff shaft is safe, but ${analysis.bow.type === 'compound' ? 'less forgiving' : 'off the fingers it flies to one side'}.`,
  }),
  'stiff-note': (analysis) => ({
    sentence: 'The shaft is stiffer than the charts ask.',
    text: `${against(analysis)} A compound shoots a stiff shaft well, so it needs no change.`,
  }),
} satisfies Record<string, Writer>;
