import { verdictFinding } from '@archery/core/words';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Verdict } from '@/shared/builds/verdict';
import { openTool, type FlightProps } from '@/shared/flight/flight';
import { AimingNotice } from '@/shared/flight/flight-screen';
import { ConditionsNotice, GroupNotice } from '@/shared/flight/range-notices';
import { useShotConditions } from '@/shared/flight/shot-form';
import { PrintedTapeNotice } from '@/shared/flight/tape-notices';
import { Button } from '@/ui/button';

/** The verdict, with the range that Shoot gives. Conditions never change its chip. */
export function VerdictToday({ flight }: FlightProps): ReactElement {
  const { analysis, build } = flight;
  const range = flight.rangeIn(useShotConditions());
  const { advised } = range;
  const namesRange = !verdictFinding(analysis) && advised?.yd;
  return (
    <>
      <Verdict analysis={namesRange ? { ...analysis, advised } : analysis} />
      <ConditionsNotice flight={flight} range={range}>
        <Button
          kind="outlined"
          label="Change conditions"
          onPress={() => router.push(`/builds/${build.id}/effectiveness`)}
        />
      </ConditionsNotice>
    </>
  );
}

/** What was shot or printed before the equipment last changed. */
export function OutdatedNotices({ flight }: FlightProps): ReactElement | null {
  // A red build is not to be shot, even to check it.
  if (flight.analysis.status === 'unsafe') return null;
  return (
    <>
      <PrintedTapeNotice flight={flight} />
      {flight.marks && <AimingNotice flight={flight} />}
      <GroupNotice flight={flight}>
        <Button
          kind="outlined"
          label="Record a group"
          onPress={() => openTool(flight, 'accuracy')}
        />
      </GroupNotice>
    </>
  );
}
