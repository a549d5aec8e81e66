// What each thread of ai/pool.ts runs. The command bundles it as a file of its own.
import { calculateHere, type Calculate } from './ai/calculations';

export default function run(call: Parameters<Calculate>): Promise<unknown> {
  return calculateHere(...call);
}
