import { router } from 'expo-router';
import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { useIsPro } from '@/db/entitlement';
import { ListRow, type ListRowProps } from '@/ui/list-row';
import { ProBadge } from './pro-badge';

export function openPaywall(): void {
  router.push('/paywall');
}

type Props = Pick<ListRowProps, 'title' | 'note' | 'icon'>;

/** Shows its children to Pro users. Others get a locked row that leads to the paywall. */
export function ProGate({ children, ...row }: PropsWithChildren<Props>): ReactNode {
  return useIsPro() ? children : <LockedRow {...row} />;
}

function LockedRow({ title, note, icon }: Props): ReactElement {
  return (
    <ListRow
      title={title}
      note={note ? `${note} Needs Pro.` : 'Needs Pro.'}
      icon={icon}
      trailing={<ProBadge />}
      onPress={openPaywall}
    />
  );
}
