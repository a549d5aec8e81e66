import type { MarkUnit, Sight } from '@archery/core';
import { FIELDS, MAX_MARKS } from '@archery/core/input';
import { Fragment, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CheckField, ChoiceField, FieldError, NumberField, useFormState, type Form } from '@/forms';
import { Button, IconButton } from '@/ui/button';
import { Grid } from '@/ui/layout';
import { SPACE } from '@/ui/theme';
import {
  addRow,
  chooseMarkUnit,
  READING,
  retypeMark,
  SCALE_LENGTH,
  SCALE_NUMBERS,
  type MarksValues,
} from './marks-form';

const UNITS: { value: MarkUnit; label: string }[] = [
  { value: 'in', label: 'Inches' },
  { value: 'mm', label: 'Millimetres' },
  { value: 'scale', label: 'Sight’s scale' },
];

export function MarkFields({
  form,
  saved,
}: {
  form: Form<MarksValues>;
  saved: Sight;
}): ReactElement {
  const { count, markUnit } = useFormState(form, ({ values }) => ({
    count: values.rows.length,
    markUnit: values.markUnit,
  }));
  const onScale = markUnit === 'scale';
  return (
    <>
      <ChoiceField
        form={form}
        name="markUnit"
        label="Marks are in"
        options={UNITS}
        hint={
          onScale
            ? 'Measure between two numbers far apart on the scale, with calipers if you can. From 20 to 70 is 50 numbers apart.'
            : 'Measure down to each mark from any fixed spot, such as the top of the scale.'
        }
        onChoose={(values, unit) => chooseMarkUnit(values, unit, saved)}
      />
      {onScale && (
        <>
          <Grid>
            <NumberField form={form} name="scaleNumbers" field={SCALE_NUMBERS} />
            <NumberField form={form} name="scaleLengthIn" field={SCALE_LENGTH} />
          </Grid>
          <CheckField
            form={form}
            name="scaleReversed"
            label="The numbers get smaller for longer shots"
          />
        </>
      )}
      {Array.from({ length: count }, (_, index) => (
        <Fragment key={index}>
          <View style={styles.row}>
            <View style={styles.fields}>
              <Grid columnDp={90}>
                <NumberField
                  form={form}
                  name={`rows[${index}].yd`}
                  field={FIELDS.markYd}
                  fixedUnit
                  errorElsewhere
                  label={`Range ${index + 1}`}
                />
                <NumberField
                  form={form}
                  name={`rows[${index}].reading`}
                  field={READING}
                  errorElsewhere
                  onType={(values) => retypeMark(values, index)}
                  label={`Mark ${index + 1}${onScale ? '' : ` (${markUnit})`}`}
                />
              </Grid>
            </View>
            <IconButton
              icon="close"
              label={`Remove mark ${index + 1}`}
              onPress={() => form.removeAt('rows', index)}
            />
          </View>
          <FieldError form={form} name={`rows[${index}].yd`} />
          <FieldError form={form} name={`rows[${index}].reading`} />
        </Fragment>
      ))}
      <Button
        kind="tonal"
        icon="plus"
        label="Add mark"
        disabled={count >= MAX_MARKS}
        onPress={() => form.update((values) => addRow(values, form.getState().units))}
      />
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-end', marginRight: -SPACE.md },
  fields: { flex: 1 },
});
