import { describeSightAdvice, explainSightAdvice, type SightAdvice } from '@archery/core/practice';
import { formatters } from '@archery/core/units';
import type { ReactElement } from 'react';
import type { EndRecord } from '@/db/records';
import type { Change } from '@/db/store';
import { saveOrTell } from '@/forms/save-or-tell';
import { ExplainButton } from '@/shared/explain/explain-button';
import type { FlightProps } from '@/shared/flight/flight';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Heading, Note } from '@/ui/text';
import { toastDone } from '@/ui/toast';
import { patchEnd, putMark } from './changes';
import { EndRow } from './end-row';

function Actions({ flight, advice }: FlightProps & { advice: SightAdvice }): ReactElement {
  const { verdict, move, mark, yd } = advice;
  const end = advice.end as EndRecord;
  const isBarebow = flight.kind === 'none';
  const noun = isBarebow ? 'crawl' : 'mark';
  const moved = verdict === 'move' ? [patchEnd(end, { moved: move })] : [];

  async function saveMark(change: Change): Promise<void> {
    if (await saveOrTell([...moved, change])) toastDone(isBarebow ? 'Crawl saved' : 'Mark saved');
  }

  return (
    <>
      {mark && (
        <Button
          kind="tonal"
          icon="bookmark-check-outline"
          label={
            verdict === 'move'
              ? `I ${isBarebow ? 'changed' : 'moved'} it: save the ${noun}`
              : `Save as my ${formatters(flight.units).distance(yd)} ${noun}`
          }
          onPress={() => saveMark(putMark(flight, mark))}
        />
      )}
      {verdict === 'move' && (
        <Button
          kind={mark ? 'outlined' : 'tonal'}
          label={isBarebow ? 'I changed my aim' : 'I moved it'}
          onPress={() => saveOrTell(moved)}
        />
      )}
      {verdict === 'moved' && (
        <Button
          kind="text"
          label={isBarebow ? 'I didn’t change it' : 'I didn’t move it'}
          onPress={() => saveOrTell([patchEnd(end, { moved: undefined })])}
        />
      )}
    </>
  );
}

/** The newest end, and what it says of the sight. */
export function SightPanel(
  props: FlightProps & { end: EndRecord; advice?: SightAdvice },
): ReactElement {
  const { flight, end, advice } = props;
  const { units, kind } = flight;
  const said = advice && describeSightAdvice(advice, flight, units);
  const lacksSetting = end.markIn === undefined && (kind === 'slider' || kind === 'multiPin');
  return (
    <Panel>
      <EndRow flight={flight} end={end} sizeDp={104} />
      {advice?.problem && <Notice tone="caution" {...said} />}
      {advice && said && !advice.problem && (
        <>
          <Heading large>{said.title}</Heading>
          <Note>{said.text}</Note>
          {lacksSetting && <Note small>Add this end’s sight setting to make it a mark.</Note>}
          <Actions flight={flight} advice={advice} />
          <ExplainButton
            label="Explain this advice"
            explain={() => explainSightAdvice(advice, flight, units)}
          />
        </>
      )}
    </Panel>
  );
}
