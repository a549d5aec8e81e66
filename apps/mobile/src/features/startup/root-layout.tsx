import { SplashScreen, Stack } from 'expo-router';
import type { ReactElement } from 'react';
import { profile } from '@/db/profile';
import { useBackendSync } from '@/services/sync/sync';
import { UiProvider } from '@/ui/ui-provider';
import { STACK_OPTIONS } from './stack-options';
import { StorageGate } from './storage-gate';

void SplashScreen.preventAutoHideAsync();

/** Every route but onboarding is in (app), so no link gets past the disclaimer. */
function Routes(): ReactElement {
  const accepted = profile.useValue().disclaimerAcceptedAt !== undefined;
  useBackendSync(accepted);
  return (
    <Stack screenOptions={STACK_OPTIONS}>
      <Stack.Protected guard={accepted}>
        <Stack.Screen name="(app)" />
      </Stack.Protected>
      <Stack.Protected guard={!accepted}>
        <Stack.Screen name="onboarding" />
      </Stack.Protected>
    </Stack>
  );
}

export function RootLayout(): ReactElement {
  return (
    <UiProvider>
      <StorageGate>
        <Routes />
      </StorageGate>
    </UiProvider>
  );
}
