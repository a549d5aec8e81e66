import type { RangeInConditions } from '@archery/core/flight';
import { describeStanding } from '@archery/core/words';
import type { PropsWithChildren, ReactElement } from 'react';
import { Notice } from '@/ui/notice';
import type { FlightProps } from './flight';
import { advisedText, shorteningText } from './practice';

/** Says so when the slope, wind or air set for the shot move the advised range, and why. */
export function ConditionsNotice({
  flight: { analysis, units },
  range,
  children,
}: PropsWithChildren<FlightProps & { range: RangeInConditions }>): ReactElement | null {
  if (!range.advised || !analysis.advised) return null;
  const now = advisedText(range.advised, units);
  const usual = advisedText(analysis.advised, units);
  if (now === usual) return null;
  return (
    <Notice
      tone={range.shortened ? 'caution' : 'info'}
      title={`${range.advised.yd === null ? 'No advised range' : now} in the conditions you set`}
      text={shorteningText(range, units) ?? `It is ${usual} on the level, where you sighted in.`}
    >
      {children}
    </Notice>
  );
}

/** Says so when the recorded group was shot with other equipment. */
export function GroupNotice({
  flight: { analysis, units },
  children,
}: PropsWithChildren<FlightProps>): ReactElement | null {
  const { group } = analysis.standings;
  const remark = group && describeStanding('group', group, units);
  if (!remark) return null;
  return (
    <Notice tone="info" {...remark}>
      {children}
    </Notice>
  );
}
