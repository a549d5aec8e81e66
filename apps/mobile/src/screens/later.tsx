import type { ComponentType } from 'react';
import * as screens from './later-screens';

/** A route's screen. Its code first runs when it is opened. */
export function later(name: keyof typeof screens): ComponentType {
  return function LaterScreen() {
    const Screen: ComponentType = screens[name];
    return <Screen />;
  };
}
