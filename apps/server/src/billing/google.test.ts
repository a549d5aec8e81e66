import { startGooglePlay } from '../../test/google-play';
import { call, DAY, ENGINES, never, openTestDatabase, serve } from '../../test/harness';

const [past, later] = [Date.now() - DAY, Date.now() + 365 * DAY];
const untilLater = { isPro: true, expiresAt: new Date(later).toISOString() };
const without = (status) => ({ isPro: false, expiresAt: null, subscription: { status } });

let play;
beforeAll(async () => {
  play = await startGooglePlay();
});

describe.each(ENGINES)('Google Play, on %s', (engine) => {
  let server;
  beforeAll(async () => {
    server = await serve(await openTestDatabase(engine), { NODE_ENV: 'production', ...play.env });
  });
  afterEach(() => Object.assign(play, { faults: {}, afterRead: undefined }));

  async function subscriber(fields = {}) {
    const [purchase, phone] = [play.sell(fields), server.install()];
    expect((await phone.claim('google', purchase.token)).status).toBe(200);
    return { purchase, phone };
  }
  const change = (purchase, fields) => play.deliver(server, Object.assign(purchase, fields));
  const upgradeOf = ({ token }, fields = {}) =>
    play.sell({ productId: 'pro_yearly', expiresMs: later, linkedPurchaseToken: token, ...fields });

  test.each([
    ['a purchase', {}],
    ["a reviewer's test purchase", { testPurchase: {} }],
    ['a purchase with a change of plan to come', { otherItems: [{ productId: 'pro_yearly' }] }],
  ])('%s gives Pro and is acknowledged', async (_, fields) => {
    const { purchase, phone } = await subscriber({ expiresMs: later, ...fields });
    expect(await phone.entitlement()).toEqual({
      ...untilLater,
      subscription: { store: 'google', term: 'monthly', status: 'active', willRenew: true },
    });
    expect(purchase.acknowledgements).toBe(1);
  });

  test.each([
    ['a renewal', { expiresMs: later }, untilLater],
    [
      'a cancellation',
      { state: 'CANCELED', renews: false, expiresMs: later },
      { ...untilLater, subscription: { willRenew: false } },
    ],
    ['a cancelled term ending', { state: 'CANCELED', expiresMs: past }, without('expired')],
    [
      'a grace period',
      { state: 'IN_GRACE_PERIOD', expiresMs: later },
      { ...untilLater, subscription: { status: 'grace' } },
    ],
    ['an account hold', { state: 'ON_HOLD' }, without('billing_retry')],
    ['a pause', { state: 'PAUSED' }, without('paused')],
    ['an expiry', { state: 'EXPIRED' }, without('expired')],
    ['an unknown state', { state: 'NOT_YET_INVENTED' }, without('expired')],
    ['a token too old to read', { state: 'DROPPED' }, { isPro: false }],
  ])('follows %s', async (_, fields, expected) => {
    const { purchase, phone } = await subscriber();
    expect((await change(purchase, fields)).status).toBe(204);
    expect(await phone.entitlement()).toMatchObject(expected);
  });

  test.each([
    ['PAUSED', 'paused'],
    ['ON_HOLD', 'billing_retry'],
  ])(
    'one that is %s speaks for the install, before one that ended later',
    async (state, status) => {
      const { phone } = await subscriber({ state, expiresMs: past - DAY });
      const ended = play.sell({ state: 'EXPIRED', expiresMs: past });
      expect((await phone.claim('google', ended.token)).body).toMatchObject(without(status));
    },
  );

  test('a deferred change of plan shows as coming', async () => {
    const deferredItemReplacement = { productId: 'pro_yearly' };
    const { phone } = await subscriber({ renews: false, deferredItemReplacement });
    expect((await phone.entitlement()).subscription).toMatchObject({
      term: 'monthly',
      nextTerm: 'yearly',
    });
  });

  test('devices that each claim only when unseated come to rest, past old installs', async () => {
    const { purchase, phone } = await subscriber();
    const inUse = [phone, server.install(), server.install()];
    const abandoned = Array.from({ length: 5 }, () => server.install());
    for (const one of [...inUse, ...abandoned]) await one.claim('google', purchase.token);
    async function claimsInRound() {
      let claims = 0;
      for (const one of inUse) {
        if (await one.isPro()) continue;
        await one.claim('google', purchase.token);
        claims += 1;
      }
      return claims;
    }
    expect([await claimsInRound(), await claimsInRound()]).toEqual([3, 0]);
  });

  test('follows a refund', async () => {
    const { purchase, phone } = await subscriber();
    purchase.state = 'EXPIRED';
    const data = { voidedPurchaseNotification: { purchaseToken: purchase.token } };
    await play.deliver(server, purchase, { data });
    expect(await phone.isPro()).toBe(false);
  });

  test('a pending purchase gives Pro, and is acknowledged, only once it is paid', async () => {
    const { purchase, phone } = await subscriber({ state: 'PENDING', expiresMs: undefined });
    expect(await phone.entitlement()).toMatchObject(without('pending'));
    expect(purchase.acknowledgements).toBe(0);

    await change(purchase, { state: 'ACTIVE', expiresMs: later });
    expect(await phone.entitlement()).toMatchObject(untilLater);
    expect(purchase.acknowledgements).toBe(1);
  });

  test('an upgrade carries its installs over and retires the old token', async () => {
    const { purchase, phone } = await subscriber();
    await play.deliver(server, upgradeOf(purchase));
    await play.deliver(server, purchase);
    expect(await phone.entitlement()).toMatchObject(untilLater);
    expect((await server.install().claim('google', purchase.token)).body.isPro).toBe(false);
  });

  test('two changes of plan, heard of in reverse, end on the last', async () => {
    const { purchase, phone } = await subscriber();
    const second = upgradeOf(purchase, { state: 'EXPIRED', expiresMs: past });
    await play.deliver(server, upgradeOf(second));
    await play.deliver(server, second);
    expect(await phone.entitlement()).toMatchObject(untilLater);
  });

  test.each(['PENDING', 'PENDING_PURCHASE_CANCELED'])(
    'an upgrade that is %s leaves the old plan in force',
    async (state) => {
      const { purchase, phone } = await subscriber();
      await phone.claim('google', upgradeOf(purchase, { state }).token);
      expect(await phone.entitlement()).toMatchObject({
        isPro: true,
        subscription: { term: 'monthly' },
      });
    },
  );

  test('a slow answer from before a refund does not overwrite it', async () => {
    const [purchase, phone] = [play.sell(), server.install()];
    play.afterRead = () => {
      play.afterRead = undefined;
      return change(purchase, { state: 'EXPIRED' });
    };
    expect((await phone.claim('google', purchase.token)).body).toMatchObject(without('expired'));
  });

  test('repeats, tests and news of other apps cost no call to the store', async () => {
    const purchase = play.sell();
    await play.deliver(server, purchase, { messageId: '1' });
    const { reads } = play;
    const subscriptionNotification = { purchaseToken: purchase.token };
    for (const options of [
      { messageId: '1' },
      { data: { testNotification: {} } },
      { data: { packageName: 'com.example.other', subscriptionNotification } },
    ]) {
      expect((await play.deliver(server, purchase, options)).status).toBe(204);
    }
    expect(play.reads).toBe(reads);
  });

  test("an unknown token and another product's grant nothing", async () => {
    const [phone, coins] = [server.install(), play.sell({ productId: 'coins' })];
    expect((await phone.claim('google', 'unknown')).status).toBe(422);
    expect((await phone.claim('google', coins.token)).status).toBe(422);
    expect((await play.deliver(server, coins)).status).toBe(204);
    expect(await phone.isPro()).toBe(false);
  });

  test('a push is refused unless Google signed it for our account and audience', async () => {
    const purchase = play.sell();
    for (const options of [
      { key: play.strangerKey },
      { claims: { email: 'someone@example.com' } },
      { claims: { email_verified: false } },
      { claims: { aud: 'https://other.example.com' } },
      { claims: { iss: 'https://other.example.com' } },
      { claims: { exp: Math.round(past / 1000) } },
    ]) {
      expect((await play.deliver(server, purchase, options)).status).toBe(401);
    }
    const unsigned = { method: 'POST', body: {} };
    expect((await call(`${server.url}/v1/notifications/google`, unsigned)).status).toBe(401);
  });

  test.each([
    ['its API fails', { read: () => [503] }, ''],
    ['its API refuses our account', { read: () => [403] }, ''],
    ['its API answers nothing of use', { read: () => [200, {}] }, ''],
    ['its API hangs', { read: never }, '300'],
    ['our key is refused', { token: () => [400, { error: 'invalid_grant' }] }, ''],
  ])(
    'when %s, a purchase can be tried again and nobody loses Pro',
    async (_, faults, STORE_TIMEOUT_MS) => {
      const { purchase, phone } = await subscriber();
      const uncached = await serve(server.database, { ...play.env, STORE_TIMEOUT_MS });
      play.faults = faults;
      const { status, body } = await uncached.install(phone.id).claim('google', purchase.token);
      expect([status, body.error.code]).toEqual([503, 'store_unavailable']);
      expect((await play.deliver(uncached, purchase)).status).toBe(503);
      expect(await phone.isPro()).toBe(true);

      const logs = uncached.logs.join('');
      expect(logs).toContain('The store did not answer');
      for (const secret of [purchase.token, phone.id, 'Bearer']) expect(logs).not.toContain(secret);
    },
  );

  test("without Google's certificates a push is put off, not called a forgery", async () => {
    play.faults = { certificates: () => [404] };
    expect((await play.deliver(server, play.sell())).status).toBe(503);
  });

  test('a failed acknowledgement keeps Pro, and is made when the push comes again', async () => {
    const [purchase, phone] = [play.sell(), server.install()];
    play.faults = { acknowledge: () => [500] };
    await phone.claim('google', purchase.token);
    expect((await play.deliver(server, purchase, { messageId: '2' })).status).toBe(503);
    expect(await phone.isPro()).toBe(true);

    play.faults = {};
    await play.deliver(server, purchase, { messageId: '2' });
    expect(purchase.acknowledgements).toBe(1);
  });
});
