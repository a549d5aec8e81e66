import type { Instruction, ShotSolution } from '@archery/core/flight';
import { formatters, unitLabel } from '@archery/core/units';
import { explainAim, holdText, present, printedHold } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text, TouchableRipple } from 'react-native-paper';
import { pinName } from '@/shared/flight/aim-tiles';
import { distanceNumber } from '@/shared/flight/distances';
import type { Flight, SightedProps } from '@/shared/flight/flight';
import { RangeAdvice } from '@/shared/flight/practice';
import { noAimText } from '@/shared/flight/slope-field';
import { PrintedTapeNotice } from '@/shared/flight/tape-notices';
import { ExplanationSheet } from '@/shared/explain/explanation-sheet';
import { Icon } from '@/ui/icon';
import { Note } from '@/ui/text';
import { RADIUS, SPACE, useAppTheme } from '@/ui/theme';

interface Words {
  verb: string;
  figure: string;
  unit: string;
  then: string;
}

const SIDES = { high: 'High', low: 'Low' };

function wordsFor(flight: Flight, instruction: Instruction): Words {
  const { kind, units } = flight;
  const { dialYd, pinYd, holdIn, stop } = instruction;
  const unit = unitLabel('distance', units);
  const decimals = Math.abs(holdIn) < 10 && units === 'imperial' ? 1 : 0;
  if (kind === 'none') {
    const { size, side } = printedHold(holdIn, units, decimals);
    return {
      verb: 'Hold the point',
      figure: side ? size : '0',
      unit: unitLabel('drop', units),
      then: side ? SIDES[side] : 'Dead on',
    };
  }
  const hold = holdText(holdIn, units, decimals);
  if (dialYd === null) {
    const pin = distanceNumber(pinYd, units);
    return { verb: 'Use the pin for', figure: pin, unit, then: `Hold ${hold}` };
  }
  const pin = pinName(flight, instruction);
  const withPin = stop ? `${pin}\n${hold}` : `With the ${pin}`;
  return {
    verb: stop === 'end' ? 'Dial to the end' : stop === 'home' ? 'Leave it at home' : 'Dial',
    figure: distanceNumber(dialYd, units, stop === 'home' ? undefined : 1),
    unit,
    then: kind === 'multiPin' ? withPin : `Hold ${hold}`,
  };
}

/** What to dial or hold, to be read at arm's length. */
export function ShotAnswer({
  flight,
  sighted,
  at,
}: SightedProps & { at: ShotSolution }): ReactElement {
  const { units } = flight;
  const { colors } = useAppTheme();
  const [open, setOpen] = useState(false);
  const { shot, aim, instruction } = at;
  if (!aim || !instruction) return <NoAnswer text={noAimText(at)} />;

  const show = formatters(units);
  const { verb, figure, unit, then } = wordsFor(flight, instruction);
  const wind = shot.crosswindMph ? `${show.drop(Math.abs(aim.driftIn))} into the wind` : undefined;
  const detail = present([
    `${show.distance(shot.rangeYd)} at ${show.angle(shot.angleDeg ?? 0)}`,
    instruction.dialYd === null && aim.aimYd !== null && `aims as ${show.distance(aim.aimYd, 1)}`,
    `${show.time(aim.timeS)} of flight`,
  ]).join(' · ');
  return (
    <>
      <TouchableRipple
        borderless
        role="button"
        aria-label={present([`${verb} ${figure} ${unit}`, then, wind, detail]).join('. ')}
        accessibilityHint="Explains this answer"
        onPress={() => setOpen(true)}
        style={[styles.card, { backgroundColor: colors.surface }]}
      >
        <View style={styles.answer}>
          <View style={styles.info}>
            <Icon name="information-outline" size={18} color={colors.primary} />
          </View>
          <Text variant="titleMedium" style={{ color: colors.onSurfaceVariant }}>
            {verb}
          </Text>
          <Text maxFontSizeMultiplier={1} style={[styles.figure, figure.length > 4 && styles.long]}>
            {figure}
            <Text
              maxFontSizeMultiplier={1}
              style={[styles.unit, { color: colors.onSurfaceVariant }]}
            >{` ${unit}`}</Text>
          </Text>
          <Text maxFontSizeMultiplier={1.3} style={styles.then}>
            {then}
          </Text>
          {wind ? (
            <Text variant="titleLarge" style={styles.centred}>
              {wind}
            </Text>
          ) : null}
          <Note small style={styles.centred}>
            {detail}
          </Note>
        </View>
      </TouchableRipple>
      <RangeAdvice flight={flight} range={at} rangeYd={shot.rangeYd} />
      <PrintedTapeNotice flight={flight} at={at} />
      {open && (
        <ExplanationSheet
          explanation={explainAim(sighted, shot, aim, units)}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

/** As tall as an answer, so that the controls stay under the thumb while a number is half typed. */
export function NoAnswer({ text }: { text: string }): ReactElement {
  const { colors } = useAppTheme();
  return (
    <View style={[styles.card, styles.answer, { backgroundColor: colors.surface }]}>
      <Text variant="titleLarge" style={styles.centred}>
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: RADIUS.panel },
  answer: { minHeight: 216, padding: SPACE.md, alignItems: 'center', justifyContent: 'center' },
  info: { position: 'absolute', top: SPACE.md, right: SPACE.md },
  figure: { fontSize: 96, lineHeight: 104, fontWeight: '800', fontVariant: ['tabular-nums'] },
  long: { fontSize: 76 },
  unit: { fontSize: 28, lineHeight: 104, fontWeight: '600' },
  then: { fontSize: 28, lineHeight: 36, fontWeight: '800', textAlign: 'center' },
  centred: { textAlign: 'center' },
});
