import { between, check } from '../../test/flight-cases';
import { format, formatChange, UNIT_SETTINGS } from '../base/units';
import { FIELDS, rangeText } from './fields';
import { fieldText, parseField } from './parse';

const read = (name, text, units = 'imperial') => parseField(FIELDS[name], text, units);

test.each([
  '28.5',
  '28,5',
  ' 28.5 ',
  '28 1/2',
  '28-1/2',
  '28½',
  '28 ½"',
  '28.5 in',
  '28.5IN.',
  '+28,50',
  '\u00a028.5',
  '72.39 cm',
])('%j is a length of 28.5 in', (text) =>
  expect(read('shaftLengthIn', text)).toEqual({ value: 28.5 }),
);

test.each([
  ['shaftSpine', '.340', 340],
  ['shaftSpine', '0,34', 340],
  ['shaftSpine', '.340"', 340],
  ['shaftSpine', '1,000', 1000],
  ['shaftSpine', '1.250', 1250],
  ['shaftSpine', '400 spine', 400],
  ['woodSpineLb', '50–55#', 52.5],
  ['woodSpineLb', '50/55', 52.5],
  ['woodSpineLb', ' 50 - 55 LB', 52.5],
  ['woodSpineLb', '50# to 55#', 52.5],
  ['woodSpineLb', '95—100 lbs', 97.5],
  ['woodSpineLb', '50-54', 52],
  ['woodSpineLb', '52', 52],
  ['woodSpineLb', '52,5#', 52.5],
  ['sizeCode', ' 2117 ', 2117],
  ['altitudeFt', '1,000', 1000],
  ['altitudeFt', '10 000 ft', 10000],
  ['altitudeFt', '1.500', 1500],
  ['altitudeFt', '−1,200', -1200],
  ['weighedGr', '1,050 gr', 1050],
  ['odIn', '0,295', 0.295],
  ['odIn', '5/16', 0.3125],
  ['shaftGpi', '9,500', 9.5],
  ['shaftGpi', '8.2 GPI', 8.2],
  ['drawWeightLb', '70#', 70],
  ['angleDeg', '−30°', -30],
  ['temperatureF', '10 °C', 50],
  ['temperatureF', '59°', 59],
  ['letOffPct', '85 %', 85],
  ['pointGr', '  ', undefined],
])('%s typed as %j is %p', (name, text, value) => expect(read(name, text)).toEqual({ value }));

test.each([
  ['shaftSpine', '2117', /aluminium size code/],
  ['shaftSpine', '55', /wood/],
  ['shaftSpine', '50-55', /wood/],
  ['shaftSpine', '100#', /wood/],
  ['shaftSpine', '95-100', /wood/],
  ['shaftSpine', '340/350', /must be/],
  ['woodSpineLb', '55-50', /rising group/],
  ['woodSpineLb', '40-70', /no wider than 10 lb/],
  ['woodSpineLb', '500', /15 to 130 lb/],
  ['woodSpineLb', '24 kg', /not in “kg”/],
  ['sizeCode', '400', /four digits/],
  ['sizeCode', '3117', /diameter in 64ths of an inch, from 12 to 27/],
  ['sizeCode', '2171', /wall in thousandths of an inch, from 11 to 20/],
  ['shaftSpine', '340.5', /whole number/],
  ['drawWeightLb', '120', /^Draw weight must be from 10 to 100 lb\.$/],
  ['drawWeightLb', '60-70', /must be a number/],
  ['altitudeFt', '20,000', /−1500 to 18000 ft/],
  ['pointGr', '2,500', /0 to 500/],
  ['shaftLengthIn', '281/2', /must be a number/],
  ['shaftLengthIn', '28 1/', /must be a number/],
  ['shaftLengthIn', '28 5', /must be a number/],
  ['shaftLengthIn', '2.8.5', /must be a number/],
  ['shaftLengthIn', '28 lb', /not in “lb”/],
  ['pointGr', '-', /must be a number/],
  ['pointGr', '1e2', /must be a number/],
  ['pointGr', 'Infinity', /must be a number/],
  ['pointGr', '1 '.repeat(50_000), /must be a number/],
])('%s typed badly is refused with the reason (%#)', (name, text, message) => {
  expect(read(name, text)).toEqual({ message: expect.stringMatching(message) });
});

test('a metric archer keeps grains, pounds and arrow inches, unless they choose not to', () => {
  const shown = (units) =>
    [
      ['weight', 450],
      ['drawWeight', 70],
      ['arrowLength', 29],
      ['speed', 280],
      ['energy', 100],
      ['temperature', 32],
    ].map(([quantity, value]) => format(quantity, value, units));
  expect(shown('metric')).toEqual(['450 gr', '70 lb', '29 in', '85.3 m/s', '135.6 J', '0 °C']);
  expect(shown('all-metric').slice(0, 3)).toEqual(['29.16 g', '31.8 kg', '73.7 cm']);
  expect(read('iboFps', '330 fps', 'metric')).toEqual({ value: 330 });
  expect(fieldText(FIELDS.pinYd, read('pinYd', '18', 'metric').value, 'metric')).toBe('18');
});

test('a change carries its sign, and one that rounds to nothing has none', () => {
  expect(formatChange('weight', 50, 'imperial')).toBe('+50 gr');
  expect(formatChange('speed', -16.7, 'imperial')).toBe('−17 fps');
  expect(formatChange('speed', -0.2, 'imperial')).toBe('0 fps');
  expect(formatChange('temperature', 18, 'metric')).toBe('+10 °C');
});

describe.each(UNIT_SETTINGS)('in %s units', (units) => {
  test('every limit is accepted as printed', () => {
    for (const field of Object.values(FIELDS)) {
      for (const limit of rangeText(field, units).split(' to ')) {
        expect(parseField(field, limit, units)).toEqual({ value: expect.any(Number) });
      }
    }
  });

  test('wood is in pounds, and a group is shown again as the group', () => {
    for (const text of ['50–55', '95–100', '52']) {
      expect(fieldText(FIELDS.woodSpineLb, read('woodSpineLb', text, units).value, units)).toBe(
        text,
      );
    }
    expect(format('woodSpine', 52, units)).toBe('52 lb');
  });

  test('opening and saving a form alters no stored value', () => {
    for (const field of Object.values(FIELDS).filter(({ integer }) => !integer)) {
      check(20, between(field.min, field.max), (value) => {
        expect(parseField(field, fieldText(field, value, units), units, value)).toEqual({ value });
      });
    }
  });
});
