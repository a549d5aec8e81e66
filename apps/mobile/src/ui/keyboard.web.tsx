import type { View } from 'react-native';

// Browsers scroll the focused field into view themselves.
export { Fragment as KeyboardProvider } from 'react';
export { ScrollView as FormScrollView, KeyboardAvoidingView } from 'react-native';

export function useScrollTo(): (view: View | null) => void {
  return (view) => (view as HTMLElement | null)?.scrollIntoView({ block: 'center' });
}
