import { ownShaftOf, shaftOf } from '@archery/core/equipment';
import { useState, type ReactElement } from 'react';
import { ownShafts } from '@/db/own-equipment';
import { useFormState } from '@/forms';
import { Button } from '@/ui/button';
import type { BuildForm } from './build-edits';
import { FittingShafts } from './fitting-shafts';
import { ShaftFinder } from './shaft-finder';

export function ShaftPicker({
  form,
  offersFits,
  onPicked,
}: {
  form: BuildForm;
  offersFits: boolean;
  onPicked: () => void;
}): ReactElement {
  const kept = ownShafts.useAll();
  const picked = useFormState(
    form,
    ({ values }) => (shaftOf(values) ?? ownShaftOf(values, [...kept.values()]))?.name,
  );
  const [open, setOpen] = useState(false);
  return (
    <>
      <Button
        kind="tonal"
        icon="magnify"
        label={picked ?? 'Find your shaft'}
        onPress={() => setOpen(true)}
      />
      {offersFits && !open && <FittingShafts form={form} onPicked={onPicked} />}
      {open && <ShaftFinder form={form} onPicked={onPicked} onClose={() => setOpen(false)} />}
    </>
  );
}
