import { hasEnded, isSuspended, UNCONFIRMED_TRUST_MS, type Entitlement } from '@archery/contract';
import type { Subscription } from '../db/schema';
import { DAY_MS } from '../base/durations';

function isInGoodStanding({ status }: Subscription): boolean {
  return status === 'active' || status === 'grace';
}

function expiryMs({ expiresAt }: Subscription): number {
  return expiresAt?.getTime() ?? 0;
}

export function grantsPro(subscription: Subscription, nowMs: number): boolean {
  if (!isInGoodStanding(subscription)) return false;
  const endMs = expiryMs(subscription);
  // It was due to renew and the store has not been heard since: an outage must not end Pro.
  const isUnconfirmed = subscription.willRenew && subscription.checkedAt.getTime() < endMs;
  return nowMs < endMs + (isUnconfirmed ? UNCONFIRMED_TRUST_MS : 0);
}

/** Notifications can be lost, so a living subscription is read again daily and at its expiry. */
export function isDueForCheck(subscription: Subscription, nowMs: number): boolean {
  const { status, checkedAt } = subscription;
  if (hasEnded(status)) return false;
  const hasRunOut = isInGoodStanding(subscription) && expiryMs(subscription) <= nowMs;
  return hasRunOut || nowMs - checkedAt.getTime() > DAY_MS;
}

/** The one that speaks for an install: it grants Pro, or is still alive, or ended last. */
export function mostRelevant(held: Subscription[], nowMs: number): Subscription | undefined {
  const rank = (one: Subscription) =>
    grantsPro(one, nowMs) ? 2 : Number(one.status === 'pending' || isSuspended(one.status));
  return held.toSorted((a, b) => rank(b) - rank(a) || expiryMs(b) - expiryMs(a))[0];
}

export function toEntitlement(subscription: Subscription | undefined, nowMs: number): Entitlement {
  if (!subscription) return { isPro: false, expiresAt: null };
  const { store, term, status, willRenew, renewalTerm, expiresAt } = subscription;
  const isPro = grantsPro(subscription, nowMs);
  return {
    isPro,
    expiresAt: isPro && expiresAt ? expiresAt.toISOString() : null,
    subscription: {
      store,
      term,
      status: !isPro && isInGoodStanding(subscription) ? 'expired' : status,
      willRenew,
      nextTerm: isPro && willRenew && renewalTerm && renewalTerm !== term ? renewalTerm : undefined,
    },
  };
}
