import type { Counters } from '../db/counters';
import { DAY_MS, MINUTE_MS } from '../base/durations';
import { ApiError } from '../base/errors';
import { TurnedAwayError } from './question';

export interface Quota {
  key: string;
  perDay: number;
  /** Says what ran out. */
  refusal: string;
}

/** Runs `work` as one use of each quota, in order. Work that was refused uses none of them. */
export async function withinQuotas<Result>(
  counters: Counters,
  quotas: Quota[],
  work: () => Promise<Result>,
): Promise<Result> {
  const used: string[] = [];
  const giveBack = () => Promise.all(used.map((key) => counters.add(key, DAY_MS, -1)));
  for (const { key, perDay, refusal } of quotas) {
    const { count, resetsInMs } = await counters.add(key, DAY_MS);
    used.push(key);
    if (count > perDay) {
      await giveBack();
      const hours = Math.ceil(resetsInMs / (60 * MINUTE_MS));
      const wait = hours > 1 ? `${hours} hours` : 'an hour';
      throw new ApiError('quota_exceeded', `${refusal} Try again in ${wait}.`, {
        retryAfterMs: resetsInMs,
      });
    }
  }
  try {
    return await work();
  } catch (error) {
    if (error instanceof TurnedAwayError) await giveBack();
    throw error;
  }
}
