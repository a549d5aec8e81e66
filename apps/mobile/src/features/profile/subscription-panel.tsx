import type { ReactElement } from 'react';
import { entitlementCache, useIsPro } from '@/db/entitlement';
import { ManageButton } from '@/shared/pro/manage-button';
import { openPaywall } from '@/shared/pro/pro-gate';
import { RestoreButton } from '@/shared/pro/restore-button';
import { standingOf } from '@/shared/pro/subscription-status';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { Tag } from '@/ui/notice';

export function SubscriptionPanel(): ReactElement {
  const entitlement = entitlementCache.useValue();
  const isPro = useIsPro();
  const { subscription } = entitlement;
  const { title, text, canManage } = standingOf(entitlement);
  return (
    <Panel title={title} note={text}>
      {isPro && subscription?.store === 'simulated' && (
        <Tag tone="caution" label="Simulated store" />
      )}
      {canManage && subscription ? (
        <ManageButton term={subscription.term} kind="tonal" />
      ) : (
        !isPro && <Button label="See what Pro adds" onPress={openPaywall} />
      )}
      {isPro && <Button label="Change plan" kind="text" onPress={openPaywall} />}
      <RestoreButton />
    </Panel>
  );
}
