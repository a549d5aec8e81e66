import { contact, formerAddress } from '@/db/contact';
import { commit, wipeStore } from '@/db/store';
import { callBackend, inTurn } from '../backend';
import { clearSharedFiles } from '../files/share-file';
import { forgetInstall, retiredInstalls, retireInstall } from '../install-id';

/** Sends the e-mail address and opt-in, if the server has not had them yet. */
export function sendContact(): Promise<void> {
  return inTurn(async () => {
    const sent = contact.get();
    const { unsent, ...choice } = sent;
    if (!unsent) return;
    await callBackend('PUT', 'profile', { body: { ...choice, ...formerAddress.get() } });
    const marks = [
      contact.change({ unsent: false }),
      formerAddress.change({ formerEmail: undefined }),
    ];
    // An edit made while this was on its way has still to go.
    await commit(
      marks.map((mark) => ({
        ...mark,
        next: (now) => (contact.get() === sent ? mark.next(now) : now),
      })),
    );
  });
}

export function sendDeletions(): Promise<void> {
  return inTurn(async () => {
    for (const { id, optOut } of retiredInstalls()) {
      if (optOut) await callBackend('PUT', 'profile', { as: id, body: optOut });
      await callBackend('DELETE', 'install', { as: id });
      forgetInstall(id);
    }
  });
}

/** Wipes the device, and leaves the server's record for `sendDeletions`. */
export async function wipeDevice(): Promise<void> {
  const { email } = contact.get();
  const { formerEmail } = formerAddress.get();
  // First, so that a crash between the two cannot leave a record that nobody will delete.
  retireInstall(email || formerEmail ? { email, formerEmail, marketingOptIn: false } : undefined);
  await wipeStore();
  clearSharedFiles();
}
