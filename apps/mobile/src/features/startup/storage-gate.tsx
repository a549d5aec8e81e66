import { SplashScreen } from 'expo-router';
import { useEffect, useState, type PropsWithChildren, type ReactNode } from 'react';
import type { StorageError } from '@/db/storage-error';
import { openStore } from '@/db/store';
import { StorageFaultScreen } from './storage-fault-screen';

/** Shows its children once the database is open, or why it would not open. */
export function StorageGate({ children }: PropsWithChildren): ReactNode {
  const [outcome, setOutcome] = useState<'open' | StorageError>();

  useEffect(() => {
    openStore().then(() => setOutcome('open'), setOutcome);
  }, []);
  // The mark stays until there is a screen behind it.
  useEffect(() => {
    if (outcome) void SplashScreen.hideAsync();
  }, [outcome]);

  if (outcome === undefined) return null;
  return outcome === 'open' ? children : <StorageFaultScreen fault={outcome} />;
}
