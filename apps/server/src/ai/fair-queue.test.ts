import { createFairQueue } from './fair-queue';

const codesOf = async (jobs) =>
  (await Promise.allSettled(jobs)).map(({ reason }) => reason?.code ?? 'done');

test('a newcomer goes before the rest of a long line, which a failure does not stop', async () => {
  const inTurn = createFairQueue({ perOwner: 9, inAll: 20 });
  const started = [];
  const job = (owner) =>
    inTurn(owner, async () => {
      if (started.push(owner) === 1) throw { code: 'failed' };
    });
  expect(await codesOf([...'aaab'].map(job))).toEqual(['failed', 'done', 'done', 'done']);
  expect(started.join('')).toBe('abaa');
});

test('a full line is refused, long lines leave room for newcomers, and the room comes back', async () => {
  const inTurn = createFairQueue({ perOwner: 2, inAll: 6 });
  const burst = () => codesOf([...'aaabbcdef'].map((owner) => inTurn(owner, async () => {})));
  const expected = 'done done rate_limited done unavailable done done done unavailable'.split(' ');
  expect(await burst()).toEqual(expected);
  expect(await burst()).toEqual(expected);
});
