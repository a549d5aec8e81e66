import { createForm } from '@/forms';
import { createPad } from './pad';

beforeEach(() => jest.useFakeTimers({ now: Date.UTC(2027, 0, 1) }));

function padOn(initial = {}, units = 'imperial') {
  const form = createForm({ initial: { rangeYd: 30, ...initial }, units });
  const pad = createPad(form);
  const type = (keys) => [...keys].forEach(pad.type);
  return { pad, type, values: () => form.getState().values };
}

test('the first digit replaces the range, and so does the first after a pause', () => {
  const { type, values } = padOn();
  type('12');
  expect(values().rangeYd).toBe(12);
  jest.advanceTimersByTime(5000);
  type('4..5');
  expect(values().rangeYd).toBe(4.5);
});

test('a range past the limit is refused whole', () => {
  const { pad, type, values } = padOn();
  type('165');
  expect(pad.getState()).toMatchObject({ digits: '165', error: expect.stringMatching(/2 to 150/) });
  expect(values().rangeYd).toBe(30);
  jest.advanceTimersByTime(5000);
  type('65');
  expect(values().rangeYd).toBe(65);
});

test.each(['3545', '37.545'])(
  'a new range typed straight after another replaces it: %s',
  (keys) => {
    const { pad, type, values } = padOn();
    type(keys);
    expect([values().rangeYd, pad.getState().error]).toEqual([45, undefined]);
  },
);

test('a 1 is only unfinished until the archer pauses', () => {
  const { pad, type, values } = padOn();
  type('1');
  expect(pad.getState().short).toBe(true);
  jest.advanceTimersByTime(5000);
  expect(pad.getState()).toMatchObject({ short: false, error: expect.any(String) });
  type('150');
  expect(values().rangeYd).toBe(150);
});

test('metres are stored as yards, and step by whole metres up to the limit', () => {
  const { pad, type, values } = padOn({}, 'metric');
  type('136.5');
  pad.step(1);
  pad.step(1);
  expect(values().rangeYd).toBeCloseTo(137 / 0.9144, 6);
  pad.erase();
  expect(values().rangeYd).toBeCloseTo(13 / 0.9144, 6);
});

test('a sign counts before the digits or after them', () => {
  const { pad, type, values } = padOn({ angleDeg: 10 });
  pad.select('angleDeg');
  pad.sign(true);
  type('25');
  expect(values().angleDeg).toBe(-25);
  pad.sign(false);
  expect(values().angleDeg).toBe(25);
  pad.select('temperatureF');
  pad.sign(true);
  type('5');
  expect(values().temperatureF).toBe(-5);
});

test('the same wind typed again is newly set, and the keys then go back to the range', () => {
  const { pad, type, values } = padOn({ windMph: 8, windSetAt: 1 });
  pad.select('windMph');
  type('8');
  jest.advanceTimersByTime(60_000);
  type('35');
  expect(values()).toEqual({ rangeYd: 35, windMph: 8, windSetAt: Date.UTC(2027, 0, 1) });
});
