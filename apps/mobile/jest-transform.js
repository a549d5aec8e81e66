// Babel takes over a minute to compile the libraries that the app's tests load. esbuild does those
// that need nothing of Babel's, and the app's own code goes through Babel as it does for a phone.
const { createHash } = require('node:crypto');
const { readFileSync } = require('node:fs');
const { extname } = require('node:path');
const babelJest = require('babel-jest');
const esbuild = require('esbuild');

const LIBRARY = /[\\/]node_modules[\\/]/;
/** Flow types, Reanimated's worklets, generated native components and hoisted mocks. */
const NEEDS_BABEL = /@flow|worklet['"]|reanimated['"]|codegenNative|jest\.mock\(/;
const LOADERS = { '.ts': 'ts', '.tsx': 'tsx' };
const RECIPE = esbuild.version + readFileSync(__filename, 'utf8');

const hash = (...texts) => createHash('sha1').update(texts.join()).digest('hex');

function compile(source, path, platform) {
  const { code } = esbuild.transformSync(source, {
    loader: LOADERS[extname(path)] ?? 'jsx',
    format: 'cjs',
    target: 'node20',
    jsx: 'automatic',
    supported: { 'dynamic-import': false },
    logLevel: 'silent',
    define: { 'process.env.EXPO_OS': `"${platform}"`, 'process.env.EXPO_SERVER': 'false' },
    tsconfigRaw: { compilerOptions: { useDefineForClassFields: false } },
  });
  return { code };
}

exports.createTransformer = (babelOptions) => {
  const babel = babelJest.createTransformer(babelOptions);
  const isPlain = (source, path) => LIBRARY.test(path) && !NEEDS_BABEL.test(source);
  return {
    canInstrument: true,
    getCacheKey: (source, path, options) =>
      isPlain(source, path) ? hash(RECIPE, path, source) : babel.getCacheKey(source, path, options),
    process(source, path, options) {
      if (!isPlain(source, path)) return babel.process(source, path, options);
      try {
        return compile(source, path, babelOptions.caller.platform);
      } catch {
        // Some files hold Flow types without saying so.
        return babel.process(source, path, options);
      }
    },
  };
};
