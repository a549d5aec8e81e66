import { present } from '@archery/core/words';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { touched, type EndRecord } from '@/db/records';
import type { Change } from '@/db/store';
import { saveOrTell } from '@/forms/save-or-tell';
import type { FlightProps } from '@/shared/flight/flight';
import { Button } from '@/ui/button';
import { dayText } from '@/ui/day-text';
import { ListRow } from '@/ui/list-row';
import { Sheet } from '@/ui/sheet';
import { SPACE } from '@/ui/theme';
import { putEnd, removeEnd } from './changes';
import { confirmDeletion } from './delete-end';
import { EndPicture } from './face/end-picture';
import { endRoute } from './routes';
import { TearPicker } from './tear-picker';
import { endTitle } from './words';

/** An end with its picture. A tap edits it. */
export function EndRow(props: FlightProps & { end: EndRecord; sizeDp: number }): ReactElement {
  const { flight, end, sizeDp } = props;
  const [picking, setPicking] = useState(false);

  function store(changes: Change[]): void {
    setPicking(false);
    void saveOrTell(changes);
  }

  async function remove(): Promise<void> {
    setPicking(false);
    if (await confirmDeletion(flight, end)) store(removeEnd(flight, end.id));
  }

  return (
    <View style={styles.row}>
      <EndPicture flight={flight} end={end} sizeDp={sizeDp} />
      <View style={styles.words}>
        <ListRow
          title={endTitle(end, flight.units)}
          note={present([end.date && dayText(end.date), end.note]).join(' · ')}
          onPress={() => (end.tear ? setPicking(true) : router.push(endRoute(end.buildId, end.id)))}
        />
      </View>
      {picking && (
        <Sheet title="Change this tear" onClose={() => setPicking(false)}>
          <TearPicker
            chosen={end.tear}
            onPick={(tear) => store(putEnd(flight, touched({ ...end, tear })))}
          />
          <Button kind="text" destructive label="Delete end" onPress={remove} />
        </Sheet>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  words: { flex: 1 },
});
