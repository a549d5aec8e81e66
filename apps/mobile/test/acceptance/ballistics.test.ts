import { act, fireEvent } from 'expo-router/testing-library';
import { builds } from '@/db/library';
import { asPro } from '../support/pro';
import { fill, press, screen } from '../support/app';
import { MEASURED, open, spoken, wait } from '../support/flight';

test('check 5: 30° at 40 yd changes the aim yardage to about 34.6 yd', async () => {
  await open('ballistics');
  await fill('Range (yd)', '40');
  await spoken(/^Aim as: 40.0 yd/);
  await fill('Shot angle (°)', '30');
  await spoken('Aim as: 34.5 yd, 34.6 yd horizontal');
});

test('check 6: a momentum of 0.45 is not recommended for elk or the toughest game', async () => {
  const speedFps = (0.45 * 225400) / 419.5;
  await open('effectiveness', { bow: { chronograph: [{ totalGr: 419.5, speedFps }] } });
  await spoken(/^Deer: 6\d yd, Limited by momentum/);
  await spoken(/^Elk: Not recommended, This arrow needs 269 fps: .*0.05 slug·ft\/s of momentum/);
  await spoken(/^Toughest game: Not recommended/);
});

test('a lethal range past the table’s end names no limit', async () => {
  await open('effectiveness', MEASURED);
  await spoken(/^Deer: 100\+ yd, Meets both thresholds/);
});

test('a target build is not judged against game', async () => {
  await open('effectiveness', { build: { gameClass: 'none' } });
  await screen.findByText(/^A target build has no advised or lethal range/);
  expect(screen.queryByText(/^Deer$|Lethal range|Not recommended/)).toBeNull();
});

test('the table is the reference arrow’s, and practice only past the advised range', async () => {
  await open('ballistics', MEASURED);
  await spoken(
    'Range 40 yd, Drop 15.5 in, Speed 261 fps, Energy 68.1 ft-lbf, Momentum 0.52 slug·ft/s, Time 0.44 s',
  );
  await spoken(/^Range 45 yd.*Practice only past 40 yd$/);
  await spoken(/^Range 100 yd, Drop 190.6 in.*Practice only/);
});

test('a target build has nothing marked as practice, and metric is in round metres', async () => {
  await open('ballistics', {
    ...MEASURED,
    build: { ...MEASURED.build, gameClass: 'none' },
    units: 'metric',
  });
  await spoken(/^Range 90 m, Drop \d+\.\d cm, Speed 72.4 m\/s.*Time 1.15 s$/);
  expect(screen.queryByText(/Practice only|advised/)).toBeNull();
});

test('a metric archer with no sight saved starts from a 20 m pin', async () => {
  await open('ballistics', { ...MEASURED, units: 'metric' });
  await spoken(/^Range 20 m, Drop 0.0 cm/);
});

test('a range that cannot be read gives no aim, and says why once', async () => {
  await open('ballistics');
  await fill('Range (yd)', '140');
  expect(screen.getByText('Range must be from 5 to 100 yd.')).toBeOnTheScreen();
  expect(screen.queryByLabelText(/^Aim as|^Drop/)).toBeNull();
});

test('a screen reader turns the dial a degree at a time', async () => {
  await open('ballistics');
  const turn = { nativeEvent: { actionName: 'decrement' } };
  await act(async () =>
    fireEvent(screen.getByLabelText('Shot angle dial'), 'accessibilityAction', turn),
  );
  expect(screen.getByLabelText('Shot angle (°)').props.value).toBe('-1');
});

test('a slow arrow is said to be out of reach', async () => {
  await open('ballistics', { bow: { chronograph: [{ totalGr: 419.5, speedFps: 100 }] } });
  await fill('Range (yd)', '100');
  await fill('Shot angle (°)', '45');
  await screen.findByText('Out of reach');
  await screen.findByText(/^Out of reach past \d+ yd/);
});

test.each([
  'ballistics',
  'pins',
  'effectiveness',
  'shoot',
  'cuts',
  'clearance',
  'marks',
  'tape',
  'accuracy',
  'drag',
])('a red build’s %s screen carries its warning', async (tool) => {
  await open(tool, { build: { shaftSpine: 500 } });
  await screen.findByText('Spine too weak. Don’t shoot this build as it is.');
  expect(screen.queryByText(/Within the advised/)).toBeNull();
});

test('Pro sees the worked maths with the archer’s own numbers', async () => {
  await open('ballistics', { ...MEASURED, changes: [asPro()] });
  await fill('Range (yd)', '40');
  await press(/^Energy: 68.1/);
  await screen.findByText(/450 gr × \(261.2 fps\)² ÷ 450,800/);
});

test('the cut chart marks each cell that is practice only', async () => {
  await open('cuts', MEASURED);
  await press('Uphill', 'radio');
  await spoken(/^Range 40 yd, Level 40.0, 10° 39.\d, 20° 37.\d, 30° 34.7, 45° 27.\d$/);
  await spoken(/^Range 45 yd, Level 45.0\*/);
});

test('the cut chart gives a close, steep shot a pin and a hold, with its unit and a key', async () => {
  await open('cuts', { ...MEASURED, units: 'metric' });
  await spoken(/^Range 10 m, .*45° 20 pin\s\d+ cm low$/);
  await screen.findByText(/pin held 1 cm under the spot/);
});

test('a point-on past the advised range is practice only', async () => {
  await open('pins', {
    bow: { type: 'recurve', drawWeightLb: 60, chronograph: [{ totalGr: 419.5, speedFps: 230 }] },
    build: { shaftSpine: 250 },
    sight: { kind: 'none' },
  });
  await spoken(/^Point-on distance: .* yd, Practice only past 20 yd/);
});

test('measured drag is stored only when it is good enough to use', async () => {
  await open('drag', MEASURED);
  await fill('Near speed (fps)', '280');
  await fill('Far, at (yd)', '10');
  await fill('Far speed (fps)', '275');
  await screen.findByText(/too rough to use/);
  expect(screen.getByRole('button', { name: 'Use for this build' })).toBeDisabled();
  await fill('Far, at (yd)', '40');
  await fill('Far speed (fps)', '255');
  await press('Use for this build');
  await wait();
  // ln(280 ÷ 255) ÷ 120 ft, against the 0.000292 a foot of a coefficient of 1.
  expect(builds.all().get('build-1').dragCoefficient).toBeCloseTo(2.67, 2);
});

test('a recorded group sets the advised range until it is forgotten', async () => {
  await open('effectiveness', MEASURED);
  await press(/^Accuracy range, Record/);
  await fill('Group size (in)', '6');
  await press('Save group');
  // A scatter of 6 ÷ 3.07 in at 20 yd keeps 9 in 10 inside a 4 in radius to 19.07 yd.
  // The rangefinder's error takes a little off that.
  await spoken(/^Advised range for deer: 18 yd/);
  await press(/^Accuracy range, From/);
  await press('Forget this group');
  await spoken(/^Advised range for deer: 40 yd/);
});
