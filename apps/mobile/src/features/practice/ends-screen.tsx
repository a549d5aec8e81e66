import { useMemo, type ReactElement } from 'react';
import { SendButton } from '@/shared/backup/send-button';
import { withFlight } from '@/shared/flight/flight';
import { EmptyState } from '@/ui/empty-state';
import { Panel } from '@/ui/layout';
import { List } from '@/ui/list';
import { Screen, screenContent } from '@/ui/screen';
import { endsCsv } from './csv';
import { EndRow } from './end-row';

export const EndsScreen = withFlight(function Ends({ flight }): ReactElement {
  const { build, ends } = flight;
  const newestFirst = useMemo(() => [...ends].reverse(), [ends]);
  return (
    <Screen
      title="Your ends"
      subtitle={build.name}
      scroll={false}
      footer={
        ends.length > 0 && (
          <SendButton
            kind="tonal"
            icon="table-arrow-right"
            label="Export as CSV"
            write={() => endsCsv(flight)}
          />
        )
      }
    >
      <List
        rowsToScreen={7}
        items={newestFirst}
        style={screenContent}
        empty={<EmptyState title="No ends yet" text="Go back and shoot one. Each is kept here." />}
        row={(item) => (
          <Panel>
            <EndRow flight={flight} end={item} sizeDp={64} />
          </Panel>
        )}
      />
    </Screen>
  );
});
