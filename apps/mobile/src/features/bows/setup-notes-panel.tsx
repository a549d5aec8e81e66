import { present } from '@archery/core/words';
import type { ReactElement } from 'react';
import { MAX_SETUP_NOTE_LENGTH, SETUP_NOTES } from '@/db/records';
import { StringField, useFormState } from '@/forms';
import { Disclosure } from '@/ui/disclosure';
import type { BowForm } from './bow-values';

export function SetupNotesPanel({ form }: { form: BowForm }): ReactElement {
  const written = useFormState(form, ({ values }) =>
    present(SETUP_NOTES.map(({ name, label }) => !!values[name] && label)).join(' · '),
  );
  const needed = useFormState(form, ({ errors }) => SETUP_NOTES.some(({ name }) => name in errors));
  return (
    <Disclosure
      title="Setup notes"
      note={written || 'Optional: brace height, nocking point, rest and peep, for the build sheet'}
      needed={needed}
    >
      {SETUP_NOTES.map(({ name, label }) => (
        <StringField
          key={name}
          form={form}
          name={name}
          label={label}
          maxLength={MAX_SETUP_NOTE_LENGTH}
        />
      ))}
    </Disclosure>
  );
}
