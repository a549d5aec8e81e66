import type { Air } from '@archery/core';
import { airOf } from '@archery/core/flight';
import { FIELDS, fieldText } from '@archery/core/input';
import { formatters, type Units } from '@archery/core/units';
import { useState, type ReactElement } from 'react';
import { Button } from '@/ui/button';
import { NumberField } from '@/ui/form/fields';
import type { Form } from '@/ui/form/use-form';
import { Grid } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Sheet } from '@/ui/sheet';
import { Note } from '@/ui/text';
import type { FlightProps } from './flight';
import { SensorButton } from './sensor-button';
import type { ShotForm } from './shot-form';

export function airText({ altitudeFt, temperatureF }: Required<Air>, units: Units): string {
  const show = formatters(units);
  return `${show.altitude(altitudeFt)} and ${show.temperature(temperatureF)}`;
}

/** Altitude and temperature. A blank field shows, and stands for, that of `fallback`. */
export function AirFields<T extends Air>({
  form,
  fallback,
}: {
  form: Form<T>;
  fallback: Required<Air>;
}): ReactElement {
  return (
    <>
      <Grid>
        {(['altitudeFt', 'temperatureF'] as const).map((name) => (
          <NumberField
            key={name}
            form={form}
            name={name}
            placeholder={fieldText(FIELDS[name], fallback[name], form.units)}
          />
        ))}
      </Grid>
      <SensorButton name="altitudeFt" set={form.set} />
    </>
  );
}

/** The hunt's wind and air. The row always says what they are, since they outlast the hunt. */
export function Conditions({ flight, form }: FlightProps & { form: ShotForm }): ReactElement {
  const { sight, units } = flight;
  const [open, setOpen] = useState(false);

  const { windMph = 0, altitudeFt, temperatureF } = form.values;
  const wind = windMph ? `${formatters(units).wind(windMph)} crosswind` : 'No wind';
  const air =
    (altitudeFt ?? temperatureF) === undefined
      ? 'air as sighted in'
      : airText(airOf(form.values, sight), units);
  const readable = ![windMph, altitudeFt, temperatureF].some(Number.isNaN);
  return (
    <>
      <ListRow
        icon="weather-windy"
        title="Wind and air"
        note={readable ? `${wind}, ${air}` : 'A value needs fixing'}
        onPress={() => setOpen(true)}
      />
      {open && (
        <Sheet title="Wind and air" onClose={() => setOpen(false)}>
          <NumberField form={form} name="windMph" label="Crosswind" placeholder="0" />
          <AirFields form={form} fallback={airOf(sight)} />
          <Note>
            Blank means the same as where you sighted in: {airText(airOf(sight), units)}. That is
            set under Pins.
          </Note>
          <Button label="Done" onPress={() => setOpen(false)} />
        </Sheet>
      )}
    </>
  );
}
