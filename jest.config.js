// Everything that runs on Node. The app has its own configuration, without Node's ES modules.
// `npm run jest` passes --liftoff-only, since optimising PGlite again for each file is wasted.
module.exports = {
  testEnvironment: 'node',
  testTimeout: 60_000,
  // Each test file leaves memory behind in its worker, so a full one is replaced.
  workerIdleMemoryLimit: '1500MB',
  // Looking up a global through Jest's sandbox is slow, and the solver calls Math in its inner loop.
  sandboxInjectedGlobals: ['Math'],
  roots: ['packages', 'apps/server', 'cli'].map((folder) => `<rootDir>/${folder}`),
  testMatch: ['**/*.test.ts'],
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
