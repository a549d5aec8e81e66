import { useState, type ReactElement } from 'react';
import { Button } from '@/ui/button';
import { restorePurchases } from './billing-actions';

export function RestoreButton({
  grow,
  onRestored,
}: {
  grow?: boolean;
  onRestored?: () => void;
}): ReactElement {
  const [busy, setBusy] = useState(false);
  async function restore(): Promise<void> {
    setBusy(true);
    const restored = await restorePurchases();
    setBusy(false);
    if (restored) onRestored?.();
  }
  return (
    <Button label="Restore purchases" kind="text" grow={grow} loading={busy} onPress={restore} />
  );
}
