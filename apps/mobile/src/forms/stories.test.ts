import { FIELDS, valueError } from '@archery/core/input';
import fc from 'fast-check';
import { drafts } from '@/db/drafts';
import { openStore } from '@/db/store';
import { derive } from './derive';
import { editsOf, withEdits } from './draft';
import { createForm } from './form';
import { followed, goodValues } from './live';
import { unitSwitched, withUnits } from './state';
import { asEditor } from './use-editor';

const SPEED_ERROR = 'Rated speed must be from 150 to 400 fps.';
const ORDER_ERROR = 'Each pin must be farther.';
const STORED = { name: 'Bow', iboFps: 330, drawLengthIn: 28, pinsYd: [20, 30, 40] };

function validate({ iboFps, pinsYd }, units) {
  return [
    { field: 'iboFps', message: valueError(FIELDS.iboFps, iboFps, units) },
    ...pinsYd.map((yd, index) => ({
      field: `pinsYd[${index}]`,
      message: valueError(FIELDS.pinYd, yd, units) ?? (yd <= pinsYd[index - 1] && ORDER_ERROR),
    })),
  ].filter(({ message }) => message);
}

function open(changes = {}, units = 'imperial') {
  const form = createForm({ initial: { ...STORED, ...changes }, validate, units });
  const type = (name, text) => form.type(name, FIELDS[name] ?? FIELDS.pinYd, text);
  return { form, type, now: form.getState };
}

const onDisk = (value) => JSON.parse(JSON.stringify(value));

describe('an error', () => {
  test('waits until its field is left, each time that the field is typed in', () => {
    const { form, type, now } = open();
    type('iboFps', '34');
    expect(now().errors).toEqual({});
    form.leave('iboFps');
    expect(now().errors).toEqual({ iboFps: SPEED_ERROR });
    type('iboFps', '3');
    expect(now().errors).toEqual({});
  });

  test('stays while another field is typed in, but is not raised by that typing', () => {
    const { form, type, now } = open();
    type('iboFps', '34');
    form.leave('iboFps');
    type('pinsYd[0]', '35');
    expect(now().errors).toEqual({ iboFps: SPEED_ERROR });
    form.leave('pinsYd[0]');
    expect(now().errors).toEqual({ iboFps: SPEED_ERROR, 'pinsYd[1]': ORDER_ERROR });
  });

  test('at a blank that was never visited waits for Save', () => {
    const { form, now } = open({ iboFps: undefined });
    expect(now().errors).toEqual({});
    expect(form.check()).toBe(false);
    expect(now().errors).toEqual({ iboFps: 'Rated speed is required.' });
    expect(now().unseen).toBe(true);
  });

  test('moves up with its text when an earlier row is removed', () => {
    const { form, type, now } = open();
    type('pinsYd[2]', '4o');
    form.removeAt('pinsYd', 0);
    expect(now().values.pinsYd).toEqual([30, NaN]);
    expect(now().typed).toEqual({ 'pinsYd[1]': expect.objectContaining({ text: '4o' }) });
    expect(Object.keys(now().errors)).toEqual(['pinsYd[1]']);
  });
});

describe('a change of unit', () => {
  const toCm = (state) =>
    unitSwitched(state, { name: 'drawLengthIn', field: FIELDS.drawLengthIn, units: 'all-metric' });

  test('keeps a good length, and reads a refused one again', () => {
    const { type, now } = open();
    type('drawLengthIn', '28 1/2');
    expect(toCm(now())).toMatchObject({ values: { drawLengthIn: 28.5 }, problems: [] });
    expect(toCm(now()).typed).toEqual({});
    type('drawLengthIn', '76.2');
    expect(toCm(now())).toMatchObject({ values: { drawLengthIn: 30 }, problems: [] });
  });

  test('that is typed after a number is converted once the field is left', () => {
    const { form, type, now } = open();
    type('drawLengthIn', '76.2 cm');
    expect(now().typed.drawLengthIn.text).toBe('76.2 cm');
    form.leave('drawLengthIn');
    expect([now().values.drawLengthIn, now().typed]).toEqual([30, {}]);
  });

  test('in the profile leaves refused text in the units that it was typed in', () => {
    const { form, type, now } = open();
    type('iboFps', '90');
    form.apply((state) => withUnits(state, 'metric'));
    expect(now().errors).toEqual({});
    expect(now().problems).toEqual([{ field: 'iboFps', message: SPEED_ERROR }]);
    type('iboFps', '290');
    expect(now().values.iboFps).toBe(290);
  });
});

test('a derived value is computed once for each change to its inputs, and outlasts a bad one', () => {
  const { form, type, now } = open();
  const compute = jest.fn(({ iboFps }) => iboFps - 30);
  const speed = derive({ except: ['name'] }, compute);
  const first = speed(now());
  form.set('name', 'Renamed');
  expect(speed(now())).toBe(first);
  type('iboFps', '34');
  expect(speed(now())).toEqual({ value: 300, stale: true });
  type('iboFps', '340');
  expect([speed(now()), speed(now())]).toEqual(Array(2).fill({ value: 310, stale: false }));
  expect(compute).toHaveBeenCalledTimes(2);
});

describe('a draft', () => {
  test('of a stored record holds only its edits, and of a new one its defaults too', () => {
    const { form, now } = open();
    expect(editsOf(now(), 'all')).toBeUndefined();
    form.set('name', 'Mine');
    const later = open({ iboFps: 300 }).now();
    expect(withEdits(later, editsOf(now())).values).toMatchObject({ name: 'Mine', iboFps: 300 });
    expect(withEdits(later, editsOf(now(), 'all')).values.iboFps).toBe(330);
  });

  test('brings back whatever was typed, with its meaning, in any units', () => {
    const names = ['iboFps', 'drawLengthIn', 'pinsYd[0]', 'pinsYd[2]'];
    const texts = ['', '9..', '28', '90', '300', 'x'];
    const keys = fc.array(fc.tuple(fc.constantFrom(...names), fc.constantFrom(...texts)));
    fc.assert(
      fc.property(keys, (typing) => {
        const { form, type, now } = open();
        form.set('name', 'Mine');
        for (const [name, text] of typing) type(name, text);
        const back = withEdits(open({}, 'all-metric').now(), onDisk(editsOf(now())));
        const unread = Object.entries(now().typed).filter(([, { message }]) => message);
        expect(back.values).toEqual(now().values);
        expect(back.typed).toEqual(Object.fromEntries(unread));
      }),
      { seed: 1 },
    );
  });

  test('of format 1 opens, and a number that it could not hold is blank, not 0', () => {
    const back = withEdits(open().now(), {
      changed: { iboFps: null, pinsYd: [20, null] },
      unread: { iboFps: { text: '9..', message: 'Rated speed must be a number.' } },
    });
    expect(back.values).toEqual({ ...STORED, iboFps: NaN, pinsYd: [20, undefined] });
    expect(back.typed.iboFps).toMatchObject({ text: '9..', units: 'imperial' });
    expect(back.errors).toEqual({ iboFps: 'Rated speed must be a number.' });
  });

  describe('on disk', () => {
    beforeEach(() => jest.useFakeTimers());
    afterEach(() => jest.useRealTimers());

    async function edit() {
      await openStore();
      const editor = asEditor(open().form, { route: '/bow', title: 'Bow' });
      return { editor, close: editor.keepDrafts() };
    }
    const drafted = () => drafts.all().get('/bow')?.changed;

    test('is written during steady typing, and on closing', async () => {
      const { editor, close } = await edit();
      for (const name of ['M', 'Mi', 'Min', 'Mine']) {
        editor.set('name', name);
        await jest.advanceTimersByTimeAsync(100);
      }
      expect(drafted()).toEqual({ name: 'Min' });
      close();
      await jest.advanceTimersByTimeAsync(0);
      expect(drafted()).toEqual({ name: 'Mine' });
    });

    test.each([
      ['saved', (editor) => editor.save(() => [])],
      ['discarded', (editor) => editor.discard()],
    ])('is gone for good once the form is %s', async (_, finish) => {
      const { editor, close } = await edit();
      editor.set('name', 'M');
      await jest.advanceTimersByTimeAsync(300);
      editor.set('name', 'Mine');
      const finished = finish(editor);
      close();
      await finished;
      await jest.advanceTimersByTimeAsync(1000);
      expect(drafted()).toBeUndefined();
    });
  });
});

describe('a form with no Save button', () => {
  test('stores every good field beside a bad one', () => {
    const { type, now } = open();
    type('pinsYd[0]', '15');
    type('pinsYd[2]', '25');
    type('drawLengthIn', '29');
    type('iboFps', '34');
    expect(goodValues(now())).toEqual({ ...STORED, drawLengthIn: 29, pinsYd: [15, 30, 40] });
  });

  test('does so when the rule blames a field that was not touched', () => {
    const { type, now } = open();
    type('pinsYd[0]', '35');
    type('drawLengthIn', '29');
    expect(goodValues(now())).toEqual({ ...STORED, drawLengthIn: 29 });
  });

  test('follows another screen, except in the field that is being typed in', () => {
    const { type, now } = open();
    type('iboFps', '34');
    const next = followed(now(), { ...STORED, iboFps: 300, drawLengthIn: 30 });
    expect(next.values.drawLengthIn).toBe(30);
    expect(next.typed.iboFps.text).toBe('34');
  });
});
