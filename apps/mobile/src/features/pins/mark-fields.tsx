import type { MarkUnit } from '@archery/core';
import { FIELDS, MAX_MARKS } from '@archery/core/input';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { nextRoundYd } from '@/shared/flight/distances';
import { Button, IconButton } from '@/ui/button';
import { Checkbox } from '@/ui/form/checkbox';
import { Choice } from '@/ui/form/choice';
import { NumberField } from '@/ui/form/fields';
import type { Form } from '@/ui/form/use-form';
import { Grid } from '@/ui/layout';
import { SPACE } from '@/ui/theme';
import { READING, SCALE_LENGTH, SCALE_NUMBERS, type MarksValues } from './marks-form';

const UNITS: { value: MarkUnit; label: string }[] = [
  { value: 'in', label: 'Inches' },
  { value: 'mm', label: 'Millimetres' },
  { value: 'scale', label: 'Sight’s scale' },
];

export function removeRow(form: Form<MarksValues>, index: number): void {
  form.update((values) => void values.rows.splice(index, 1));
}

export function MarkFields({ form }: { form: Form<MarksValues> }): ReactElement {
  const { rows, markUnit, scaleReversed } = form.values;
  const onScale = markUnit === 'scale';
  const add = (): void =>
    form.update(
      (values) => void values.rows.push({ yd: nextRoundYd(rows.at(-1)?.yd || 10, form.units) }),
    );
  return (
    <>
      <Choice
        label="Marks are in"
        value={markUnit}
        options={UNITS}
        hint={
          onScale
            ? 'Measure between two numbers far apart on the scale, with calipers if you can. From 20 to 70 is 50 numbers apart.'
            : 'Measure down to each mark from any fixed spot, such as the top of the scale.'
        }
        onChange={(value) =>
          form.update((values) => {
            values.markUnit = value;
            // A mistyped field must not go on blocking Save once it is hidden.
            values.scaleNumbers ||= undefined;
            values.scaleLengthIn ||= undefined;
          })
        }
      />
      {onScale && (
        <>
          <Grid>
            <NumberField form={form} name="scaleNumbers" field={SCALE_NUMBERS} />
            <NumberField form={form} name="scaleLengthIn" field={SCALE_LENGTH} />
          </Grid>
          <Checkbox
            label="The numbers get smaller for longer shots"
            value={scaleReversed}
            onChange={(value) => form.set('scaleReversed', value)}
          />
        </>
      )}
      {rows.map((_, index) => (
        <View key={index} style={styles.row}>
          <View style={styles.fields}>
            <Grid columnDp={90}>
              <NumberField
                form={form}
                name={`rows[${index}].yd`}
                field={FIELDS.markYd}
                label={`Range ${index + 1}`}
              />
              <NumberField
                form={form}
                name={`rows[${index}].reading`}
                field={READING}
                label={`Mark ${index + 1}${onScale ? '' : ` (${markUnit})`}`}
              />
            </Grid>
          </View>
          <IconButton
            icon="close"
            label={`Remove mark ${index + 1}`}
            onPress={() => removeRow(form, index)}
          />
        </View>
      ))}
      <Button
        kind="tonal"
        icon="plus"
        label="Add mark"
        disabled={rows.length >= MAX_MARKS}
        onPress={add}
      />
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-end', marginRight: -SPACE.md },
  fields: { flex: 1 },
});
