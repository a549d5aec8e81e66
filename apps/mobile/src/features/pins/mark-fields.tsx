import { FIELDS, MAX_MARKS } from '@archery/core/input';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { FieldError, NumberField, useFormState, type Form } from '@/forms';
import { Button, IconButton } from '@/ui/button';
import { Row } from '@/ui/layout';
import { SPACE } from '@/ui/theme';
import {
  addRow,
  addRowInFeet,
  CLICKS,
  CRAWL,
  FEET,
  READING,
  retypeMark,
  TURNS,
  type MarksValues,
} from './marks-form';
import { isOwnUnit } from './scale-form';

const RANGE_DP = 88;
const COUNT_DP = 56;

interface Props {
  form: Form<MarksValues>;
}

/** A keypad has no letters for "20 ft", so `offerFeet` adds a button for such a mark. */
export function MarkFields({ form, offerFeet }: Props & { offerFeet: boolean }): ReactElement {
  const { count, crawls } = useFormState(form, ({ values }) => ({
    count: values.rows.length,
    crawls: values.crawls,
  }));
  const full = count >= MAX_MARKS;
  return (
    <>
      {Array.from({ length: count }, (_, index) => (
        <MarkRowFields key={index} form={form} index={index} />
      ))}
      <Row>
        <Button
          grow
          kind="tonal"
          icon="plus"
          label={crawls ? 'Add crawl' : 'Add mark'}
          disabled={full}
          onPress={() => form.update((values) => addRow(values, form.getState().units))}
        />
        {offerFeet && (
          <Button
            grow
            kind="text"
            label="Add one in feet"
            disabled={full}
            onPress={() => form.update(addRowInFeet)}
          />
        )}
      </Row>
    </>
  );
}

function MarkRowFields({ form, index }: Props & { index: number }): ReactElement {
  const { crawls, markUnit, inFeet } = useFormState(form, ({ values }) => ({
    crawls: values.crawls,
    markUnit: values.markUnit,
    inFeet: values.rows[index]?.inFeet,
  }));
  const row = `rows[${index}]` as const;
  const number = index + 1;
  const inClicks = markUnit === 'clicks';
  const unit = isOwnUnit(markUnit) ? '' : ` (${markUnit})`;
  const { fontScale } = useWindowDimensions();
  const cell = (widthDp: number) => ({
    flexBasis: widthDp * fontScale,
    flexGrow: 1,
    flexShrink: 1,
  });
  const box = { form, errorElsewhere: true };
  const retype = (values: MarksValues): void => retypeMark(values, index);
  return (
    <>
      <View style={styles.row}>
        <View style={styles.fields}>
          <View style={cell(RANGE_DP)}>
            {inFeet ? (
              <NumberField
                {...box}
                name={`${row}.ft`}
                field={FEET}
                label={`Range ${number} (ft)`}
              />
            ) : (
              <NumberField
                {...box}
                name={`${row}.yd`}
                field={FIELDS.markYd}
                fixedUnit
                label={`Range ${number}`}
              />
            )}
          </View>
          <View style={cell(inClicks ? COUNT_DP : RANGE_DP)}>
            <NumberField
              {...box}
              name={`${row}.reading`}
              field={inClicks ? TURNS : crawls ? CRAWL : READING}
              onType={retype}
              label={inClicks ? `Turns ${number}` : `${crawls ? 'Crawl' : 'Mark'} ${number}${unit}`}
            />
          </View>
          {inClicks && (
            <View style={cell(COUNT_DP)}>
              <NumberField
                {...box}
                name={`${row}.clicks`}
                field={CLICKS}
                onType={retype}
                label={`Clicks ${number}`}
              />
            </View>
          )}
        </View>
        <IconButton
          icon="close"
          label={`Remove ${crawls ? 'crawl' : 'mark'} ${number}`}
          onPress={() => form.removeAt('rows', index)}
        />
      </View>
      {(['yd', 'ft', 'reading', 'clicks'] as const).map((name) => (
        <FieldError key={name} form={form} name={`${row}.${name}`} />
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-end', marginRight: -SPACE.md },
  fields: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-end',
    gap: SPACE.sm,
  },
});
