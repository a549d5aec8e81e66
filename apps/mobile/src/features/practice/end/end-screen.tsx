import { ARROW_KINDS } from '@archery/core/practice';
import { useLocalSearchParams } from 'expo-router';
import { useMemo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { touched, type EndRecord } from '@/db/records';
import { SaveBar, useEditor, useValue, Watch } from '@/forms';
import { saveOrTell } from '@/forms/save-or-tell';
import { withFlight, type FlightProps } from '@/shared/flight/flight';
import { Button, IconButton } from '@/ui/button';
import { NotFound } from '@/ui/not-found';
import { goBack, Screen } from '@/ui/screen';
import { COLUMN_DP, SPACE } from '@/ui/theme';
import { dayText } from '@/ui/day-text';
import { newEnd, putEnd, removeEnd } from '../changes';
import { confirmDeletion } from '../delete-end';
import { ArrowMark } from '../face/face-art';
import { faceOf, type Face } from '../face/faces';
import { TapFace } from '../face/tap-face';
import { endRoute, showFindings } from '../routes';
import { ArrowsSheet } from './arrows-sheet';
import { DetailsSheet } from './details-sheet';
import {
  addArrow,
  endOf,
  endRules,
  newEndValues,
  valuesOf,
  type EndForm,
  type EndValues,
} from './end-form';
import { DistanceBar, KindKeys, Tally } from './keys';

/** Until it is measured, and on a screen with no room. */
const SMALLEST_FACE_DP = 120;

function Marks({ form, ...on }: { form: EndForm; face: Face; sizeDp: number }): ReactElement {
  return (
    <>
      {useValue(form, 'arrows').map(
        ({ kind, at }, index) => at && <ArrowMark key={index} kind={kind} {...at} {...on} />,
      )}
    </>
  );
}

function Butt({ flight, form }: FlightProps & { form: EndForm }): ReactElement {
  const name = useValue(form, 'face');
  const face = useMemo(() => faceOf(name, flight), [name, flight]);
  const [sizeDp, setSizeDp] = useState(SMALLEST_FACE_DP);
  return (
    <View
      style={styles.butt}
      onLayout={({ nativeEvent: { layout } }) =>
        setSizeDp(Math.max(SMALLEST_FACE_DP, Math.floor(Math.min(layout.width, layout.height))))
      }
    >
      <View style={styles.face}>
        <TapFace
          face={face}
          sizeDp={sizeDp}
          marks={<Marks form={form} face={face} sizeDp={sizeDp} />}
          onPlace={(hit) => form.update((values) => addArrow(values, hit))}
        />
      </View>
    </View>
  );
}

interface Props extends FlightProps {
  /** Absent for a new end. */
  end?: EndRecord;
  initial: () => EndValues;
}

function EndEditor({ flight, end, initial }: Props): ReactElement {
  const { build, analysis } = flight;
  const form = useEditor<EndValues>({
    route: endRoute(build.id, end?.id),
    title: `an end with ${build.name}`,
    initial,
    defaults: end ? undefined : 'all',
    ...useMemo(() => endRules(flight), [flight]),
  });
  const [sheet, setSheet] = useState<'details' | 'arrows'>();
  const sheetProps = { flight, form, onClose: () => setSheet(undefined) };

  async function save(): Promise<void> {
    const recordOf = (values: EndValues): EndRecord =>
      end
        ? touched({ ...end, ...endOf(flight, values), updatedAt: end.updatedAt })
        : newEnd(flight, endOf(flight, values));
    const isSaved = await form.save((values) => putEnd(flight, recordOf(values)));
    const { values, problems } = form.getState();
    if (isSaved && end) goBack();
    else if (isSaved) showFindings(flight, values.arrows);
    else if (problems.some(({ field }) => field !== 'arrows')) setSheet('details');
  }

  async function remove(stored: EndRecord): Promise<void> {
    if (!(await confirmDeletion(flight, stored))) return;
    await form.discard();
    if (await saveOrTell(removeEnd(flight, stored.id))) goBack();
  }

  return (
    <Screen
      scroll={false}
      title={end?.date ? dayText(end.date) : end ? 'Edit end' : 'New end'}
      subtitle={analysis.status === 'unsafe' ? 'Unsafe: don’t shoot this build' : build.name}
      actions={
        <>
          {end && (
            <IconButton icon="delete-outline" label="Delete end" onPress={() => remove(end)} />
          )}
          <Button
            kind="text"
            icon="keyboard-outline"
            label="Type"
            onPress={() => setSheet('arrows')}
          />
        </>
      }
      footer={
        <>
          <KindKeys flight={flight} form={form} />
          <SaveBar form={form} label="Save end" onSave={save}>
            <Watch form={form} select={({ values }) => values.arrows.length === 0}>
              {(isEmpty) => (
                <Button
                  grow
                  kind="tonal"
                  label="Undo"
                  disabled={isEmpty}
                  onPress={() => form.update(({ arrows }) => void arrows.pop())}
                />
              )}
            </Watch>
            <Button grow kind="tonal" label="Miss" onPress={() => form.update(addArrow)} />
          </SaveBar>
        </>
      }
    >
      <View style={styles.body}>
        <DistanceBar flight={flight} form={form} onOpen={() => setSheet('details')} />
        <Butt flight={flight} form={form} />
        <Tally form={form} />
      </View>
      {sheet === 'details' && <DetailsSheet {...sheetProps} />}
      {sheet === 'arrows' && <ArrowsSheet {...sheetProps} />}
    </Screen>
  );
}

/** The route's `yd` and `kind` are what a prompt asked for. */
export const NewEndScreen = withFlight(function NewEnd({ flight }): ReactElement {
  const asked = useLocalSearchParams<{ yd?: string; kind?: string }>();
  const kind = ARROW_KINDS.find((each) => each === asked.kind) ?? 'fletched';
  return <EndEditor flight={flight} initial={() => newEndValues(flight, Number(asked.yd), kind)} />;
});

export const EditEndScreen = withFlight(function EditEnd({ flight }): ReactElement {
  const { endId } = useLocalSearchParams<{ endId: string }>();
  // Read once, so that it is still there while the screen slides away after a deletion.
  const [end] = useState(() => flight.ends.find(({ id }) => id === endId));
  if (!end) return <NotFound />;
  return <EndEditor flight={flight} end={end} initial={() => valuesOf(flight, end)} />;
});

const styles = StyleSheet.create({
  body: {
    flex: 1,
    width: '100%',
    maxWidth: COLUMN_DP,
    alignSelf: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.md,
  },
  butt: { flex: 1, alignItems: 'center', justifyContent: 'flex-end' },
  face: { position: 'absolute', bottom: 0 },
});
