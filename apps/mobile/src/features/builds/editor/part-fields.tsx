import { PART_FIELDS, searchParts, type PartFit, type PartKind } from '@archery/core/equipment';
import { formatters } from '@archery/core/units';
import { bareShaftHints, present } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { IconButton } from '@/ui/button';
import { NumberField } from '@/ui/form/fields';
import { Grid } from '@/ui/layout';
import { PickerSheet } from '@/ui/form/picker-sheet';
import {
  applyChanges,
  forgetSource,
  typicalParts,
  type BuildForm,
} from '@/shared/build-form/build-values';

const FIT_NOTES: Record<PartFit, string | false> = {
  fits: false,
  unknown: 'check that it fits',
  'wrong-size': 'not this shaft’s size',
};

function PartPicker({
  form,
  kind,
  onClose,
}: {
  form: BuildForm;
  kind: PartKind;
  onClose: () => void;
}): ReactElement {
  return (
    <PickerSheet
      title={`Find ${kind}`}
      placeholder="Maker, name or weight"
      search={(query) => searchParts(kind, query, form.values)}
      describe={({ item, fit }) => ({
        title: item.name,
        note: present([formatters(form.units).weight(item.weightGr), FIT_NOTES[fit]]).join(' · '),
      })}
      onPick={({ item }) => form.update((build) => applyChanges(build, {}, [item]))}
      onClose={onClose}
    />
  );
}

export function PartFields({ form }: { form: BuildForm }): ReactElement {
  const { values, units } = form;
  const [picking, setPicking] = useState<PartKind>();
  // Made once, so that a keystroke redraws only its own field.
  const [findButtons] = useState(
    () =>
      new Map(
        (Object.keys(PART_FIELDS) as PartKind[]).map((kind) => [
          kind,
          <IconButton
            key={kind}
            icon="magnify"
            label={`Find ${kind}`}
            onPress={() => setPicking(kind)}
          />,
        ]),
      ),
  );
  const hints = values.bareShaft ? bareShaftHints(values, units) : undefined;
  const guidance = (name: keyof NonNullable<typeof hints>): string | undefined =>
    values[name] ? undefined : hints?.[name];

  const glued = values.insertGr === 0 && typicalParts(values).insertGr === 0;
  const pointHint = values.shaftMaterial === 'wood' ? 'Glue-on' : 'Glue-in';

  function part(kind: PartKind, label?: string, usual?: string): ReactElement {
    const name = PART_FIELDS[kind];
    const hint = values.partNames?.[name] ?? guidance(name) ?? usual;
    return (
      <NumberField
        form={form}
        name={name}
        label={label}
        forget={forgetSource}
        hint={hint}
        action={findButtons.get(kind)}
      />
    );
  }

  return (
    <>
      <Grid columnDp={hints ? 260 : 120}>
        {part('point', undefined, glued ? pointHint : undefined)}
        {part('insert', undefined, glued ? 'None needed' : undefined)}
        {part('outsert', 'Outsert', 'Or collar; optional')}
        {part('nock')}
        <NumberField form={form} name="fletchCount" hint={guidance('fletchCount')} />
        {part('fletching', 'Fletching', 'Each vane or feather')}
        {part('wrap', 'Wrap', 'Optional')}
      </Grid>
      {picking && <PartPicker form={form} kind={picking} onClose={() => setPicking(undefined)} />}
    </>
  );
}
