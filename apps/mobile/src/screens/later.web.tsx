import { useEffect, useState, type ComponentType } from 'react';

type Screens = typeof import('./later-screens');

/** Long enough for the first screen to have drawn. */
const FETCH_AHEAD_MS = 1500;

let screens: Screens | undefined;
const load = async (): Promise<Screens> => (screens = await import('./later-screens'));

// If this fails, the screen that needs the file tries again and says why.
setTimeout(() => load().catch(() => undefined), FETCH_AHEAD_MS);

/** A route's screen. Suspense would hold it back for 300 ms, however soon it had loaded. */
export function later(name: keyof Screens): ComponentType {
  return function LaterScreen() {
    const [loaded, setLoaded] = useState(screens);
    useEffect(() => {
      if (loaded) return;
      load().then(setLoaded, (error: unknown) =>
        // Thrown while rendering, it reaches the screen's error boundary.
        setLoaded(() => {
          throw error;
        }),
      );
    }, [loaded]);
    const Screen: ComponentType | undefined = loaded?.[name];
    return Screen ? <Screen /> : null;
  };
}
