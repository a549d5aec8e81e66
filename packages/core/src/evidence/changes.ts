import { DRAG_PRESETS } from '../ballistics/drag';
import { peakWeightLb } from '../base/draw';
import { ALTERATIONS, type BowAlteration, type TakenOn } from '../base/types';
import { takenOn, type Equipment } from './taken-on';

/** Smaller changes than these are within what a scale or a tape measure can tell. */
const TOLERANCES = {
  drawWeightLb: 0.2,
  drawLengthIn: 0.05,
  stringAddGr: 1,
  totalGr: 1,
  frontGr: 1,
  shaftLengthIn: 0.05,
  odIn: 0.002,
  dragCoefficient: 0.05,
  sightToPegIn: 0.25,
  peepHeightIn: 0.1,
};

export type ChangedFigure = keyof typeof TOLERANCES;
export type ChangedThing = 'bow' | 'shaft' | 'head' | 'fletching' | BowAlteration;

/** `then` is by what is known today: a weighing since has corrected it too. */
export type Change =
  | { what: ChangedFigure; then: number; now: number }
  | { what: ChangedThing; then?: undefined; now?: undefined };

const PRESETS: number[] = Object.values(DRAG_PRESETS);

/** Records from a file may hold null for a figure that is absent. */
const isGiven = <T>(value: T | undefined): value is T => value !== undefined && value !== null;

function isOtherBow(then: TakenOn, now: TakenOn, iboFps = 0): boolean {
  if (then.bowType && then.bowType !== now.bowType) return true;
  if (then.bowSerial) return then.bowSerial !== now.bowSerial;
  return !!then.iboFps && Math.abs(then.iboFps - iboFps) > 0.5;
}

/** The arrow's weight on the day. A weighing changes no arrow, so the parts say how it moved. */
function weightThenGr(then: TakenOn, nowGr: number, partsGr: number): number | undefined {
  if (isGiven(then.partsGr)) return nowGr - (partsGr - then.partsGr);
  const wasTheSum = Math.abs((then.totalGr ?? Infinity) - partsGr) <= TOLERANCES.totalGr;
  return wasTheSum ? nowGr : then.totalGr;
}

/** What is physically different since the day. Knowing the same equipment better is no change. */
export function changesSince(then: TakenOn, today: Equipment): Change[] {
  const { bow, sight } = today;
  const now = takenOn(today);
  const changes: Change[] = [];
  const figure = (what: ChangedFigure, was = then[what], is = now[what]): void => {
    if (isGiven(was) && isGiven(is) && Math.abs(is - was) > TOLERANCES[what]) {
      changes.push({ what, then: was, now: is });
    }
  };
  const differs = (key: 'shaftSpine' | 'shaftGpi' | 'fletchCount' | 'fletchGrEach'): boolean =>
    isGiven(then[key]) && Math.abs(then[key] - (now[key] ?? 0)) > 0.05;

  if (isOtherBow(then, now, bow.iboFps)) changes.push({ what: 'bow' });
  figure('drawWeightLb', peakWeightLb(bow.type, then), peakWeightLb(bow.type, bow));
  figure('drawLengthIn');
  figure('stringAddGr', then.stringAddGr ?? 0, now.stringAddGr ?? 0);
  for (const what of ALTERATIONS) {
    if ((then.alterations?.[what] ?? 0) !== (now.alterations?.[what] ?? 0)) changes.push({ what });
  }
  if (today.build) {
    if (differs('shaftSpine') || differs('shaftGpi')) changes.push({ what: 'shaft' });
    if (then.head && then.head !== now.head) changes.push({ what: 'head' });
    if (differs('fletchCount') || differs('fletchGrEach')) changes.push({ what: 'fletching' });
    figure('shaftLengthIn');
    figure('odIn');
    figure('frontGr');
    figure('totalGr', weightThenGr(then, now.totalGr!, now.partsGr!));
    // One preset for another says that the arrow is different; any other figure was measured.
    if (PRESETS.includes(then.dragCoefficient!) && PRESETS.includes(now.dragCoefficient!)) {
      figure('dragCoefficient');
    }
  }
  if (sight) {
    figure('sightToPegIn');
    figure('peepHeightIn');
  }
  return changes;
}
