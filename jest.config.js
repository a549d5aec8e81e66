const { testFileSettings } = require('./test/together');

// Everything that runs on Node. The app has its own configuration, without Node's ES modules.
// `npm run jest` passes --liftoff-only, since optimising PGlite again for each file is wasted.
module.exports = {
  testEnvironment: require.resolve('./test/jest-environment'),
  testTimeout: 60_000,
  // Each test file leaves memory behind in its worker, so a full one is replaced.
  workerIdleMemoryLimit: '1500MB',
  roots: ['packages', 'apps/server', 'cli'].map((folder) => `<rootDir>/${folder}`),
  ...testFileSettings(__dirname, ['packages/core', 'apps/server']),
  transform: {
    '\\.ts$': [
      'babel-jest',
      {
        presets: [
          ['@babel/preset-env', { targets: { node: 'current' } }],
          '@babel/preset-typescript',
        ],
      },
    ],
  },
};
