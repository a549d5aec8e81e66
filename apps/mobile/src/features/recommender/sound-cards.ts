import type { Bow } from '@archery/core';
import type { RecommendedCard } from '@archery/core/advice';
import { analyzeBuild, cardProblems, type Analysis } from '@archery/core/analysis';
import { CARD_PROBLEM_LABELS } from '@archery/core/words';
import type { Answered } from '@/db/ai-results';
import { buildSpecs } from '@/shared/ai/requests';

export interface SoundCard extends RecommendedCard {
  analysis: Analysis;
}

/** Works every card out again for the bow as it is now. `dropped` says why the others failed. */
export function soundCards(
  { request, answer }: Answered<'recommend'>,
  bow: Bow,
): { cards: SoundCard[]; dropped: string[] } {
  const cards: SoundCard[] = [];
  const dropped: string[] = [];
  for (const card of answer.cards) {
    const [problem] = cardProblems({ ...request, bow }, card.build, card.totalGr);
    if (problem) {
      dropped.push(CARD_PROBLEM_LABELS[problem]);
      continue;
    }
    const build = buildSpecs(card.build);
    cards.push({ ...card, build, analysis: analyzeBuild(bow, build) });
  }
  return { cards, dropped };
}
