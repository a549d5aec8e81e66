import { DAY, ENGINES, openTestDatabase, serve } from '../../test/harness';
import { sweep } from '../sweep';
import { optedInCsv } from './profiles';

const ARCHER = 'archer@example.com';
const HOUR = DAY / 24;
const ago = (ms) => new Date(Date.now() - ms).toISOString();

describe.each(ENGINES)('e-mail consent, on %s', (engine) => {
  let server, one, other;
  beforeAll(async () => {
    server = await serve(await openTestDatabase(engine));
  });
  beforeEach(async () => {
    await server.rows('truncate installs, withdrawals cascade');
    [one, other] = [server.install(), server.install()];
  });

  async function save(phone, email, marketingOptIn, more = {}) {
    const { status } = await phone.send('PUT', 'profile', { email, marketingOptIn, ...more });
    expect(status).toBe(204);
  }
  const held = async (phone) => (await phone.send('GET', 'profile')).body;
  const lines = async () => (await optedInCsv(server.database.db)).trim().split('\n').slice(1);
  const listed = async () => (await lines()).map((line) => line.split(',')[0]);

  test.each([ago(90 * DAY), '2999-01-01T00:00:00.000Z'])(
    'the server dates a consent said to be from %s, and a repeat does not move it',
    async (consentedAt) => {
      const before = Date.now();
      await save(one, ' Archer@Example.com ', true, { consentedAt });
      const first = await held(one);
      expect(Date.parse(first.consentedAt)).toBeGreaterThanOrEqual(before);
      expect(Date.parse(first.consentedAt)).toBeLessThanOrEqual(Date.now());
      await save(one, ARCHER, true);
      await save(other, ARCHER, true);
      expect(await lines()).toEqual([`${ARCHER},${first.consentedAt}`]);
    },
  );

  test('typing the address on a second phone, and changing it, withdraws and reveals nothing', async () => {
    await save(one, ARCHER, true);
    await save(other, ARCHER, false);
    expect(await held(other)).toEqual({ email: ARCHER, marketingOptIn: false, consentedAt: null });
    await save(other, null, false, { formerEmail: ARCHER });
    expect((await held(one)).marketingOptIn).toBe(true);
    expect(await listed()).toEqual([ARCHER]);
  });

  test.each([
    ['unticks', () => save(other, ARCHER, false)],
    ['clears it', () => save(other, null, false)],
    ['deletes its data', () => other.send('DELETE', 'install')],
    ['names it as former', () => save(server.install(), null, false, { formerEmail: ARCHER })],
    [
      'names it as withdrawn',
      () => save(server.install(), null, false, { withdrawn: [{ email: ARCHER, at: ago(0) }] }),
    ],
  ])('once another phone %s, only a new opt-in puts an address back', async (_, withdraw) => {
    await save(one, ARCHER, true);
    await save(other, ARCHER, true);
    const { consentedAt } = await held(one);
    await withdraw();
    expect((await held(one)).marketingOptIn).toBe(false);

    await save(one, ARCHER, true, { consentedAt });
    await save(one, ARCHER, true, { consentedAt, carried: true });
    await save(server.install(), ARCHER, true, { consentedAt: ago(HOUR), sentAt: ago(0) });
    // A clock that is a day fast.
    await save(one, ARCHER, true, { consentedAt: ago(HOUR - DAY), sentAt: ago(-DAY) });
    expect(await listed()).toEqual([]);

    // And one that is a day slow.
    const now = ago(DAY);
    await save(one, ARCHER, true, { consentedAt: now, sentAt: now });
    expect(await listed()).toEqual([ARCHER]);
  });

  test('unticked and ticked again, it stays on the list, however slow the first request', async () => {
    await save(one, ARCHER, true);
    const withdrawn = [{ email: ARCHER, at: ago(10_000) }];
    await save(one, ARCHER, false, { withdrawn, sentAt: withdrawn[0].at });
    await save(one, ARCHER, true, { withdrawn, consentedAt: ago(8_000), sentAt: ago(0) });
    expect(await listed()).toEqual([ARCHER]);
  });

  test('a restored phone takes up an opt-in only by its date', async () => {
    await save(one, ARCHER, true);
    const first = await held(one);
    await save(other, ARCHER, true, { consentedAt: ago(HOUR), carried: true });
    expect((await held(other)).email).toBeNull();
    await save(other, ARCHER, true, { consentedAt: first.consentedAt, carried: true });
    expect(await held(other)).toEqual(first);
  });

  test('a deletion leaves only a digest, and a year on an older opt-in is still refused', async () => {
    await save(one, ARCHER, true);
    await save(other, ARCHER, false);
    await other.send('DELETE', 'install');
    await sweep(server.database);
    expect(await server.rows('select * from installs')).toEqual([]);
    const kept = await server.rows('select * from withdrawals');
    expect(kept).toHaveLength(1);
    expect(JSON.stringify(kept)).not.toContain('archer');

    await server.rows("update withdrawals set withdrawn_at = withdrawn_at - interval '366 days'");
    await sweep(server.database);
    expect(await server.rows('select * from withdrawals')).toEqual([]);
    await save(one, ARCHER, true, { consentedAt: ago(367 * DAY) });
    expect(await listed()).toEqual([]);
  });

  test('an empty profile, or the withdrawal of an unknown address, stores nothing', async () => {
    await save(one, null, false, { withdrawn: [{ email: ARCHER, at: ago(0) }] });
    expect(await server.rows('select key from installs union select key from withdrawals')).toEqual(
      [],
    );
  });

  test.each(['=1+1', '+cmd', '-2'])('%s stays text in a spreadsheet', async (name) => {
    await save(one, `${name}@example.com`, true);
    expect(await listed()).toEqual([`'${name}@example.com`]);
  });
});
