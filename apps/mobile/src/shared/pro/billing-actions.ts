import type { Term } from '@archery/contract';
import { BackendError } from '@/services/backend';
import { billing } from '@/services/billing';
import type { PurchaseOutcome } from '@/services/billing/billing-service';
import { requestSync } from '@/services/sync/sync';
import { toastDone, toastError, toastNote } from '@/ui/toast';

// iOS cuts a toast to a line, so each title is short and stands alone.
const TELL: Record<PurchaseOutcome, () => void> = {
  purchased: () => toastDone('Pro is unlocked'),
  pending: () => toastNote('Payment pending', 'Pro unlocks once it goes through.'),
  unconfirmed: () => toastNote('Paid: Pro unlocks shortly', 'We couldn’t confirm it yet.'),
  cancelled: () => toastDone('Purchase cancelled'),
  refused: () => toastError('The purchase was refused', 'Check your store account.'),
};

/** The stores' own messages are written for developers. */
function reasonFor(error: unknown): string {
  return error instanceof BackendError ? error.message : 'The store didn’t complete the request';
}

export async function subscribe(term: Term): Promise<PurchaseOutcome> {
  try {
    const outcome = await billing().purchase(term);
    TELL[outcome]();
    if (outcome === 'unconfirmed') requestSync();
    return outcome;
  } catch (error) {
    toastError('The purchase didn’t go through', reasonFor(error));
    return 'refused';
  }
}

/** Resolves to whether it found Pro. */
export async function restorePurchases(): Promise<boolean> {
  try {
    const { isPro } = await billing().restore();
    if (isPro) toastDone('Pro is restored');
    else toastNote('No subscription found', 'Check which store account you use.');
    return isPro;
  } catch (error) {
    toastError('Couldn’t restore purchases', reasonFor(error));
    return false;
  }
}

export async function manageSubscription(term: Term): Promise<void> {
  await billing()
    .manage(term)
    .catch((error: unknown) => toastError('Couldn’t open the store', reasonFor(error)));
}
