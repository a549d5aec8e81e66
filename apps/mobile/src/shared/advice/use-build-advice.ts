import type { BuildAdviceKind } from '@archery/core/advice';
import type { AiResult } from '@/db/ai-results';
import { useUnits } from '@/db/profile';
import type { BuildProps } from '@/shared/builds/with-build';
import { ask, useAiResult } from '@/shared/ai/ask';
import { adviceRequest, isSameSetup } from '@/shared/ai/requests';

interface BuildAdviceState {
  result: AiResult<BuildAdviceKind> | undefined;
  /** The bow, arrow or hunt has changed since the stored answer. */
  isStale: boolean;
  /** Asks about the build as it is now. */
  askNow: () => Promise<boolean>;
}

export function useBuildAdvice(kind: BuildAdviceKind, props: BuildProps): BuildAdviceState {
  const request = adviceRequest(props, useUnits());
  const result = useAiResult(kind, props.build.id);
  return {
    result,
    isStale: !!result?.answered && !isSameSetup(result.answered.request, request),
    askNow: () => ask(kind, props.build.id, request),
  };
}

/** "3 of 10 done". */
export function progressText({ answered, ticked = [] }: AiResult<BuildAdviceKind>): string {
  const steps = answered?.answer.steps ?? [];
  return `${steps.filter(({ id }) => ticked.includes(id)).length} of ${steps.length} done`;
}
