import { profileRequestSchema } from '@archery/contract';
import type { Problem } from '@archery/core/input';
import { useEffect, type ReactElement } from 'react';
import type { ValidationError } from 'yup';
import { contact, formerAddress, type Contact } from '@/db/contact';
import { followed, StringField, useForm } from '@/forms';
import { requestSync } from '@/services/sync/sync';
import { Checkbox } from '@/ui/form/checkbox';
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

interface Values {
  email: string;
  /** As last asked for, which a bad address keeps from being stored. */
  marketingOptIn: boolean;
}

function validate(values: Values): Problem[] {
  try {
    profileRequestSchema.validateSync(values);
    return [];
  } catch (problem) {
    return [{ field: 'email', message: (problem as ValidationError).message }];
  }
}

/** Saves as the archer leaves the field or ticks the box. */
export function ContactPanel(): ReactElement {
  const saved = contact.useValue();
  const stored = saved.email ?? '';
  const form = useForm<Values>({ initial: { email: stored, marketingOptIn: false }, validate });
  useEffect(
    () => form.apply((state) => followed(state, { ...state.initial, email: stored })),
    [form, stored],
  );

  function save(marketingOptIn: boolean): void {
    form.set('marketingOptIn', marketingOptIn);
    form.leave('email');
    const { values, problems } = form.getState();
    if (problems.length === 0)
      void store(profileRequestSchema.validateSync(values).email, marketingOptIn);
    // Opting out never waits on a mistyped address.
    else if (!marketingOptIn) void store(saved.email, false);
  }

  return (
    <Panel title="Updates">
      <StringField
        form={form}
        name="email"
        label="E-mail"
        onBlur={() => save(saved.marketingOptIn && form.getState().values.email.trim() !== '')}
        hint={({ values }) =>
          values.email.trim().toLowerCase() === stored ? hintFor(saved) : 'Not saved yet.'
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
