import { useMemo, type ReactElement } from 'react';
import { FlatList } from 'react-native';
import { SendButton } from '@/shared/backup/send-button';
import { withFlight } from '@/shared/flight/flight';
import { EmptyState } from '@/ui/empty-state';
import { Panel } from '@/ui/layout';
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
      <FlatList
        data={newestFirst}
        initialNumToRender={7}
        windowSize={3}
        contentContainerStyle={screenContent}
        ListEmptyComponent={
          <EmptyState title="No ends yet" text="Go back and shoot one. Each is kept here." />
        }
        renderItem={({ item }) => (
          <Panel>
            <EndRow flight={flight} end={item} sizeDp={64} />
          </Panel>
        )}
      />
    </Screen>
  );
});
