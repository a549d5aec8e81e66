import { ownShaftOf, shaftOf } from '@archery/core/equipment';
import { useState, type ReactElement } from 'react';
import { ownShafts } from '@/db/own-equipment';
import { useFormState } from '@/forms';
import { ShaftLookup } from '@/shared/lookup/shaft-lookup';
import { Button } from '@/ui/button';
import { applyChanges, type BuildForm } from './build-edits';
import { ShaftFinder } from './shaft-finder';

export function ShaftPicker({ form }: { form: BuildForm }): ReactElement {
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
      <ShaftLookup onConfirm={(shaft) => form.update((build) => applyChanges(build, shaft))} />
      {open && <ShaftFinder form={form} onClose={() => setOpen(false)} />}
    </>
  );
}
