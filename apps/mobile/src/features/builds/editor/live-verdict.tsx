import { useDeferredValue, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useFormState } from '@/forms';
import { STATUS_TONES } from '@/shared/builds/status';
import { Notice } from '@/ui/notice';
import { RADIUS, useAppTheme } from '@/ui/theme';
import { current, type ResultsProps } from './results';

/** While a number is half typed it keeps its height, so that a field below it does not jump. */
export function LiveVerdict({ form, results }: ResultsProps): ReactElement | null {
  const hasBeenGiven = useFormState(form, (state) => results(state).value !== undefined);
  const latest = useFormState(form, (state) => {
    const outcome = current(results(state));
    return outcome && { tone: STATUS_TONES[outcome.analysis.status], ...outcome.verdict };
  });
  // The tag at the top of the screen has it in the key's own frame.
  const verdict = useDeferredValue(latest);
  const { fill } = useAppTheme().tones.info;
  const [heightDp, setHeightDp] = useState(0);
  if (!hasBeenGiven) return null;
  return (
    <View
      style={!verdict && { minHeight: heightDp, backgroundColor: fill, borderRadius: RADIUS.panel }}
      onLayout={({ nativeEvent }) => setHeightDp(nativeEvent.layout.height)}
    >
      {verdict ? (
        <Notice tone={verdict.tone} title={verdict.sentence} text={verdict.why} />
      ) : (
        <Notice tone="info" title="No verdict yet" text="A figure is unfinished." />
      )}
    </View>
  );
}
