// For bundling both phones in one process. A module that never asks which platform it is on comes out
// the same for each, so it is compiled once. The bundles are the same to the byte.
const { getDefaultConfig } = require('expo/metro-config');

const expo = require(getDefaultConfig(__dirname).transformerPath);

const ASKS = /Platform|EXPO_/;
const done = new Map();

exports.transform = (config, root, file, source, options) => {
  const compile = () => expo.transform(config, root, file, source, options);
  if (options.type === 'asset' || ASKS.test(source)) return compile();
  const key = JSON.stringify([file, { ...options, platform: undefined }]);
  if (!done.has(key)) done.set(key, compile());
  return done.get(key);
};
