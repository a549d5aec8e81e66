import { Stack } from 'expo-router';
import type { ReactElement } from 'react';
import { useAppTheme } from '@/ui/theme';
import { STACK_OPTIONS } from './stack-options';

/** Mounted once the database is open and the disclaimer accepted. */
export function AppLayout(): ReactElement {
  const contentStyle = { backgroundColor: useAppTheme().colors.background };
  return <Stack screenOptions={{ ...STACK_OPTIONS, contentStyle }} />;
}
