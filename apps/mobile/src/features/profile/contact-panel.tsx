import { profileRequestSchema } from '@archery/contract';
import { useState, type ReactElement } from 'react';
import type { ValidationError } from 'yup';
import { contact, formerAddress, type Contact } from '@/db/contact';
import { requestSync } from '@/services/sync/sync';
import { Checkbox } from '@/ui/form/checkbox';
import { TextField } from '@/ui/form/text-field';
import { Panel } from '@/ui/layout';
import { saveOrToast } from '@/forms/save-or-toast';

function hintFor({ email, unsent }: Contact): string {
  if (unsent) return 'Saved on this device. We’ll get it when you are online.';
  return email ? 'Saved.' : 'Optional. We never sell it.';
}

async function store(email: string | null, marketingOptIn: boolean): Promise<void> {
  const saved = contact.get();
  if (email === saved.email && marketingOptIn === saved.marketingOptIn) return;
  const consentedAt = marketingOptIn ? new Date().toISOString() : null;
  const changes = [contact.change({ email, marketingOptIn, consentedAt, unsent: true })];
  if (saved.email && saved.email !== email && !formerAddress.get().formerEmail) {
    changes.push(formerAddress.change({ formerEmail: saved.email }));
  }
  if (await saveOrToast(changes)) requestSync();
}

/** Saves as the archer leaves the field or ticks the box. */
export function ContactPanel(): ReactElement {
  const saved = contact.useValue();
  const [edited, setEdited] = useState<string>();
  const typed = edited ?? saved.email ?? '';
  const [error, setError] = useState<string>();

  function save(marketingOptIn: boolean): void {
    try {
      const { email } = profileRequestSchema.validateSync({ email: typed, marketingOptIn });
      setError(undefined);
      void store(email, marketingOptIn);
    } catch (problem) {
      setError((problem as ValidationError).message);
      // Opting out never waits on a mistyped address.
      if (!marketingOptIn) void store(saved.email, false);
    }
  }

  return (
    <Panel title="Updates">
      <TextField
        label="E-mail"
        value={typed}
        onChangeText={(text) => {
          setEdited(text);
          setError(undefined);
        }}
        onBlur={() => save(saved.marketingOptIn && typed.trim() !== '')}
        error={error}
        hint={
          typed.trim().toLowerCase() === (saved.email ?? '') ? hintFor(saved) : 'Not saved yet.'
        }
        inputMode="email"
        autoCapitalize="none"
        autoComplete="email"
        autoCorrect={false}
        returnKeyType="done"
      />
      <Checkbox
        label="Send me product updates and tips"
        value={saved.marketingOptIn}
        onChange={save}
      />
    </Panel>
  );
}
