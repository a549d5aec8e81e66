import { adviceHolds, adviceToday, type BuildAdviceKind } from '@archery/core/advice';
import { dequal } from 'dequal';
import { aiResults, type AiResult, type Answered } from '@/db/ai-results';
import { touched } from '@/db/records';
import type { Change } from '@/db/store';

export function tick(resultId: string, stepId: string, isDone: boolean): Change {
  return aiResults.edit(resultId, (result) => {
    if (!result) return undefined;
    const others = result.ticked?.filter((id) => id !== stepId) ?? [];
    return touched({ ...result, ticked: isDone ? [...others, stepId] : others });
  });
}

/** The steps that make the arrow. Once one changes, the work after it has to be done again. */
const MAKING_STEPS = ['parts', 'cut'];

/** The ticks that still hold for a new answer. */
export function carriedTicks(before: AiResult, answered: Answered): string[] | undefined {
  const { kind, ticked, answered: old } = before as AiResult<BuildAdviceKind>;
  if (!ticked || !old) return undefined;
  const fresh = answered as Answered<BuildAdviceKind>;
  const { request } = fresh;
  if (adviceHolds(old.request, request)) return ticked;
  const oldSteps = adviceToday(kind, old, request).steps;
  const kept: string[] = [];
  for (const { id, text, parts } of adviceToday(kind, fresh, request).steps) {
    const was = oldSteps.find((step) => step.id === id);
    const isSame = was?.text === text && dequal(was.parts, parts);
    if (!isSame && MAKING_STEPS.includes(id)) break;
    if (isSame && ticked.includes(id)) kept.push(id);
  }
  return kept;
}
