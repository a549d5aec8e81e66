import { defineSetting } from './table';

interface ShootTab {
  /** The build last used there. */
  buildId?: string;
  /** The app was left on it. */
  inFront?: boolean;
  /** Chosen there against the phone's own. */
  scheme?: 'light' | 'dark';
}

export const shootTab = defineSetting<ShootTab>('shootTab', {});

/** Remembers where the archer was, which is not worth an error if it cannot be stored. */
export function rememberPlace(place: Pick<ShootTab, 'buildId' | 'inFront'>): void {
  shootTab.update(place).catch(() => undefined);
}
