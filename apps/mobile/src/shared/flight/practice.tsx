import { advisedOn } from '@archery/core/analysis';
import { isPracticeOnly, type AdvisedRange, type Conditions } from '@archery/core/flight';
import type { Units } from '@archery/core/units';
import { advisedReason, rangeLimitText } from '@archery/core/words';
import type { ComponentProps, ReactElement } from 'react';
import { Notice } from '@/ui/notice';
import { Steady } from '@/ui/steady';
import type { Flight, FlightProps } from './flight';

/** On a shot's own slope, and in its wind and air. Null for a target build. */
export function advisedFor({ analysis, sight }: Flight, shot: Conditions): AdvisedRange | null {
  return advisedOn(analysis, sight, shot);
}

/** The advised range, with the condition that a close-range arrow's comes with. */
export function advisedText({ yd, lethal }: AdvisedRange, units: Units): string {
  if (yd === null) return 'None';
  return rangeLimitText(yd, units) + (lethal.closeRange ? ', broadside only' : '');
}

export function practiceText({ yd }: AdvisedRange, units: Units): string {
  return yd === null
    ? 'Practice only at any distance'
    : `Practice only past ${rangeLimitText(yd, units)}`;
}

/** The words for a table's row at `yd`, if it is past the advised range. */
export function practiceCaution(
  advised: AdvisedRange | null,
  yd: number,
  units: Units,
): string | undefined {
  return advised && isPracticeOnly(advised, yd) ? practiceText(advised, units) : undefined;
}

/** Stands in for a verdict while a number is half typed. */
export const UNFINISHED = 'Finish the number first';

interface Props extends FlightProps {
  advised: AdvisedRange | null;
  rangeYd: number;
  /** A number is half typed, so this is not the archer's shot. */
  stale?: boolean;
}

function adviceFor({
  flight,
  advised,
  rangeYd,
  stale,
}: Props): ComponentProps<typeof Notice> | null {
  const { analysis, units } = flight;
  if (analysis.status === 'unsafe') return { tone: 'danger', title: 'Don’t take this shot' };
  if (analysis.findings.includes('unfinished'))
    return { tone: 'caution', title: 'Don’t shoot this yet' };
  if (!advised) return null;
  if (advised.yd === null) {
    return {
      tone: 'caution',
      title: practiceText(advised, units),
      text: advisedReason(advised, units),
    };
  }
  if (stale) return { tone: 'info', title: UNFINISHED };
  const calm = rangeLimitText(advised.yd + advised.windCostYd, units);
  const text =
    calm === rangeLimitText(advised.yd, units) ? undefined : `The wind cuts it from ${calm}.`;
  return isPracticeOnly(advised, rangeYd)
    ? { tone: 'caution', title: practiceText(advised, units), text }
    : { tone: 'info', title: `Within the advised ${advisedText(advised, units)}`, text };
}

/** The same lines on a hunting build whichever side of the limit the shot is, so that the controls under it stay put. */
export function RangeAdvice(props: Props): ReactElement {
  return <Steady figures={adviceFor(props)}>{(advice) => advice && <Notice {...advice} />}</Steady>;
}
