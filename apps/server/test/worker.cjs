// A thread is outside Jest's transform, so this loads the worker from its source.
require('tsx/cjs');
module.exports = require('../src/worker.ts').default;
