import type { ChronographReading } from '@archery/core';
import { arrowSpeed, ESTIMATE_MARGIN_FPS, isCurrentReading } from '@archery/core/analysis';
import { MAX_READINGS, validateBow } from '@archery/core/input';
import { formatters } from '@archery/core/units';
import { present, questionedText } from '@archery/core/words';
import { Fragment, type ReactElement } from 'react';
import type { BowRecord } from '@/db/records';
import { Button } from '@/ui/button';
import { NumberField } from '@/ui/form/fields';
import { keysOf } from '@/ui/form/form-state';
import type { Form } from '@/ui/form/use-form';
import { Grid, Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Note } from '@/ui/text';

/** A speed that is typed again is a new reading, on the bow as it is now. */
function forgetOrigin(bow: BowRecord, name: string): void {
  const reading = bow.chronograph![Number(keysOf(name)[1])]!;
  delete reading.takenAt;
  delete reading.fitted;
}

function origin({ values: bow, units }: Form<BowRecord>, reading: ChronographReading): string {
  const show = formatters(units);
  const { takenAt, fitted } = reading;
  return present([
    fitted && 'Fitted to your sight marks, not measured.',
    takenAt &&
      !isCurrentReading(bow, reading) &&
      `Taken at ${show.drawWeight(takenAt.drawWeightLb)} and ${show.arrowLength(takenAt.drawLengthIn)}. The bow has changed since, so speeds are estimates until you measure again.`,
  ]).join(' ');
}

/** Why the reading looks wrong, if it does. */
function doubt(
  { values: bow, units }: Form<BowRecord>,
  reading: ChronographReading,
): string | undefined {
  if (validateBow(bow).length > 0) return undefined;
  const { questioned, source } = arrowSpeed(bow, reading.totalGr);
  // Readings that were scaled to a changed bow are copies.
  const found = questioned.find((other) =>
    source === 'scaled' ? other.reading.totalGr === reading.totalGr : other.reading === reading,
  );
  return found && questionedText(found, units);
}

export function ChronographPanel({ form }: { form: Form<BowRecord> }): ReactElement {
  const readings = form.values.chronograph ?? [];
  const doubts = readings.map((reading) => doubt(form, reading));
  const setReadings = (next: Partial<ChronographReading>[]): void => form.set('chronograph', next);
  return (
    <Panel
      title="Chronograph"
      note={`Optional. Without a reading, speed is an estimate, good to about ±${formatters(form.units).speed(ESTIMATE_MARGIN_FPS[form.values.type])}. One reading serves every build on this bow.`}
    >
      {readings.map((reading, index) => (
        <Fragment key={index}>
          <Grid>
            <NumberField
              form={form}
              name={`chronograph[${index}].speedFps`}
              forget={forgetOrigin}
            />
            <NumberField form={form} name={`chronograph[${index}].totalGr`} />
          </Grid>
          {doubts[index] ? (
            <Notice tone="caution" title={`Check reading ${index + 1}`} text={doubts[index]} />
          ) : null}
          {origin(form, reading) ? <Note small>{origin(form, reading)}</Note> : null}
          <Button
            kind="text"
            icon="close"
            label={`Remove reading ${index + 1}`}
            onPress={() => setReadings(readings.filter((other) => other !== reading))}
          />
        </Fragment>
      ))}
      {readings.length < MAX_READINGS && (
        <Button
          kind="tonal"
          icon="plus"
          label="Add a reading"
          onPress={() => setReadings([...readings, {}])}
        />
      )}
    </Panel>
  );
}
