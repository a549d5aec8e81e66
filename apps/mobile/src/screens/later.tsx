import type { ComponentType } from 'react';

type Screens = typeof import('./later-screens');

/** A route's screen. The code of these first runs when one of them is opened. */
export function later(name: keyof Screens): ComponentType {
  return function LaterScreen() {
    // eslint-disable-next-line @typescript-eslint/no-require-imports -- an import runs at launch
    const Screen: ComponentType = (require('./later-screens') as Screens)[name];
    return <Screen />;
  };
}
