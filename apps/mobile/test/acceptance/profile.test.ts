import NetInfo from '@react-native-community/netinfo';
import { toast } from 'burnt';
import { lastAlert } from '../support/alerts';
import { act } from 'expo-router/testing-library';
import { keychain } from 'expo-secure-store';
import { contact } from '@/db/contact';
import { fill, launch, press, screen, seed, waitFor } from '../support/app';
import { disk } from '../support/disk';
import { anEntitlement, asPro, setOnline, withBackend } from '../support/pro';

const OPT_IN = 'Send me product updates and tips';
const optIn = () => screen.getByRole('checkbox', { name: OPT_IN });
const bodiesOf = (calls, wanted) =>
  calls.filter(({ route }) => route === wanted).map(({ body }) => body);

const NOTHING = { email: null, marketingOptIn: false, consentedAt: null };
const SERVER_DATE = '2026-12-01T08:00:00.000Z';
const A_TIME = expect.stringMatching(/^\d{4}-.*Z$/);

let routes, calls, held;
function hold({ body: { email, marketingOptIn } }) {
  held = { email, marketingOptIn, consentedAt: marketingOptIn ? SERVER_DATE : null };
  return [204];
}

beforeEach(async () => {
  held = NOTHING;
  routes = {
    'GET entitlement': () => [200, { isPro: false, expiresAt: null }],
    'GET profile': () => [200, held],
    'PUT profile': hold,
    'DELETE install': () => [204],
  };
  calls = withBackend(routes);
  await seed({ changes: [asPro()] });
});

/** As the phone's own backup leaves it: an address that another install sent, and no keychain. */
const seedRestoredPhone = () =>
  seed({
    changes: [
      contact.change({ email: 'old@example.com', marketingOptIn: true, consentedAt: SERVER_DATE }),
    ],
  });

describe('e-mail and opt-in', () => {
  test('a restored phone names the address that it drops, once', async () => {
    await seedRestoredPhone();
    await setOnline(false);
    await launch('/profile');
    await fill('E-mail', 'typo@example.com');
    await fill('E-mail', 'new@example.com');
    await setOnline(true);
    await screen.findByText('Saved.');
    await press(OPT_IN, 'checkbox');
    await screen.findByText('Saved.');
    const dropped = ({ withdrawn }) => withdrawn.map(({ email }) => email);
    expect(bodiesOf(calls, 'PUT profile').map(dropped)).toEqual([
      ['old@example.com', 'typo@example.com'],
      ['new@example.com'],
    ]);
  });

  test('a restored phone takes up its opt-in by the date that the server gave it', async () => {
    await seedRestoredPhone();
    await launch('/profile');
    await waitFor(() => expect(held.email).toBe('old@example.com'));
    await launch('/profile');
    expect(bodiesOf(calls, 'PUT profile')).toMatchObject([
      { carried: true, consentedAt: SERVER_DATE },
    ]);
    expect(optIn()).toBeChecked();
  });

  test('an opt-in that was withdrawn elsewhere shows unticked, also offline afterwards', async () => {
    await seedRestoredPhone();
    routes['PUT profile'] = () => [204];
    await launch('/profile');
    await screen.findByText(/Kept on this device only/);
    await setOnline(false);
    await launch('/profile');
    expect(optIn()).not.toBeChecked();
    expect(screen.getByLabelText('E-mail')).toHaveDisplayValue('old@example.com');
  });

  test('a reinstall that kept its installId shows what the server holds', async () => {
    held = { email: 'archer@example.com', marketingOptIn: true, consentedAt: SERVER_DATE };
    await launch('/profile');
    await waitFor(() => expect(optIn()).toBeChecked());
    expect(screen.getByLabelText('E-mail')).toHaveDisplayValue('archer@example.com');
  });

  test('typing and changing an unticked address withdraws nothing', async () => {
    await launch('/profile');
    for (const email of ['archer@example.com', 'other@example.com']) {
      await fill('E-mail', email);
      await waitFor(() => expect(held.email).toBe(email));
    }
    expect(JSON.stringify(calls)).not.toMatch(/withdrawn|formerEmail/);
  });

  test('clearing the address and unticking withdraws it, with no error', async () => {
    await seedRestoredPhone();
    await launch('/profile');
    await fill('E-mail', '');
    await press(OPT_IN, 'checkbox');
    await waitFor(() =>
      expect(bodiesOf(calls, 'PUT profile').at(-1)).toMatchObject({
        email: null,
        withdrawn: [{ email: 'old@example.com' }],
      }),
    );
    expect(optIn()).not.toBeChecked();
    expect(screen.queryByRole('alert')).toBeNull();
  });

  test('check 12: the opt-in, with an address entered, is kept after a relaunch', async () => {
    await launch('/profile');
    await fill('E-mail', ' Archer@Example.com ');
    await press(OPT_IN, 'checkbox');
    await screen.findByText('Saved.');
    expect(bodiesOf(calls, 'PUT profile').at(-1)).toEqual({
      email: 'archer@example.com',
      marketingOptIn: true,
      consentedAt: A_TIME,
      sentAt: A_TIME,
    });

    await launch('/profile');
    expect(optIn()).toBeChecked();
    expect(screen.getByLabelText('E-mail')).toHaveDisplayValue('archer@example.com');
  });

  test('set offline, they are sent once, later, with the time of consent', async () => {
    await setOnline(false);
    await launch('/profile');
    await fill('E-mail', 'archer@example.com');
    await press(OPT_IN, 'checkbox');
    await screen.findByText(/Saved on this device/);
    const offlineUntil = Date.now();

    await act(() => jest.advanceTimersByTimeAsync(3_600_000));
    expect(calls).toEqual([]);
    await setOnline(true);
    await screen.findByText('Saved.');
    await launch('/profile');
    const [sent, ...again] = bodiesOf(calls, 'PUT profile');
    expect(Date.parse(sent.consentedAt)).toBeLessThanOrEqual(offlineUntil);
    expect(again).toEqual([]);
  });

  test('opting out while the opt-in is on its way is not lost, nor held up by a typo', async () => {
    await launch('/profile');
    await fill('E-mail', 'archer@example.com');
    await screen.findByText('Saved.');
    let arrive;
    routes['PUT profile'] = () => new Promise((resolve) => (arrive = () => resolve([204])));
    await press(OPT_IN, 'checkbox');
    await waitFor(() => expect(arrive).toBeDefined());
    routes['PUT profile'] = hold;
    await fill('E-mail', 'archer@');
    await press(OPT_IN, 'checkbox');
    await act(async () => arrive());

    await waitFor(() =>
      expect(bodiesOf(calls, 'PUT profile').at(-1)).toEqual({
        email: 'archer@example.com',
        marketingOptIn: false,
        consentedAt: null,
        withdrawn: [{ email: 'archer@example.com', at: A_TIME }],
        sentAt: A_TIME,
      }),
    );
    expect(screen.getByRole('alert')).toHaveTextContent(/such as name@example.com/);
  });

  test('the opt-in needs an address', async () => {
    await launch('/profile');
    await press(OPT_IN, 'checkbox');
    expect(screen.getByRole('alert')).toHaveTextContent(/Enter an e-mail address to get/);
    expect(optIn()).not.toBeChecked();
  });
});

describe('delete my data', () => {
  async function deleteEverything() {
    await press('Delete my data');
    expect(screen.getByText(/does not cancel a subscription/)).toBeOnTheScreen();
    await press('Delete everything');
    await screen.findByRole('button', { name: 'I understand' });
  }
  const deletedIds = () =>
    calls.filter(({ route }) => route === 'DELETE install').map((call) => call.installId);

  async function rowsOnDisk() {
    const { rows: tables } = await disk.database.execute(
      "SELECT name FROM sqlite_master WHERE type = 'table' AND name NOT LIKE '%migrations'",
    );
    const results = await Promise.all(
      tables.map(({ name }) => disk.database.execute(`SELECT * FROM ${name}`)),
    );
    return results.flatMap(({ rows }) => rows);
  }

  test('empties every table, the keychain and the server, whatever answer is on its way', async () => {
    let answer;
    routes['GET entitlement'] = () => new Promise((resolve) => (answer = resolve));
    await launch('/profile');
    await waitFor(() => expect(answer).toBeDefined());
    const { installId } = calls[0];
    expect(await rowsOnDisk()).not.toEqual([]);

    await deleteEverything();
    await act(async () => answer([200, anEntitlement()]));
    await waitFor(() => expect(toast.mock.lastCall[0].title).toBe('Your data is deleted'));
    expect(deletedIds()).toEqual([installId]);
    expect(await rowsOnDisk()).toEqual([]);
    expect([...keychain.values()].join()).not.toContain(installId);
  });

  test('on a restored phone, takes over the old install’s address first, even later', async () => {
    await seedRestoredPhone();
    const { 'PUT profile': save } = routes;
    delete routes['PUT profile'];
    await launch('/profile');
    await deleteEverything();
    await waitFor(() => expect(lastAlert()?.title).toBe('Deleted from this device'));
    const { installId } = calls.splice(0)[0];

    routes['PUT profile'] = save;
    await launch();
    await waitFor(() => expect([...keychain.values()].join()).not.toContain('old@'));
    expect(calls).toEqual([
      {
        route: 'PUT profile',
        installId,
        body: {
          email: null,
          marketingOptIn: false,
          withdrawn: [{ email: 'old@example.com', at: A_TIME }],
          sentAt: A_TIME,
        },
      },
      { route: 'DELETE install', installId },
    ]);
  });

  test('an address entered again waits for the deletion, which would withdraw it', async () => {
    delete routes['DELETE install'];
    await launch('/profile');
    await deleteEverything();
    await act(() => seed());
    await launch('/profile');
    await fill('E-mail', 'again@example.com');
    await screen.findByText(/Saved on this device/);
    routes['DELETE install'] = () => [204];
    await act(() => jest.advanceTimersByTimeAsync(60_000));
    await screen.findByText('Saved.');
    const writes = calls.map(({ route }) => route).filter((route) => !route.startsWith('GET'));
    expect(writes.slice(-2)).toEqual(['DELETE install', 'PUT profile']);
  });

  test.each([
    ['no network', undefined],
    ["a hotel's sign-in page", () => [200, '<html>']],
  ])('behind %s, the server part is finished after a relaunch', async (_, failure) => {
    routes['DELETE install'] = failure;
    await launch('/profile');
    await deleteEverything();
    await waitFor(() => expect(lastAlert()?.title).toBe('Deleted from this device'));
    const { installId } = calls.splice(0)[0];

    routes['DELETE install'] = () => [204];
    await launch();
    await waitFor(() => expect([...keychain.values()].join()).not.toContain(installId));
    expect(deletedIds()).toEqual([installId]);
  });
});

test('the connection is checked against our own server', async () => {
  await launch();
  expect(NetInfo.configure.mock.lastCall[0].reachabilityUrl).toBe('https://backend.test/ping');
});
