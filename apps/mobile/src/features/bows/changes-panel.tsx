import { ALTERATIONS } from '@archery/core/equipment';
import { ALTERATION_LABELS } from '@archery/core/words';
import type { ReactElement } from 'react';
import { CheckField, ChoiceField, useValue } from '@/forms';
import { Panel } from '@/ui/layout';
import { chooseSameBow, type BowForm } from './bow-values';

const ANSWERS = [
  { value: true, label: 'The same bow' },
  { value: false, label: 'Another bow' },
];

/** Asked once a stored bow has been given a looked-up bow's specs. */
export function SameBowQuestion({ form }: { form: BowForm }): ReactElement | null {
  const lookedUp = useValue(form, 'lookedUpOver');
  if (!lookedUp) return null;
  return (
    <Panel>
      <ChoiceField
        form={form}
        name="isSameBow"
        label={`Is this still the bow that you saved as ${lookedUp.name}?`}
        hint="If it is another, the old one’s chronograph readings are deleted, and its marks, tapes and groups stop counting."
        options={ANSWERS}
        onChoose={chooseSameBow}
      />
    </Panel>
  );
}

export function ChangesPanel({ form }: { form: BowForm }): ReactElement {
  return (
    <Panel
      title="I changed something"
      note="The figures cannot show these. Tick what you did, and each build on this bow asks you to check its marks and tape."
    >
      {ALTERATIONS.map((key) => (
        <CheckField key={key} form={form} name={`changed.${key}`} label={ALTERATION_LABELS[key]} />
      ))}
    </Panel>
  );
}
