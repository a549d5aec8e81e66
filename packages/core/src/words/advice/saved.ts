import { analyzeRequest, builtInAdvice } from './build-advice';
import type { BuildAdvice, BuildAdviceKind, BuildAdviceRequest } from './types';

/** What advice itself sends the archer to measure. To know an arrow better is not to change it. */
const MEASURED = new Set([
  'chronograph',
  'serial',
  'alterations',
  'tuned',
  'weighedGr',
  'balancePointIn',
  'dragCoefficient',
  'dragTakenOn',
  'assumed',
]);

/** The same text for the same bow, parts and hunt, whatever the order of their keys. */
function equipmentText({ bow, build, partNames = {} }: BuildAdviceRequest): string {
  return JSON.stringify([bow, build, partNames], (key, value) => {
    if (MEASURED.has(key)) return undefined;
    if (value === null || typeof value !== 'object' || Array.isArray(value)) return value;
    return Object.fromEntries(Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1)));
  });
}

/** Whether advice still stands: no part has changed, and no measurement has changed a finding. */
export function adviceHolds(then: BuildAdviceRequest, now: BuildAdviceRequest): boolean {
  return (
    equipmentText(then) === equipmentText(now) &&
    analyzeRequest(then).findings.join() === analyzeRequest(now).findings.join()
  );
}

/**
 * Saved advice in today's units, and with today's measurements for as long as it holds. Every
 * sentence is written afresh from the request, so none is the server's or a file's.
 */
export function adviceToday(
  kind: BuildAdviceKind,
  { request, answer }: { request: BuildAdviceRequest; answer: BuildAdvice },
  now: BuildAdviceRequest,
): BuildAdvice {
  const then = builtInAdvice(kind, { ...request, units: now.units });
  const today = adviceHolds(request, now) ? builtInAdvice(kind, now) : then;
  const { source, tips, changes } = answer;
  // A step that a measurement has since settled stays, with its tick.
  const steps = then.steps.map((step) => today.steps.find(({ id }) => id === step.id) ?? step);
  return { ...today, steps, source, tips, changes };
}
