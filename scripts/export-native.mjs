// Bundles the app for both phones, which catches what only the web accepts. Takes Expo's options.
import { expo } from './expo.mjs';

const options = process.argv.slice(2);
// Hermes's compiler has no build for Linux on Arm.
if (process.platform === 'linux' && process.arch === 'arm64') options.push('--no-bytecode');
expo(
  `export --platform ios --platform android --output-dir ../../dist/native ${options.join(' ')}`,
  { BUNDLING_BOTH_PHONES: '1' },
);
