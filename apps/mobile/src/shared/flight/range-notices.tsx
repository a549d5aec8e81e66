import { describeStanding, verdictFinding } from '@archery/core/words';
import { router } from 'expo-router';
import type { PropsWithChildren, ReactElement } from 'react';
import { Verdict } from '@/shared/builds/verdict';
import { Button } from '@/ui/button';
import { Notice } from '@/ui/notice';
import type { FlightProps } from './flight';
import { advisedText, shorteningText } from './practice';
import { useShotConditions } from './shot-form';

/** The verdict, with the range that Shoot gives. Conditions never change its chip, and are told after `children`. */
export function VerdictToday({ flight, children }: PropsWithChildren<FlightProps>): ReactElement {
  const { analysis, build, units } = flight;
  const range = flight.rangeIn(useShotConditions());
  const { advised } = range;
  const [now, usual] = [advised, analysis.advised].map((one) => one && advisedText(one, units));
  const namesRange = !verdictFinding(analysis) && advised?.yd;
  return (
    <>
      <Verdict analysis={namesRange ? { ...analysis, advised } : analysis} />
      {children}
      {now !== usual && (
        <Notice
          tone={range.shortened ? 'caution' : 'info'}
          title={`${advised?.yd ? now : 'No advised range'} in the conditions you set`}
          text={
            shorteningText(range, units) ?? `It is ${usual} on the level, where you sighted in.`
          }
        >
          <Button
            kind="outlined"
            label="Change conditions"
            onPress={() => router.push(`/builds/${build.id}/effectiveness`)}
          />
        </Notice>
      )}
    </>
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
