// Bundles the app for both phones and compiles it for Hermes, which catches what only the web
// accepts. Takes Expo's options.
import { readdirSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';
import { expo } from './expo.mjs';
import { ROOT, run } from './run.mjs';

const COMPILERS = {
  'linux x64': 'linux64-bin/hermesc',
  'darwin x64': 'osx-bin/hermesc',
  'darwin arm64': 'osx-bin/hermesc',
  'win32 x64': 'win64-bin/hermesc.exe',
};

function compile(hermesc, phone) {
  const folder = join(ROOT, 'dist/native/_expo/static/js', phone);
  const bundles = readdirSync(folder).filter((file) => file.endsWith('.js'));
  if (bundles.length === 0) throw new Error(`There is no bundle for ${phone}.`);
  // Expo always optimises, which takes six times as long, for bytecode that nothing here runs.
  for (const bundle of bundles) {
    run(`"${hermesc}" -O0 -w -emit-binary -out ${bundle}.hbc ${bundle}`, { cwd: folder });
  }
}

const options = ['--no-bytecode', '--no-minify', ...process.argv.slice(2)].join(' ');
expo(`export --platform ios --platform android --output-dir ../../dist/native ${options}`, {
  BUNDLING_BOTH_PHONES: '1',
});

const compiler = COMPILERS[`${process.platform} ${process.arch}`];
if (compiler) {
  const { resolve } = createRequire(join(ROOT, 'node_modules/react-native/package.json'));
  const hermesc = join(dirname(resolve('hermes-compiler/package.json')), 'hermesc', compiler);
  for (const phone of ['ios', 'android']) compile(hermesc, phone);
} else {
  console.log(`Not compiled: Hermes has no compiler for ${process.platform} on ${process.arch}.`);
}
