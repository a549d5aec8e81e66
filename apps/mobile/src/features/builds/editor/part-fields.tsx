import { PART_FIELDS, typicalParts, type PartKind } from '@archery/core/equipment';
import { bareShaftHints } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { NumberField, useValue } from '@/forms';
import { IconButton } from '@/ui/button';
import { Grid } from '@/ui/layout';
import { typeOver, type BuildForm, type BuildState } from './build-edits';
import { PartPicker } from './part-picker';

function guidance(
  { values, units }: BuildState,
  name: keyof ReturnType<typeof bareShaftHints>,
): string | undefined {
  return values.bareShaft && !values[name] ? bareShaftHints(values, units)[name] : undefined;
}

function usualHint({ values }: BuildState, kind: PartKind): string | undefined {
  const glued = values.insertGr === 0 && typicalParts(values).insertGr === 0;
  const glue = values.shaftMaterial === 'wood' ? 'Glue-on' : 'Glue-in';
  return {
    point: glued ? glue : undefined,
    insert: glued ? 'None needed' : undefined,
    outsert: 'Or collar; optional',
    nock: undefined,
    fletching: 'Each vane or feather',
    wrap: 'Optional',
  }[kind];
}

export function PartFields({ form }: { form: BuildForm }): ReactElement {
  const bareShaft = useValue(form, 'bareShaft');
  const [picking, setPicking] = useState<PartKind>();

  function part(kind: PartKind, label?: string): ReactElement {
    const name = PART_FIELDS[kind];
    return (
      <NumberField
        form={form}
        name={name}
        label={label}
        onType={typeOver}
        hint={(state) =>
          state.values.partNames?.[name] ?? guidance(state, name) ?? usualHint(state, kind)
        }
        action={
          <IconButton icon="magnify" label={`Find ${kind}`} onPress={() => setPicking(kind)} />
        }
      />
    );
  }

  return (
    <>
      <Grid columnDp={bareShaft ? 260 : 150}>
        {part('point')}
        {part('insert')}
        {part('outsert', 'Outsert')}
        {part('nock')}
        <NumberField
          form={form}
          name="fletchCount"
          hint={(state) => guidance(state, 'fletchCount')}
        />
        {part('fletching', 'Fletching')}
        {part('wrap', 'Wrap')}
      </Grid>
      {picking && <PartPicker form={form} kind={picking} onClose={() => setPicking(undefined)} />}
    </>
  );
}
