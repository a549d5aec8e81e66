import type { Entitlement, Product, StoreName, Term } from '@archery/contract';

export type PurchaseOutcome =
  | 'purchased'
  | 'pending'
  /** Paid for, but the backend has not verified it yet. It completes by itself. */
  | 'unconfirmed'
  /** A change of term that waits for the next renewal. */
  | 'scheduled'
  /** Nothing was sold, since the account has a subscription that is paused or on hold. */
  | 'suspended'
  | 'cancelled'
  | 'refused';

/** Every entitlement that a method learns of goes into the cache, which is what screens read. */
export interface BillingService {
  store: StoreName;
  /** Empty where nothing is on sale. */
  getProducts(): Promise<Product[]>;
  purchase(term: Term): Promise<PurchaseOutcome>;
  restore(): Promise<Entitlement>;
  /** Also completes any purchase that was interrupted, and claims back a lost seat. */
  getEntitlement(): Promise<Entitlement>;
  /** Opens the store's page for changing or cancelling. */
  manage(term: Term): Promise<void>;
  /** Takes in purchases that the store reports unasked, until the result is called. */
  watch(): () => void;
}
