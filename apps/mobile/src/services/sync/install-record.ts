import { contact, formerAddresses } from '@/db/contact';
import { wipeStore } from '@/db/store';
import { callBackend, inTurn } from '../backend';
import { clearSharedFiles } from '../files/share-file';
import { forgetInstall, retiredInstalls, retireInstall } from '../install-id';
import { putProfile, withdrawalsWith } from './contact';

export function sendDeletions(): Promise<void> {
  return inTurn(async () => {
    for (const { id, optOut } of retiredInstalls()) {
      if (optOut) await putProfile(optOut, id);
      await callBackend('DELETE', 'install', { as: id });
      forgetInstall(id);
    }
  });
}

/** Wipes the device, and leaves the server's record for `sendDeletions`. */
export async function wipeDevice(): Promise<void> {
  const { email } = contact.get();
  const former = { ...formerAddresses.get(), ...(email && { withdrawn: withdrawalsWith(email) }) };
  const namesAny = former.withdrawn ?? former.formerEmail;
  // First, so that a crash between the two cannot leave a record that nobody will delete.
  retireInstall(namesAny ? { email: null, marketingOptIn: false, ...former } : undefined);
  await wipeStore();
  clearSharedFiles();
}
