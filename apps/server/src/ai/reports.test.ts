import { setTimeout } from 'node:timers/promises';
import { sql } from 'drizzle-orm';
import { adviceFor, subscriber } from '../../test/advice';
import { ENGINES, openTestDatabase } from '../../test/harness';
import { sweep } from '../sweep';

describe.each(ENGINES)('reports, on %s', (engine) => {
  let database, server, phone, receipt, ask, report;
  beforeAll(async () => {
    database = await openTestDatabase(engine);
  });
  beforeEach(async () => {
    await database.db.execute(sql`truncate installs cascade`);
    ({ server, phone, receipt, ask } = await subscriber(database));
    const request = { query: 'Testmaker Longshot 31' };
    report = { kind: 'lookup', reason: 'wrong', request, answer: (await ask('lookup')).body };
  });
  const stored = () => server.rows('select report from ai_reports order by reported_at');

  test('a new installId gets no new allowance', async () => {
    await Promise.all(Array.from({ length: 20 }, () => ask('reports', report)));
    const fresh = server.install();
    await fresh.claim('simulated', receipt);
    expect((await adviceFor(fresh)('reports', report)).status).toBe(429);
    expect(await stored()).toHaveLength(20);
  });

  test('only the newest 10,000 are kept', async () => {
    await server.rows(`insert into ai_reports select key, to_json(n), now() - n * interval '1 second'
      from installs, generate_series(1, 10005) n`);
    await sweep(database);
    const kept = await stored();
    expect([kept.length, kept[0].report]).toEqual([10_000, 10_000]);
  });

  test('one that a deletion overtakes is dropped without an error', async () => {
    // Deletes the install between the report's checks and its saving.
    await server.rows(`create function overtake() returns trigger language plpgsql
      as 'begin delete from installs; return null; end'`);
    await server.rows(`create trigger overtake after insert on counters for each row
      when (new.key like 'reports:%') execute function overtake()`);
    const { status } = await ask('reports', report);
    await server.rows('drop function overtake cascade');
    expect([status, await stored(), await phone.isPro()]).toEqual([204, [], false]);
  });

  if (engine === 'PostgreSQL') {
    test('one that meets a deletion in progress waits for it, and is dropped', async () => {
      const waiters = () =>
        server.rows(`select from pg_stat_activity
        where datname = current_database() and wait_event_type = 'Lock'`);
      let sent;
      await database.transaction(async (tx) => {
        await tx.execute(sql`delete from installs`);
        sent = ask('reports', report);
        while ((await waiters()).length === 0) await setTimeout(20);
      });
      expect([(await sent).status, await stored()]).toEqual([204, []]);
    });
  }
});
