import { analyzeBuild, type Analysis } from '../analysis/analyze';
import { describeFindings } from '../explain/findings';
import { tuningInsights } from './insights';
import { checkSteps, isUnfitToShoot, remedySteps } from './next-steps';
import { passedChecks } from './passes';
import { partsStep, workSteps } from './plan';
import type { BuildAdvice, BuildAdviceKind, BuildAdviceRequest } from './types';

/** A request's part names come beside its build or inside it. */
export function analyzeRequest({ bow, build, sight, partNames }: BuildAdviceRequest): Analysis {
  return analyzeBuild(bow, { ...build, partNames: { ...build.partNames, ...partNames } }, sight);
}

/** The core's own sanity check or plan. For an arrow unfit to shoot, both stop at the remedy. */
export function builtInAdvice(kind: BuildAdviceKind, request: BuildAdviceRequest): BuildAdvice {
  const { sight, units } = request;
  const analysis = analyzeRequest(request);
  const advice: BuildAdvice = {
    source: 'built-in',
    findings: describeFindings(analysis, units),
    passes: [],
    insights: [],
    steps: remedySteps(analysis, sight, units),
    comments: [],
  };
  if (isUnfitToShoot(analysis)) return advice;
  if (kind === 'plan') {
    advice.steps.push(
      partsStep(analysis, analysis.build.partNames, units),
      ...workSteps(analysis, units),
    );
  } else {
    advice.passes = passedChecks(analysis, units);
    advice.insights = tuningInsights(analysis, units);
    advice.steps.push(...checkSteps(analysis, units));
  }
  return advice;
}
