import type { Bow } from '@archery/core';
import {
  aluminiumSize,
  shaftOf,
  shortestSuggestedShaftIn,
  sizeCodeFields,
} from '@archery/core/equipment';
import { isSizeCode } from '@archery/core/input';
import { formatters } from '@archery/core/units';
import { formatRounded, SPINE_FIELD_HELP } from '@archery/core/words';
import type { ReactElement } from 'react';
import type { BuildRecord } from '@/db/records';
import { NumberField } from '@/ui/form/fields';
import { Grid } from '@/ui/layout';
import { applyChanges, forgetSource, type BuildForm } from '@/shared/build-form/build-values';
import { Clearances } from './clearances';
import { MaterialField } from './material-field';
import { ShaftPicker } from './shaft-picker';

export const SHAFT_FIELDS = [
  'shaftLengthIn',
  'shaftSpine',
  'woodSpineLb',
  'sizeCode',
  'shaftGpi',
  'odIn',
  'idIn',
];

function lengthHint({ values, units }: BuildForm, bow: Bow | undefined): string {
  const stockIn = shaftOf(values)?.stockLengthIn;
  if (stockIn && values.shaftLengthIn > stockIn)
    return `This shaft is sold only up to ${formatters(units).arrowLength(stockIn)}.`;
  const shortest = bow && formatRounded('up', 'arrowLength', shortestSuggestedShaftIn(bow), units);
  return `Nock groove to the end of the shaft, without the point.${shortest ? ` For your draw, ${shortest} or more.` : ''}`;
}

function forgetDeflection(build: BuildRecord): void {
  build.shaftSpine = undefined;
}

function fillFromCode(build: BuildRecord): void {
  forgetDeflection(build);
  if (build.sizeCode) applyChanges(build, sizeCodeFields(build.sizeCode));
}

function codeHint({ sizeCode, shaftSpine }: BuildRecord): string {
  if (!sizeCode || !isSizeCode(sizeCode))
    return 'The four digits on the shaft, such as 2117. They fill in its weight and diameter.';
  const size = aluminiumSize(sizeCode);
  const source = size.listed ? 'from the catalogue' : 'worked out from the tube’s size';
  return `Spine ${shaftSpine ?? size.shaftSpine}, ${source}.`;
}

/** Each material is asked for as it is sold. */
function SpineFields({ form }: { form: BuildForm }): ReactElement {
  const { values } = form;
  const spine = (hint: string): ReactElement => (
    <NumberField form={form} name="shaftSpine" hint={hint} />
  );
  switch (values.shaftMaterial) {
    case 'wood':
      return (
        <>
          <NumberField
            form={form}
            name="woodSpineLb"
            forget={forgetDeflection}
            hint={`As sold, such as 50–55.${values.woodSpineLb ? '' : ' Without it the spine cannot be judged.'}`}
          />
          {values.shaftSpine !== undefined && spine('Pounds, once typed, replace this deflection.')}
        </>
      );
    case 'aluminium':
      return (
        <>
          <NumberField form={form} name="sizeCode" forget={fillFromCode} hint={codeHint(values)} />
          {values.sizeCode === undefined &&
            spine('Only if it has no size code: its deflection, such as 420.')}
        </>
      );
    default:
      return spine(SPINE_FIELD_HELP);
  }
}

export function ShaftFields({
  form,
  bow,
}: {
  form: BuildForm;
  bow: Bow | undefined;
}): ReactElement {
  const { values } = form;
  const assumed = (key: 'odIn' | 'idIn'): string | undefined =>
    values.assumed?.includes(key) ? 'Assumed' : undefined;
  const wood = values.shaftMaterial === 'wood';
  return (
    <>
      <ShaftPicker picked={shaftOf(values)} update={form.update} />
      <MaterialField form={form} />
      <SpineFields form={form} />
      <NumberField form={form} name="shaftLengthIn" hint={lengthHint(form, bow)} />
      <Clearances form={form} bow={bow} />
      <NumberField
        form={form}
        name="shaftGpi"
        hint={
          wood ? 'A bare shaft’s weight, divided by its length' : 'GPI, often printed on the shaft'
        }
      />
      <Grid>
        <NumberField form={form} name="odIn" forget={forgetSource} hint={assumed('odIn')} />
        {(!wood || values.idIn !== undefined) && (
          <NumberField
            form={form}
            name="idIn"
            forget={forgetSource}
            hint={assumed('idIn') ?? 'Optional'}
          />
        )}
      </Grid>
    </>
  );
}
