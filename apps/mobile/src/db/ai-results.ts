import { AI_SCHEMAS, text, timestamp } from '@archery/contract';
import type { AiAnswers, AiKind, AiRequests } from '@archery/contract';
import { BUILD_ADVICE_KINDS } from '@archery/core/advice';
import { array, object } from 'yup';
import type { Stamps } from './records';
import { defineSetting, defineTable } from './table';

export interface Answered<Kind extends AiKind = AiKind> {
  request: AiRequests[Kind];
  answer: AiAnswers[Kind];
  at: string;
}

/** The latest request of one kind about one subject, and the last answer that it had. */
export interface AiResult<Kind extends AiKind = AiKind> extends Stamps {
  kind: Kind;
  buildId?: string;
  request: AiRequests[Kind];
  status: 'pending' | 'done' | 'failed';
  failure?: string;
  /** It outlasts a later request that fails. */
  answered?: Answered<Kind>;
  /** The ids of the answer's steps that are done. */
  ticked?: string[];
}

export const aiResults = defineTable<AiResult>('ai_results');

/** The subject is a build's id, a bow's for a recommendation, and "bow" or "arrow" for a lookup. */
export function aiResultId(kind: AiKind, subject: string): string {
  return `${kind}:${subject}`;
}

export const aiConsent = defineSetting<{ givenAt?: string }>('ai-consent', {});

/** A sanity check or plan that has an answer, as a backup holds it. Nothing for any other result. */
export function finishedAdvice(result: AiResult): AiResult[] {
  return result.buildId && result.answered
    ? [{ ...result, request: result.answered.request, status: 'done', failure: undefined }]
    : [];
}

/** One of `finishedAdvice`, read from a file. */
export const finishedAdviceSchema = object({
  id: text()
    .required()
    .test(
      'id',
      'id must be the kind, a colon and the build’s id',
      (id, { parent }) => id === aiResultId(parent.kind, parent.buildId),
    ),
  kind: text().oneOf(BUILD_ADVICE_KINDS).required(),
  buildId: text().required(),
  request: AI_SCHEMAS.plan.request,
  status: text().oneOf(['done']).required(),
  answered: object({ ...AI_SCHEMAS.plan, at: timestamp().required() }).required(),
  ticked: array(text().required()),
  createdAt: timestamp().required(),
  updatedAt: timestamp().required(),
});
