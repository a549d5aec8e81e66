import type { AiResult } from './records/ai-result';
import { defineSetting, defineTable } from './table';

export { aiResultId, type AiResult, type Answered } from './records/ai-result';

export const aiResults = defineTable<AiResult>('ai_results');

export const aiConsent = defineSetting<{ givenAt?: string }>('ai-consent', {});
