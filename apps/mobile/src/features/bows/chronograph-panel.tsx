import type { Bow, ChronographReading } from '@archery/core';
import { arrowSpeed, ESTIMATE_MARGIN_FPS, isCurrentReading } from '@archery/core/analysis';
import { retypedReading } from '@archery/core/equipment';
import { MAX_READINGS } from '@archery/core/input';
import { formatters, type Units } from '@archery/core/units';
import { present, questionedText } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { derive, NumberField, useFormState, useValue, Watch, type Derived } from '@/forms';
import { Button } from '@/ui/button';
import { Grid, Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Note } from '@/ui/text';
import type { BowForm, BowValues } from './bow-values';

/** What there is to say of one reading. */
interface Remarks {
  origin: string;
  /** Why it looks wrong, if it does. */
  doubt: string | undefined;
}

function remarksOn(bow: Bow, reading: ChronographReading, units: Units): Remarks {
  const show = formatters(units);
  const { takenAt, fitted } = reading;
  const origin = present([
    fitted && 'Fitted to your sight marks, not measured.',
    takenAt &&
      !isCurrentReading(bow, reading) &&
      `Taken at ${show.drawWeight(takenAt.drawWeightLb)} and ${show.arrowLength(takenAt.drawLengthIn)}. The bow has changed since, so speeds are estimates until you measure again.`,
  ]).join(' ');
  const { questioned, source } = arrowSpeed(bow, reading.totalGr);
  // Readings that were scaled to a changed bow are copies.
  const found = questioned.find((other) =>
    source === 'scaled' ? other.reading.totalGr === reading.totalGr : other.reading === reading,
  );
  return { origin, doubt: found && questionedText(found, units) };
}

interface ReadingProps {
  form: BowForm;
  index: number;
  remarks: Derived<BowValues, Remarks[]>;
}

function ReadingFields({ form, index, remarks }: ReadingProps): ReactElement {
  function retype({ chronograph = [] }: BowValues): void {
    chronograph[index] = retypedReading(chronograph[index]!);
  }
  return (
    <>
      <Grid>
        <NumberField form={form} name={`chronograph[${index}].speedFps`} onType={retype} />
        <NumberField form={form} name={`chronograph[${index}].totalGr`} />
      </Grid>
      <Watch
        form={form}
        select={(state) => (remarks(state).stale ? undefined : remarks(state).value?.[index])}
      >
        {(said) => (
          <>
            {said?.doubt ? (
              <Notice tone="caution" title={`Check reading ${index + 1}`} text={said.doubt} />
            ) : null}
            {said?.origin ? <Note small>{said.origin}</Note> : null}
          </>
        )}
      </Watch>
      <Button
        kind="text"
        icon="close"
        label={`Remove reading ${index + 1}`}
        onPress={() => form.removeAt('chronograph', index)}
      />
    </>
  );
}

export function ChronographPanel({ form }: { form: BowForm }): ReactElement {
  const count = useFormState(form, ({ values }) => values.chronograph?.length ?? 0);
  const margin = formatters(useUnits()).speed(ESTIMATE_MARGIN_FPS[useValue(form, 'type')]);
  const [remarks] = useState(() =>
    derive({ except: ['name'] }, (bow: BowValues, units) =>
      (bow.chronograph ?? []).map((reading) => remarksOn(bow, reading, units)),
    ),
  );
  const add = (): void =>
    form.update((bow) => (bow.chronograph ??= []).push({} as ChronographReading));
  return (
    <Panel
      title="Chronograph"
      note={`Optional. Without a reading, speed is an estimate, good to about ±${margin}. One reading serves every build on this bow.`}
    >
      {Array.from({ length: count }, (_, index) => (
        <ReadingFields key={index} form={form} index={index} remarks={remarks} />
      ))}
      {count < MAX_READINGS && (
        <Button kind="tonal" icon="plus" label="Add a reading" onPress={add} />
      )}
    </Panel>
  );
}
