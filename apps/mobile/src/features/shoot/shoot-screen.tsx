import { router, useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useMemo, useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { bows, builds } from '@/db/library';
import { rememberPlace, shootTab } from '@/db/shoot-tab';
import { sights } from '@/db/sights';
import { keepAwake } from '@/services/keep-awake';
import type { BuildProps } from '@/shared/builds/with-build';
import { useFlight } from '@/shared/flight/flight';
import { readSensor, SENSORS, type SensorName } from '@/shared/flight/sensor-button';
import { useShotForm } from '@/shared/flight/shot-form';
import { Button } from '@/ui/button';
import { useChosenScheme } from '@/ui/chosen-scheme';
import { EmptyState } from '@/ui/empty-state';
import { Screen } from '@/ui/screen';
import { COLUMN_DP, SPACE, TOUCH_DP, useAppTheme } from '@/ui/theme';
import { AnswerCard } from './answer-card';
import { Keypad } from './keypad';
import { createPad, type Pad } from './pad';
import { Readouts } from './readouts';
import { newestFirst, ShootHeader } from './shoot-header';

/** Of the window's height, for each row of keys. */
const KEY_SHARE = 0.085;
const MAX_KEY_DP = 76;

/** A sensor's instruction while it reads, or why it failed, which stays until the next key. */
function useSensors(pad: Pad): [string | undefined, (name: SensorName) => void] {
  const [message, setMessage] = useState<string>();
  const sense = useMemo(() => {
    let reading = false;
    return async (name: SensorName): Promise<void> => {
      if (reading) return;
      reading = true;
      setMessage(SENSORS[name].meanwhile);
      const { value, message: failure } = await readSensor(name);
      reading = false;
      setMessage(failure);
      if (value === undefined) {
        const stop = pad.subscribe(() => {
          stop();
          if (!reading) setMessage(undefined);
        });
      } else if (name === 'angleDeg') pad.put({ angleDeg: value, fromStand: false }, 'rangeYd');
      else pad.put({ altitudeFt: value });
    };
  }, [pad]);
  return [message, sense];
}

function ShootTool(props: BuildProps): ReactElement {
  const flight = useFlight(props);
  const form = useShotForm('shotYd');
  const [pad] = useState(() => createPad(form));
  const [message, sense] = useSensors(pad);
  const { colors } = useAppTheme();
  const safe = useSafeAreaInsets();
  const { width, height } = useWindowDimensions();
  useFocusEffect(keepAwake);
  useFocusEffect(useCallback(() => () => pad.select('rangeYd'), [pad]));
  useEffect(() => pad.stop, [pad]);

  const keyDp = Math.round(Math.min(MAX_KEY_DP, Math.max(TOUCH_DP, KEY_SHARE * height)));
  const onItsSide = width > height && height < COLUMN_DP;
  const insets = { paddingTop: safe.top, paddingLeft: safe.left, paddingRight: safe.right };
  return (
    <View style={[styles.fill, insets, { backgroundColor: colors.background }]}>
      <View style={[styles.tool, onItsSide ? styles.beside : styles.column]}>
        <View style={styles.fill}>
          <ShootHeader flight={flight} />
          <AnswerCard flight={flight} form={form} pad={pad} message={message} />
        </View>
        <View style={[styles.inputs, onItsSide && styles.fill]}>
          <Readouts pad={pad} form={form} />
          <Keypad pad={pad} form={form} keyDp={keyDp} onSense={sense} />
        </View>
      </View>
    </View>
  );
}

export function ShootScreen(): ReactElement {
  const { buildId, scheme } = shootTab.useValue();
  const all = builds.useAll();
  const build = all.get(buildId ?? '') ?? [...all.values()].sort(newestFirst)[0];
  const bow = bows.useOne(build?.bowId);
  const sight = sights.useOne(build?.id);
  const shownId = build?.id;

  useFocusEffect(
    useCallback(() => {
      if (shownId && shownId !== buildId) rememberPlace({ buildId: shownId });
    }, [shownId, buildId]),
  );
  useFocusEffect(
    useCallback(() => {
      useChosenScheme.setState({ scheme });
      return () => useChosenScheme.setState({ scheme: undefined });
    }, [scheme]),
  );

  if (build && bow) return <ShootTool build={build} bow={bow} sight={sight} />;
  return (
    <Screen kind="tab" title="Shoot">
      <EmptyState
        title="Nothing to shoot yet"
        text="Add your bow and arrow. Then type a range here, and see what to dial or hold."
      >
        <Button label="Go to Builds" onPress={() => router.navigate('/')} />
      </EmptyState>
    </Screen>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  tool: { flex: 1, gap: SPACE.xs, paddingHorizontal: 6, paddingBottom: SPACE.xs },
  column: { width: '100%', maxWidth: COLUMN_DP, alignSelf: 'center' },
  beside: { flexDirection: 'row' },
  inputs: { gap: SPACE.xs, justifyContent: 'flex-end' },
});
