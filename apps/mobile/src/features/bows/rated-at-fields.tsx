import { FIELDS } from '@archery/core/input';
import { formatters } from '@archery/core/units';
import type { ReactElement } from 'react';
import type { BowRecord } from '@/db/records';
import { Checkbox } from '@/ui/form/checkbox';
import { NumberField } from '@/ui/form/fields';
import type { Form } from '@/ui/form/use-form';
import { Grid } from '@/ui/layout';

const USUAL = { drawWeightLb: 70, drawLengthIn: 30 };

export function RatedAtFields({ form }: { form: Form<BowRecord> }): ReactElement {
  const show = formatters(form.units);
  const isOther = Boolean(form.values.ratedAt);
  return (
    <>
      <Checkbox
        label={`Not rated at ${show.drawWeight(USUAL.drawWeightLb)} and ${show.arrowLength(USUAL.drawLengthIn)}`}
        hint="Short and light bows often are not. See the small print by the maker’s figure."
        value={isOther}
        onChange={(other) => form.set('ratedAt', other ? USUAL : undefined)}
      />
      {isOther && (
        <Grid>
          <NumberField
            form={form}
            name="ratedAt.drawWeightLb"
            field={FIELDS.ratedWeightLb}
            label="Rated weight"
          />
          <NumberField
            form={form}
            name="ratedAt.drawLengthIn"
            field={FIELDS.ratedLengthIn}
            label="Rated length"
          />
        </Grid>
      )}
    </>
  );
}
