import { createReadStream } from 'node:fs';
import type { Writable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { calculate, InputError, type Setup } from '@archery/core';
import {
  MAX_JSON_BYTES,
  parseJson,
  SHAPES,
  tidyInput,
  TOO_LARGE_MESSAGE,
} from '@archery/core/input';

async function readText(file: string): Promise<string> {
  const chunks: Buffer[] = [];
  let bytes = 0;
  for await (const chunk of file === '-' ? process.stdin : createReadStream(file)) {
    bytes += chunk.length;
    if (bytes > MAX_JSON_BYTES) throw new Error(TOO_LARGE_MESSAGE);
    chunks.push(chunk);
  }
  return Buffer.concat(chunks).toString();
}

/** Results are far larger than setups, so each is worked out again when its turn comes to print. */
function checkedSetup(record: unknown, index: number, all: unknown[]): Setup {
  try {
    const setup = tidyInput(SHAPES.setup, record) as Setup;
    calculate(setup);
    return setup;
  } catch (error) {
    if (!(error instanceof InputError)) throw error;
    throw new Error(`setup ${index + 1} of ${all.length}: ${error.message}`, { cause: error });
  }
}

function* listLines(setups: Setup[]): Generator<string> {
  yield '[';
  for (const [index, setup] of setups.entries()) {
    yield `${index > 0 ? ',' : ''}\n${JSON.stringify(calculate(setup))}`;
  }
  yield '\n]\n';
}

/**
 * Prints `calculate`'s result as JSON for the setup, or array of setups, in `file` (`-` is standard
 * input). Bad input rejects with the record and field in the message, before anything is printed.
 */
export async function calc(file: string, output: Writable = process.stdout): Promise<void> {
  const input = parseJson(await readText(file));
  const lines = Array.isArray(input)
    ? listLines(input.map(checkedSetup))
    : [`${JSON.stringify(calculate(tidyInput(SHAPES.setup, input) as Setup), null, 2)}\n`];
  try {
    await pipeline(lines, output, { end: false });
  } catch (error) {
    // A reader such as `head` may stop early.
    if ((error as NodeJS.ErrnoException).code !== 'EPIPE') throw error;
  }
}
