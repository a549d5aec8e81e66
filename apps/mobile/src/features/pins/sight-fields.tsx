import type { BowType, SightKind } from '@archery/core';
import { sightKindOf, STANDARD_AIR } from '@archery/core/flight';
import { DEFAULT_SIGHT, FIELDS, fieldText, MAX_PINS } from '@archery/core/input';
import { format } from '@archery/core/units';
import { useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { AirFields } from '@/shared/flight/conditions';
import { nextRoundYd } from '@/shared/flight/distances';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/form/choice';
import { NumberField } from '@/ui/form/fields';
import type { Form } from '@/ui/form/use-form';
import { Grid, Panel, Row } from '@/ui/layout';
import { Sheet } from '@/ui/sheet';
import { SPACE } from '@/ui/theme';
import { MeasuringGuide } from './measuring-guide';
import type { Geometry, SightValues } from './sight-form';

const PIN_FIELD_DP = 77;

const KINDS: { value: SightKind; label: string }[] = [
  { value: 'fixed', label: 'Fixed pins' },
  { value: 'slider', label: 'Slider' },
  { value: 'multiPin', label: 'Multi-pin slider' },
  { value: 'none', label: 'No sight' },
];

interface Props {
  form: Form<SightValues>;
}

export function SightFields({
  form,
  saved,
  bowType,
}: Props & { saved: SightValues; bowType: BowType }): ReactElement {
  const kind = sightKindOf(form.values, bowType);
  const [guide, setGuide] = useState(false);
  return (
    <Panel>
      <Choice
        label="Your sight"
        value={kind}
        options={KINDS.filter(({ value }) => value !== 'none' || bowType !== 'compound')}
        // A mistyped field must not go on blocking the results once it is hidden.
        onChange={(value) =>
          form.reset({ ...(form.problems.length > 0 ? saved : form.values), kind: value })
        }
      />
      {kind === 'slider' && (
        <NumberField
          form={form}
          name="pinsYd[0]"
          field={FIELDS.pinYd}
          label="Home distance"
          hint="Where the pin rests when it is not dialled."
        />
      )}
      {(kind === 'fixed' || kind === 'multiPin') && <PinFields form={form} />}
      {kind === 'multiPin' && <IndicatorChoice form={form} />}
      {(kind === 'slider' || kind === 'multiPin') && (
        <NumberField
          form={form}
          name="travelIn"
          hint="Optional: until the sight stops, or would touch the arrow."
        />
      )}
      <GeometryFields form={form} sightless={kind === 'none'} />
      <Button
        kind="text"
        icon="ruler-square"
        label="How to measure"
        onPress={() => setGuide(true)}
      />
      {guide && (
        <Sheet title="How to measure" onClose={() => setGuide(false)}>
          <MeasuringGuide sightless={kind === 'none'} />
        </Sheet>
      )}
    </Panel>
  );
}

function PinFields({ form }: Props): ReactElement {
  const { pinsYd } = form.values;
  const { fontScale } = useWindowDimensions();
  const lastYd = pinsYd.at(-1) || 0;
  const add = (): void =>
    form.update((values) => void values.pinsYd.push(nextRoundYd(lastYd, form.units)));
  return (
    <>
      <View style={styles.pins}>
        {pinsYd.map((_, index) => (
          <View key={index} style={{ width: PIN_FIELD_DP * fontScale }}>
            <NumberField
              form={form}
              name={`pinsYd[${index}]`}
              field={FIELDS.pinYd}
              label={`Pin ${index + 1}`}
            />
          </View>
        ))}
      </View>
      <Row>
        <Button
          grow
          kind="tonal"
          icon="plus"
          label="Add pin"
          disabled={pinsYd.length >= MAX_PINS || lastYd >= FIELDS.pinYd.max}
          onPress={add}
        />
        {pinsYd.length > 1 && (
          <Button
            grow
            kind="text"
            label="Remove last"
            onPress={() => form.update((values) => void values.pinsYd.pop())}
          />
        )}
      </Row>
    </>
  );
}

function IndicatorChoice({ form }: Props): ReactElement {
  const { pinsYd, indicatorYd = NaN } = form.values;
  const distances = [...new Set(pinsYd.filter(Number.isFinite))];
  return (
    <Choice
      label="Indicator pin"
      hint="The pin that hits at the distance you dial."
      value={distances.includes(indicatorYd) ? indicatorYd : distances.at(-1)}
      options={distances.map((yd) => ({ value: yd, label: format('distance', yd, form.units) }))}
      onChange={(yd) => form.set('indicatorYd', yd)}
    />
  );
}

export function GeometryFields<T extends Geometry>({
  form,
  sightless,
}: {
  form: Form<T>;
  sightless?: boolean;
}): ReactElement {
  return (
    <Grid>
      {!sightless && <NumberField form={form} name="sightToPegIn" />}
      <NumberField
        form={form}
        name="peepHeightIn"
        label={sightless ? 'Eye above the arrow' : undefined}
        placeholder={fieldText(FIELDS.peepHeightIn, DEFAULT_SIGHT.peepHeightIn, form.units)}
        hint={form.values.peepHeightIn === undefined ? 'Assumed until measured' : undefined}
      />
    </Grid>
  );
}

export function SightedInPanel({ form }: Props): ReactElement {
  return (
    <Panel title="Where you sighted in" note="A hunt in other air is corrected against this.">
      <AirFields form={form} fallback={STANDARD_AIR} />
    </Panel>
  );
}

const styles = StyleSheet.create({
  pins: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
});
