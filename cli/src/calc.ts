import { createReadStream } from 'node:fs';
import type { Writable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { calculate, InputError, type Setup } from '@archery/core';
import {
  finish,
  MAX_JSON_BYTES,
  parsingJson,
  SHAPES,
  tidyInput,
  TOO_LARGE_MESSAGE,
} from '@archery/core/input';
import { keyChecker } from './keys';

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
function checkedSetups(records: unknown[], read: (record: unknown) => Setup): Setup[] {
  return records.map((record, index) => {
    try {
      const setup = read(record);
      calculate(setup);
      return setup;
    } catch (error) {
      if (!(error instanceof InputError)) throw error;
      const place = `setup ${index + 1} of ${records.length}`;
      throw new Error(`${place}: ${error.message}`, { cause: error });
    }
  });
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
export async function calc(
  file: string,
  output: Writable = process.stdout,
  warn: (line: string) => void = console.error,
): Promise<void> {
  const input = finish(parsingJson(await readText(file)));
  const checkKeys = keyChecker(warn);
  function read(record: unknown): Setup {
    checkKeys(record);
    return tidyInput(SHAPES.setup, record) as Setup;
  }
  const lines = Array.isArray(input)
    ? listLines(checkedSetups(input, read))
    : [`${JSON.stringify(calculate(read(input)), null, 2)}\n`];
  try {
    await pipeline(lines, output, { end: false });
  } catch (error) {
    // A reader such as `head` may stop early.
    if ((error as NodeJS.ErrnoException).code !== 'EPIPE') throw error;
  }
}
