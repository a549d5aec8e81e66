import { resultsOf } from './results.mjs';

for (const [name, cases] of Object.entries(globalThis.input)) console.log(resultsOf(name, cases));
