// What each thread of ai/pool.ts runs. The command bundles it as a file of its own.
export { runJob as default } from './ai/calculations';
