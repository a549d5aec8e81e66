import jwt from 'jsonwebtoken';
import { startAppStore } from '../../test/app-store';
import { createChain, ecKeys } from '../../test/certificates';
import { DAY, ENGINES, never, openTestDatabase, serve } from '../../test/harness';

const iso = (ms) => new Date(ms).toISOString();
const inDays = (days) => Date.now() + days * DAY;

let apple;
beforeAll(async () => {
  apple = await startAppStore();
});

describe.each(ENGINES)('the App Store, on %s', (engine) => {
  let server;
  beforeAll(async () => {
    server = await serve(await openTestDatabase(engine), { NODE_ENV: 'production', ...apple.env });
  });
  afterEach(() => Object.assign(apple, { apiFault: undefined, ocspFault: undefined }));

  async function subscriber(fields = {}) {
    const [subscription, phone] = [apple.sell(fields), server.install()];
    expect((await phone.claim('apple', subscription.receipt)).body.isPro).toBe(true);
    return { subscription, phone };
  }
  const notify = (type, subscription) =>
    apple.deliver(server, apple.notification(type, subscription));

  test('a purchase gives Pro until its expiry, and can be restored on a new install', async () => {
    const { subscription, phone } = await subscriber();
    const expected = {
      isPro: true,
      expiresAt: iso(subscription.expiresDate),
      subscription: { store: 'apple', term: 'monthly', status: 'active', willRenew: true },
    };
    expect(await phone.entitlement()).toEqual(expected);
    expect((await server.install().claim('apple', subscription.receipt)).body).toEqual(expected);
  });

  const [past, later] = [inDays(-1), inDays(60)];
  test.each([
    ['DID_RENEW', { expiresDate: later }, { isPro: true, expiresAt: iso(later) }],
    [
      'DID_CHANGE_RENEWAL_STATUS',
      { autoRenewStatus: 0 },
      { isPro: true, subscription: { willRenew: false } },
    ],
    [
      'DID_RENEW',
      { productId: 'pro_yearly', expiresDate: later },
      { isPro: true, expiresAt: iso(later), subscription: { term: 'yearly' } },
    ],
    [
      'DID_FAIL_TO_RENEW',
      { status: 4, expiresDate: past, gracePeriodExpiresDate: later },
      { isPro: true, expiresAt: iso(later), subscription: { status: 'grace' } },
    ],
    [
      'GRACE_PERIOD_EXPIRED',
      { status: 3, expiresDate: past },
      { isPro: false, subscription: { status: 'billing_retry' } },
    ],
    ['EXPIRED', { status: 2, expiresDate: past }, { isPro: false, expiresAt: null }],
    ['REFUND', { status: 5 }, { isPro: false, subscription: { status: 'revoked' } }],
    ['A_TYPE_NOT_YET_INVENTED', { status: 5 }, { isPro: false }],
  ])('follows %s', async (type, change, expected) => {
    const { subscription, phone } = await subscriber();
    expect((await notify(type, Object.assign(subscription, change))).status).toBe(204);
    expect(await phone.entitlement()).toMatchObject(expected);
  });

  test('a change of term shows as coming until it is made, undone or cancelled', async () => {
    const { subscription, phone } = await subscriber();
    const terms = ({ subscription: { term, nextTerm } }) => [term, nextTerm];
    async function after(type, change) {
      await notify(type, Object.assign(subscription, change));
      return terms(await phone.entitlement());
    }
    const [coming, none] = [
      ['monthly', 'yearly'],
      ['monthly', undefined],
    ];
    const choose = (autoRenewProductId) => after('DID_CHANGE_RENEWAL_PREF', { autoRenewProductId });
    const renew = (autoRenewStatus) => after('DID_CHANGE_RENEWAL_STATUS', { autoRenewStatus });

    subscription.autoRenewProductId = 'pro_yearly';
    expect(terms((await phone.claim('apple', subscription.receipt)).body)).toEqual(coming);
    expect(await choose('pro_monthly')).toEqual(none);
    expect(await choose('pro_yearly')).toEqual(coming);
    expect(await renew(0)).toEqual(none);
    expect(await renew(1)).toEqual(coming);
    expect(await after('DID_RENEW', { productId: 'pro_yearly' })).toEqual(['yearly', undefined]);
  });

  test.each([
    ['in its grace period', { status: 4, gracePeriodExpiresDate: later }, true, 'grace'],
    ['that has lapsed', { status: 2 }, false, 'expired'],
  ])(
    'the expired receipt of a subscription %s restores it as that',
    async (_, fields, isPro, status) => {
      const { receipt } = apple.sell({ expiresDate: past, ...fields });
      const { body } = await server.install().claim('apple', receipt);
      expect(body).toMatchObject({ isPro, subscription: { status } });
    },
  );

  test('App Review buys in the sandbox, and its notifications are taken', async () => {
    const { subscription, phone } = await subscriber({ environment: 'Sandbox' });
    await notify('EXPIRED', Object.assign(subscription, { status: 2 }));
    expect(await phone.isPro()).toBe(false);
  });

  test('neither a late renewal notice nor the old receipt undoes a refund; a reversal does', async () => {
    const { subscription, phone } = await subscriber();
    const renewal = apple.notification('DID_RENEW', subscription);
    await notify('REFUND', Object.assign(subscription, { status: 5 }));
    await apple.deliver(server, renewal);
    expect((await phone.claim('apple', subscription.receipt)).body.isPro).toBe(false);

    await notify('REFUND_REVERSED', Object.assign(subscription, { status: 1 }));
    expect(await phone.isPro()).toBe(true);
  });

  test('a repeated notification and a test notification cost no call to the store', async () => {
    const renewal = apple.notification('DID_RENEW', apple.sell());
    await apple.deliver(server, renewal);
    const { reads } = apple;
    expect((await apple.deliver(server, renewal)).status).toBe(204);
    expect((await notify('TEST')).status).toBe(204);
    expect(apple.reads).toBe(reads);
  });

  test.each([
    ['a forged signature', (paid) => apple.chain.sign(paid, ecKeys().privateKey)],
    ["another root's chain", (paid) => createChain(apple.ocspUrl).sign(paid)],
    [
      "another app's receipt",
      (paid) => apple.chain.sign({ ...paid, bundleId: 'com.example.other' }),
    ],
    ['another product', (paid) => apple.chain.sign({ ...paid, productId: 'coins' })],
    [
      'an unsigned Xcode receipt',
      (paid) => jwt.sign({ ...paid, environment: 'Xcode' }, '', { algorithm: 'none' }),
    ],
    ['text that is no receipt', () => 'receipt'],
  ])('%s grants nothing', async (_, forge) => {
    const phone = server.install();
    const { status, body } = await phone.claim('apple', forge(apple.transactionOf(apple.sell())));
    expect([status, body.error.code]).toEqual([422, 'invalid_receipt']);
    expect(await phone.entitlement()).toEqual({ isPro: false, expiresAt: null });
  });

  test("a forged notification and another app's are refused", async () => {
    const subscription = apple.sell();
    const forged = apple.notification('REFUND', subscription);
    const foreign = apple.notification('REFUND', subscription, { bundleId: 'com.example.other' });
    expect((await apple.deliver(server, forged, ecKeys().privateKey)).status).toBe(401);
    expect((await apple.deliver(server, foreign)).status).toBe(401);
  });

  test.each([
    ['its API fails', { apiFault: () => [500, { errorCode: 5000001 }] }],
    ['its API refuses our key', { apiFault: () => [401] }],
    [
      'its API has not yet heard of the purchase',
      { apiFault: () => [404, { errorCode: 4040010 }] },
    ],
    ['its API hangs', { apiFault: never }],
    ['its revocation service fails', { ocspFault: () => [503] }],
    [
      'its revocation service says "try later"',
      { ocspFault: () => [200, Buffer.from('30030a0103', 'hex')] },
    ],
  ])('when %s, a purchase can be tried again and nobody loses Pro', async (_, fault) => {
    const { subscription, phone } = await subscriber();
    const STORE_TIMEOUT_MS = fault.apiFault === never ? '300' : '';
    const uncached = await serve(server.database, { ...apple.env, STORE_TIMEOUT_MS });
    Object.assign(apple, fault);
    const { status, body } = await uncached.install(phone.id).claim('apple', subscription.receipt);
    expect([status, body.error.code]).toEqual([503, 'store_unavailable']);
    const renewal = apple.notification('DID_RENEW', subscription);
    expect((await apple.deliver(uncached, renewal)).status).toBe(503);
    expect(await phone.isPro()).toBe(true);
  });

  test('a notification refused in an outage counts when it is sent again', async () => {
    const { subscription, phone } = await subscriber();
    const refund = apple.notification('REFUND', Object.assign(subscription, { status: 5 }));
    apple.apiFault = () => [500];
    await apple.deliver(server, refund);
    apple.apiFault = undefined;
    await apple.deliver(server, refund);
    expect(await phone.isPro()).toBe(false);
  });

  test('a renewal and a refund are found even when their notifications are lost', async () => {
    const { subscription, phone } = await subscriber();
    await server.passTime(31 * DAY);
    subscription.expiresDate = later;
    expect((await phone.entitlement()).expiresAt).toBe(iso(later));

    subscription.status = 5;
    await server.passTime(2 * DAY);
    expect(await phone.isPro()).toBe(false);
  });

  test('in an outage, a renewal that is due is trusted for a week, and a cancelled term ends', async () => {
    const renewing = await subscriber();
    const cancelled = await subscriber({ autoRenewStatus: 0 });
    apple.apiFault = () => [500];
    await server.passTime(36 * DAY);
    expect([await renewing.phone.isPro(), await cancelled.phone.isPro()]).toEqual([true, false]);

    const { reads } = apple;
    await renewing.phone.entitlement();
    expect(apple.reads).toBe(reads);

    await server.passTime(2 * DAY);
    expect(await renewing.phone.isPro()).toBe(false);
  });

  test('a wrong key file stops the start', async () => {
    const env = { ...apple.env, APPLE_PRIVATE_KEY_FILE: apple.env.APPLE_ROOT_CERTIFICATE_FILES };
    await expect(serve(server.database, env)).rejects.toThrow('APPLE_ variables is unusable');
  });

  test('the simulated store is absent, and what it once sold is void', async () => {
    const trial = (await serve(server.database)).install();
    const receipt = await trial.buySimulated();
    expect(await trial.isPro()).toBe(true);

    const phone = server.install(trial.id);
    expect((await phone.send('GET', 'simulated-store/products')).status).toBe(404);
    expect((await phone.claim('simulated', receipt)).status).toBe(400);
    expect(await phone.isPro()).toBe(false);
  });
});
