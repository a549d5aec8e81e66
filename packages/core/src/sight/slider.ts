import type { Sight, SightKind } from '../base/types';
import { pinHold, type Aim, type PinHold } from './aim';
import { levelYd, settingIn, type Pin, type SightedBow } from './sight-in';

export interface Instruction extends PinHold {
  /** The number to set on the tape; null on a sight that does not move. */
  dialYd: number | null;
  /** The setting, or crawl, for `sightScale`'s numbers; null until marks or crawls are fitted. */
  markIn: number | null;
  /** `home` and `end` are as far as the slider or crawl goes, so the shot needs a hold. */
  stop: 'home' | 'end' | null;
  /** What each pin stands for once dialled. */
  pins: { yd: number; nowYd: number | null }[];
}

function indicatorPin({ pins }: SightedBow, sight: Sight): Pin {
  return pins.find(({ yd }) => yd === sight.indicatorYd) ?? pins[pins.length - 1]!;
}

function travelSlope(bow: SightedBow, sight: Sight): number {
  return (sight.travelIn ?? Infinity) / bow.sightToPegIn;
}

/** The farthest that the tape can be dialled; null if the travel is not known. */
export function endOfTravelYd(bow: SightedBow, sight: Sight): number | null {
  if (sight.travelIn === undefined) return null;
  return levelYd(bow, indicatorPin(bow, sight).launchSlope + travelSlope(bow, sight));
}

/** What to do with the sight for a shot: dial where the slider allows, and hold for the rest. */
export function instructionFor(
  bow: SightedBow,
  sight: Sight,
  kind: SightKind,
  aim: Aim,
): Instruction {
  if (kind === 'fixed' || kind === 'none') {
    const { pinYd, holdIn, crawlIn = -1 } = aim;
    const held = { pinYd, holdIn, dialYd: null, markIn: null, stop: null, pins: [] };
    if (!bow.walk) return held;
    return crawlIn >= 0
      ? { ...held, holdIn: 0, markIn: 0 - crawlIn }
      : { ...held, markIn: 0, stop: 'end' };
  }
  const indicator = indicatorPin(bow, sight);
  const wanted = aim.launchSlope - indicator.launchSlope;
  // One pin can be dialled above its zero, as far as the tape's top. A stack of pins stops at home.
  const staysHome = kind === 'multiPin' ? wanted < 0 : levelYd(bow, aim.launchSlope) === null;
  const moved = staysHome ? 0 : Math.min(wanted, travelSlope(bow, sight));
  const stop = staysHome ? 'home' : moved < wanted ? 'end' : null;

  const pins = bow.pins.map((pin) => ({ ...pin, launchSlope: pin.launchSlope + moved }));
  return {
    ...(stop ? pinHold(pins, aim.launchSlope, aim.rangeYd) : { pinYd: indicator.yd, holdIn: 0 }),
    dialYd: staysHome ? indicator.yd : levelYd(bow, indicator.launchSlope + moved),
    markIn: bow.marked ? settingIn(bow, indicator.launchSlope + moved) : null,
    stop,
    pins: pins.map(({ yd, launchSlope }) => ({
      yd,
      nowYd: staysHome ? yd : levelYd(bow, launchSlope),
    })),
  };
}
