import {
  ASSUMABLE,
  BOW_TYPES,
  CENTRE_CUTS,
  DISCIPLINES,
  GAME_CLASSES,
  GOALS,
  HEADS,
  MARK_UNITS,
  RANGING_METHODS,
  SHAFT_MATERIALS,
  SIGHT_KINDS,
} from '../types';
import { FIELDS, MAX_MARKS, MAX_PINS, MAX_READINGS, type Field } from './fields';

/** What an input holds. Validation, reading files and the API's schemas each walk these. */
export type Shape = { label: string; required: boolean } & (
  | { kind: 'number'; field: Field }
  | { kind: 'choice'; choices: readonly string[] }
  | { kind: 'flag' }
  | { kind: 'text' }
  | { kind: 'list'; item: Shape; min: number; max: number }
  | { kind: 'record'; keys: string[]; shapes: Shape[] }
);

const optional = (shape: Shape): Shape => ({ ...shape, required: false });
const need = (field: Field): Shape => ({
  kind: 'number',
  label: field.label,
  required: true,
  field,
});
const may = (field: Field): Shape => optional(need(field));
const flag = (label: string): Shape => ({ kind: 'flag', label, required: false });
const text = (label: string): Shape => ({ kind: 'text', label, required: false });
const choice = (label: string, choices: readonly string[]): Shape => ({
  kind: 'choice',
  label,
  required: true,
  choices,
});
const list = (label: string, item: Shape, min: number, max: number): Shape => ({
  kind: 'list',
  label,
  required: min > 0,
  item,
  min,
  max,
});
const record = (label: string, members: Record<string, Shape>): Shape => ({
  kind: 'record',
  label,
  required: true,
  keys: Object.keys(members),
  shapes: Object.values(members),
});

const bowSettings = {
  drawWeightLb: need(FIELDS.drawWeightLb),
  markedAt28: flag('Marked at 28 in'),
  drawLengthIn: need(FIELDS.drawLengthIn),
  stringAddGr: may(FIELDS.stringAddGr),
};
const hunt = {
  gameClass: choice('Game', GAME_CLASSES),
  maxRangeYd: need(FIELDS.maxRangeYd),
  goal: choice('Goal', GOALS),
  discipline: optional(choice('Discipline', DISCIPLINES)),
  speedCapFps: may(FIELDS.speedCapFps),
  diameterLimitIn: may(FIELDS.diameterLimitIn),
};
const checkedLengths = {
  drawLengthIn: need(FIELDS.drawLengthIn),
  shaftLengthIn: need(FIELDS.shaftLengthIn),
};
const air = { altitudeFt: may(FIELDS.altitudeFt), temperatureF: may(FIELDS.temperatureF) };

const reading = record('Chronograph reading', {
  totalGr: need(FIELDS.totalGr),
  speedFps: need(FIELDS.speedFps),
  takenAt: optional(record('Bow settings', bowSettings)),
  fitted: flag('Fitted'),
});

const bow = record('Bow', {
  type: choice('Bow type', BOW_TYPES),
  iboFps: may(FIELDS.iboFps),
  ratedAt: optional(
    record('Rated at', {
      drawWeightLb: need(FIELDS.ratedWeightLb),
      drawLengthIn: need(FIELDS.ratedLengthIn),
    }),
  ),
  centreCut: optional(choice('Centre cut', CENTRE_CUTS)),
  ...bowSettings,
  letOffPct: may(FIELDS.letOffPct),
  chronograph: list('Chronograph readings', reading, 0, MAX_READINGS),
});

const partName = text('A part’s name');

const build = record('Build', {
  shaftMaterial: optional(choice('Shaft material', SHAFT_MATERIALS)),
  shaftSpine: may(FIELDS.shaftSpine),
  woodSpineLb: may(FIELDS.woodSpineLb),
  sizeCode: may(FIELDS.sizeCode),
  shaftGpi: need(FIELDS.shaftGpi),
  shaftLengthIn: need(FIELDS.shaftLengthIn),
  odIn: need(FIELDS.odIn),
  idIn: may(FIELDS.idIn),
  pointGr: need(FIELDS.pointGr),
  insertGr: need(FIELDS.insertGr),
  outsertGr: may(FIELDS.outsertGr),
  nockGr: need(FIELDS.nockGr),
  fletchCount: need(FIELDS.fletchCount),
  fletchGrEach: need(FIELDS.fletchGrEach),
  wrapGr: may(FIELDS.wrapGr),
  balancePointIn: may(FIELDS.balancePointIn),
  weighedGr: may(FIELDS.weighedGr),
  dragCoefficient: may(FIELDS.dragCoefficient),
  head: optional(choice('Head', HEADS)),
  ...hunt,
  bareShaft: flag('Bare shaft'),
  restClearance: optional(record('Rest clearance', checkedLengths)),
  handClearance: optional(record('Hand clearance', checkedLengths)),
  assumed: list('Assumed figures', choice('Assumed figure', ASSUMABLE), 0, ASSUMABLE.length),
  shaftId: text('Catalogue shaft'),
  partNames: optional(
    record('Part names', {
      pointGr: partName,
      insertGr: partName,
      outsertGr: partName,
      nockGr: partName,
      fletchGrEach: partName,
      wrapGr: partName,
    }),
  ),
});

const mark = record('Sight mark', { yd: need(FIELDS.markYd), markIn: need(FIELDS.markIn) });

const group = record('Group', {
  sizeIn: need(FIELDS.groupSizeIn),
  atYd: need(FIELDS.groupYd),
  arrows: may(FIELDS.groupArrows),
  ranging: optional(choice('Ranging', RANGING_METHODS)),
  windMph: may(FIELDS.windMph),
});

const markedWith = record('Marked with', {
  iboFps: may(FIELDS.iboFps),
  drawWeightLb: need(FIELDS.drawWeightLb),
  drawLengthIn: need(FIELDS.drawLengthIn),
  stringAddGr: may(FIELDS.stringAddGr),
  totalGr: need(FIELDS.totalGr),
  odIn: need(FIELDS.odIn),
  dragCoefficient: need(FIELDS.dragCoefficient),
});

const sight = record('Sight', {
  sightToPegIn: need(FIELDS.sightToPegIn),
  peepHeightIn: need(FIELDS.peepHeightIn),
  peepHeightAssumed: flag('Peep height assumed'),
  pinsYd: list('Pins', need(FIELDS.pinYd), 1, MAX_PINS),
  kind: optional(choice('Sight type', SIGHT_KINDS)),
  indicatorYd: may(FIELDS.pinYd),
  travelIn: may(FIELDS.travelIn),
  marks: list('Sight marks', mark, 0, MAX_MARKS),
  markedWith: optional(markedWith),
  markUnit: optional(choice('Mark unit', MARK_UNITS)),
  scaleStepIn: may(FIELDS.scaleStepIn),
  group: optional(group),
  ...air,
});

const shot = record('Shot', {
  rangeYd: need(FIELDS.rangeYd),
  angleDeg: may(FIELDS.angleDeg),
  crosswindMph: may(FIELDS.crosswindMph),
  ...air,
});

/** Wider than the forms: an estimate or a fit can pass them, and a script may want no drag. */
const table = record('Trajectory table', {
  speedFps: need({ ...FIELDS.speedFps, label: 'Speed', max: 600 }),
  totalGr: need(FIELDS.totalGr),
  odIn: need(FIELDS.odIn),
  dragCoefficient: need({ ...FIELDS.dragCoefficient, min: 0, max: 10 }),
  peepHeightIn: need({ ...FIELDS.peepHeightIn, min: 0 }),
  zeroYd: need(FIELDS.pinYd),
});

export const SHAPES = {
  bow,
  build,
  hunt: record('Hunt', hunt),
  sight,
  shot,
  table,
  setup: record('Setup', { bow, build, sight: optional(sight), shot: optional(shot) }),
};
