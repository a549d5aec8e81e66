import { useNavigation } from 'expo-router';
import { useEffect } from 'react';

/**
 * The router follows the browser's back button without asking the screen that it leaves. This
 * turns it into the app's own, which does ask, in browsers that have the Navigation API.
 */
export function useBrowserBack(route: string, hasChanges: boolean): void {
  const screen = useNavigation();
  useEffect(() => {
    if (!hasChanges || typeof navigation === 'undefined') return;
    function onNavigate(event: NavigateEvent): void {
      const here = navigation.currentEntry?.index ?? 0;
      const isBack = event.navigationType === 'traverse' && event.destination.index < here;
      // The router also steps back by itself, from a screen that it has just closed.
      const isFromHere = screen.isFocused() && location.pathname === route.split('?')[0];
      if (!isBack || !isFromHere || !event.cancelable) return;
      event.preventDefault();
      screen.goBack();
    }
    navigation.addEventListener('navigate', onNavigate);
    return () => navigation.removeEventListener('navigate', onNavigate);
  }, [route, hasChanges, screen]);
}
