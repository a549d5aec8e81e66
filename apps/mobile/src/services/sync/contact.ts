import { MAX_WITHDRAWALS, profileSchema } from '@archery/contract';
import type { HeldProfile, ProfileRequest } from '@archery/contract';
import { contact, formerAddresses, type Contact } from '@/db/contact';
import { commit, type Change } from '@/db/store';
import { callBackend, inTurn } from '../backend';
import { serviceMode } from '../settings';

/** The withdrawals still to be sent, with this one made now. */
export function withdrawalsWith(email: string): ProfileRequest['withdrawn'] {
  const others = formerAddresses.get().withdrawn?.filter((other) => other.email !== email) ?? [];
  return [...others.slice(0, MAX_WITHDRAWALS - 1), { email, at: new Date().toISOString() }];
}

/** Records a choice. Only unticking, or replacing a ticked address, takes one off the list. */
export function contactChanges(email: string | null, marketingOptIn: boolean): Change[] {
  const saved = contact.get();
  if (email === saved.email && marketingOptIn === saved.marketingOptIn) return [];
  const withdrawn = saved.email && saved.marketingOptIn && withdrawalsWith(saved.email);
  const consentedAt = marketingOptIn ? new Date().toISOString() : null;
  return [
    contact.change({ email, marketingOptIn, consentedAt, unsent: true, localOnly: false }),
    ...(withdrawn ? [formerAddresses.change({ withdrawn })] : []),
  ];
}

export function putProfile(profile: ProfileRequest, as?: string): Promise<void> {
  const body = { ...profile, sentAt: new Date().toISOString() };
  return callBackend('PUT', 'profile', { body, as });
}

const getProfile = (): Promise<HeldProfile> =>
  callBackend('GET', 'profile', { answer: profileSchema });

/** An edit made while a call was on its way outranks the answer, and has still to go. */
function commitUnlessEdited(before: Contact, changes: Change[]): Promise<void> {
  return commit(
    changes.map((change) => ({
      ...change,
      next: (now) => (contact.get() === before ? change.next(now) : now),
    })),
  );
}

async function send(): Promise<void> {
  const sent = contact.get();
  const { email, marketingOptIn, consentedAt, unsent } = sent;
  if (!unsent) return;
  await putProfile({ email, marketingOptIn, consentedAt, ...formerAddresses.get() });
  await commitUnlessEdited(sent, [
    contact.change({ unsent: false }),
    formerAddresses.change({ withdrawn: undefined, formerEmail: undefined }),
  ]);
}

async function read(): Promise<void> {
  const shown = contact.get();
  const { email, marketingOptIn, consentedAt, unsent } = shown;
  if (unsent || serviceMode() === 'local') return;
  let held = await getProfile();
  if (marketingOptIn && !held.email) {
    // A restored phone is a new install. It takes up the old one's opt-in, if that still stands.
    await putProfile({ email, marketingOptIn, consentedAt, carried: true });
    held = await getProfile();
  }
  const next = { ...held, email: held.email ?? email, localOnly: !held.email && email !== null };
  const keys = Object.keys(next) as (keyof typeof next)[];
  if (keys.some((key) => (next[key] || null) !== (shown[key] || null))) {
    await commitUnlessEdited(shown, [contact.change(next)]);
  }
}

/** Takes on what the server holds, unless a choice made here has still to reach it. */
export const readContact = (): Promise<void> => inTurn(read);

/** Sends the latest choice, then learns whether the address is still on the list. */
export function syncContact(): Promise<void> {
  return inTurn(async () => {
    await send();
    if (contact.get().email) await read();
  });
}
