import { join } from 'node:path';
import { ROOT, run } from './run.mjs';

/** No network, questions or telemetry. */
export const EXPO_ENV = { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1' };

/** Runs Expo's command line on the app. */
export function expo(command, env = {}) {
  // Babel makes much short-lived garbage, which is collected less often with more room for it.
  run(`node --max-semi-space-size=64 ../../node_modules/expo/bin/cli ${command}`, {
    cwd: join(ROOT, 'apps/mobile'),
    env: { ...EXPO_ENV, ...env },
  });
}
