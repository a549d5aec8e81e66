import { present } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { travellingKinds } from '@/db/records/kinds';
import { commit } from '@/db/store';
import { writeFailureText } from '@/db/write-failure';
import { Button } from '@/ui/button';
import { dayText } from '@/ui/day-text';
import { Icon, type IconName } from '@/ui/icon';
import { Notice } from '@/ui/notice';
import { Sheet } from '@/ui/sheet';
import { Heading, Note } from '@/ui/text';
import { SPACE, useAppTheme } from '@/ui/theme';
import { toastDone } from '@/ui/toast';
import type { Merge, Outcome } from './merge';
import { counted, firstNames, tally } from './words';

export interface Preview {
  fileName: string;
  savedAt?: string;
  merge: Merge;
}

const GROUPS: { outcome: Outcome; icon: IconName; title: string }[] = [
  { outcome: 'added', icon: 'plus-circle-outline', title: 'Adds' },
  { outcome: 'replaced', icon: 'swap-horizontal', title: 'Replaces with a newer copy' },
  { outcome: 'kept', icon: 'shield-check-outline', title: 'Keeps your newer copy of' },
  { outcome: 'same', icon: 'check', title: 'Already here' },
];

function Group(props: { icon: IconName; title: string; lines: string[][] }): ReactElement {
  const { colors } = useAppTheme();
  return (
    <View style={styles.group}>
      <Icon name={props.icon} color={colors.primary} />
      <View style={styles.lines}>
        <Heading>{props.title}</Heading>
        {props.lines.map(([line, note]) => (
          <View key={line}>
            <Text variant="bodyLarge">{line}</Text>
            {note ? <Note small>{note}</Note> : null}
          </View>
        ))}
      </View>
    </View>
  );
}

function Plan({ names, profile: { units, email } }: Merge): ReactElement {
  const settings = present([
    units && ['Units', units.replace('-', ' ')],
    !!email && ['E-mail', email],
  ]);
  return (
    <>
      {GROUPS.map(({ outcome, ...group }) => {
        const lines = travellingKinds().flatMap((kind) => {
          const all = names[outcome][kind.travel.list];
          return all ? [[counted(kind.travel.noun, all.length), firstNames(kind, all)]] : [];
        });
        const shown = outcome === 'same' ? [[tally(names.same)]] : lines;
        return lines.length > 0 && <Group key={outcome} {...group} lines={shown} />;
      })}
      {settings.length > 0 && <Group icon="cog-outline" title="Sets" lines={settings} />}
      {travellingKinds().map(
        ({ travel: { list, caution } }) =>
          caution && names.replaced[list] && <Notice key={list} tone="caution" text={caution} />,
      )}
    </>
  );
}

/** Shows what a file would change, and changes it only when asked. */
export function ImportSheet(props: Preview & { onClose: () => void }): ReactElement {
  const { fileName, savedAt, merge, onClose } = props;
  const [{ busy, failure }, setState] = useState<{ busy?: boolean; failure?: string }>({});
  const hasNews = merge.changes.length > 0;

  async function restore(): Promise<void> {
    setState({ busy: true });
    try {
      await commit(merge.changes);
      onClose();
      toastDone('Imported');
    } catch (error) {
      setState({ failure: writeFailureText(error) });
    }
  }

  return (
    <Sheet
      title={hasNews ? 'Import this file?' : 'Nothing new in this file'}
      onClose={() => busy || onClose()}
    >
      <Note>{savedAt ? `${fileName}, saved ${dayText(savedAt)}` : fileName}</Note>
      <Plan {...merge} />
      {failure ? <Notice tone="danger" title="Nothing was imported" text={failure} /> : null}
      {hasNews && <Button label="Import" loading={busy} onPress={restore} />}
      <Button
        kind="outlined"
        label={hasNews ? 'Cancel' : 'Done'}
        disabled={busy}
        onPress={onClose}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  group: { flexDirection: 'row', gap: SPACE.md },
  lines: { flex: 1, gap: SPACE.xs },
});
