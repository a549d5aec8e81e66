import {
  aluminiumSize,
  searchShafts,
  shaftFields,
  shaftOf,
  sizeCodeFields,
  type Shaft,
  type ShaftFields,
} from '@archery/core/equipment';
import { isSizeCode } from '@archery/core/input';
import { formatters, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { useFormState } from '@/forms';
import { ShaftLookup } from '@/shared/lookup/shaft-lookup';
import { Button } from '@/ui/button';
import { PickerSheet } from '@/ui/form/picker-sheet';
import { applyChanges, type BuildForm } from './build-edits';

const USES: Record<Shaft['use'], string> = {
  hunting: 'hunting',
  target: 'target',
  trad: 'traditional',
};

interface Option {
  title: string;
  note: string;
  fields: Partial<ShaftFields>;
}

function listed(shaft: Shaft, units: Units): Option {
  const { name, gpi, odIn, assumed, use, stockLengthIn } = shaft;
  const show = formatters(units);
  const facts = present([
    show.gpi(gpi),
    !assumed.includes('odIn') && show.diameter(odIn),
    stockLengthIn !== undefined && `up to ${show.arrowLength(stockLengthIn)}`,
    USES[use],
  ]);
  return { title: name, note: facts.join(' · '), fields: shaftFields(shaft) };
}

function anyMakers(sizeCode: number, units: Units): Option {
  const { shaftSpine, shaftGpi, odIn } = aluminiumSize(sizeCode);
  const show = formatters(units);
  return {
    title: `Aluminium ${sizeCode}`,
    note: `Any maker’s · ${shaftSpine} spine · ${show.gpi(shaftGpi)} · ${show.diameter(odIn)}`,
    fields: sizeCodeFields(sizeCode),
  };
}

/** A size code is always found, since it describes the tube. */
function search(query: string, units: Units): Option[] {
  const found = searchShafts(query).map(({ item }) => listed(item, units));
  const code = Number(/\b\d{4}\b/.exec(query)?.[0]);
  return isSizeCode(code) ? [...found, anyMakers(code, units)] : found;
}

export function ShaftPicker({ form }: { form: BuildForm }): ReactElement {
  const picked = useFormState(form, ({ values }) => shaftOf(values)?.name);
  const units = useUnits();
  const [open, setOpen] = useState(false);
  const fit = (shaft: Partial<ShaftFields>): void =>
    form.update((build) => applyChanges(build, shaft));
  return (
    <>
      <Button
        kind="tonal"
        icon="magnify"
        label={picked ?? 'Find your shaft'}
        onPress={() => setOpen(true)}
      />
      <ShaftLookup onConfirm={fit} />
      {open && (
        <PickerSheet
          title="Find your shaft"
          placeholder="Such as Axis 340, or 2117"
          search={(query) => search(query, units)}
          describe={({ title, note }) => ({ title, note })}
          onPick={({ fields }) => fit(fields)}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
