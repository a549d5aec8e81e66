import { readOptionalSettings, type Config, type Env } from '../base/config';
import type { Queries } from '../db/database';
import { appleSettingsSchema, googleSettingsSchema } from './settings';
import { createSimulatedStore, type SimulatedStore } from './simulated';
import type { Store } from './store';

export interface Stores {
  apple?: Store;
  google?: Store;
  simulated?: SimulatedStore;
}

function blameFilesIn(prefix: string): (error: Error) => never {
  return ({ message }) => {
    throw new Error(`A key or certificate file in the ${prefix} variables is unusable: ${message}`);
  };
}

/** The configured stores, whose large libraries load only when needed, or else the simulated one. */
export async function connectStores(env: Env, config: Config, db: Queries): Promise<Stores> {
  const apple = readOptionalSettings(appleSettingsSchema, env);
  const google = readOptionalSettings(googleSettingsSchema, env);
  const stores: Stores = {};
  if (apple) {
    stores.apple = await import('./apple')
      .then(({ connectApple }) => connectApple(apple, config.STORE_TIMEOUT_MS))
      .catch(blameFilesIn('APPLE_'));
  }
  if (google) {
    stores.google = await import('./google')
      .then(({ connectGoogle }) => connectGoogle(google, config.STORE_TIMEOUT_MS))
      .catch(blameFilesIn('GOOGLE_'));
  }
  if (apple || google) return stores;

  if (config.NODE_ENV === 'production') {
    throw new Error(
      'A production server will not use the simulated store, which gives Pro away. ' +
        'Set the APPLE_ or GOOGLE_ variables described in docs/operating.md.',
    );
  }
  return { simulated: createSimulatedStore(db) };
}
