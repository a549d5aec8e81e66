import { MAX_COMMENT_LENGTH, MAX_TITLE_LENGTH, text } from '@archery/contract';
import {
  analyzeRequest,
  builtInAdvice,
  takesComments,
  withShowableComments,
  type BuildAdvice,
  type BuildAdviceKind,
  type BuildAdviceRequest,
} from '@archery/core/advice';
import { array, object } from 'yup';
import { archerFacts, arrowFacts } from './facts';
import { BUILD_ADVICE_PROMPTS } from './prompts';
import type { Ask } from './question';

const MOST_COMMENTS = 4;

const replySchema = object({
  comments: array(object({ text: text().defined(), title: text().defined() })).required(),
  tips: array(object({ text: text().defined(), stepId: text().defined() })).required(),
}).required();

const fits = (words: string, most: number): boolean => words.trim() !== '' && words.length <= most;

/** The core's findings and steps, to which the model can only add comments. */
export async function adviseOnBuild(
  kind: BuildAdviceKind,
  request: BuildAdviceRequest,
  ask?: Ask,
): Promise<BuildAdvice> {
  const { bow, build, units } = request;
  const builtIn = builtInAdvice(kind, request);
  const analysis = analyzeRequest(request);
  if (!ask || !takesComments(analysis)) return builtIn;

  const { findings, insights, steps } = builtIn;
  const data = {
    ...archerFacts(bow, build, units),
    ...arrowFacts(analysis, analysis.build.partNames, units),
    findings,
    insights,
    steps,
  };
  const reply = await ask({ instructions: BUILD_ADVICE_PROMPTS[kind], data, reply: replySchema });

  const tips = reply.tips.filter((tip) => fits(tip.text, MAX_COMMENT_LENGTH));
  const commented = {
    ...builtIn,
    steps: steps.map((step) => ({
      ...step,
      comment: tips.find(({ stepId }) => stepId === step.id)?.text,
    })),
    comments: reply.comments
      .filter((one) => fits(one.title, MAX_TITLE_LENGTH) && fits(one.text, MAX_COMMENT_LENGTH))
      .slice(0, MOST_COMMENTS),
  };
  const shown = withShowableComments(commented, analysis, units);
  const hasComments = shown.comments.length > 0 || shown.steps.some(({ comment }) => comment);
  return hasComments ? { ...shown, source: 'ai' } : builtIn;
}
