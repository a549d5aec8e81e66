import { launchSlopeFor } from '../ballistics/launch';
import type { Air } from '../base/types';
import { aimYardage, pinHold, type PinHold } from './aim';
import { levelYd, shotModel, type SightedBow } from './sight-in';

export interface Cut extends PinHold {
  /** Null where no level distance matches or the settings run backwards: use the pin and hold. */
  dialYd: number | null;
}

/** A row for each range and a column for each angle, in the hunt's air. Null is out of reach. */
export function cutChart(
  bow: SightedBow,
  rangesYd: readonly number[],
  anglesDeg: readonly number[],
  air?: Air,
): (Cut | null)[][] {
  const models = anglesDeg.map((angleDeg) => shotModel(bow, { ...air, angleDeg }));
  return rangesYd.map((rangeYd) =>
    models.map((model) => {
      const launchSlope = launchSlopeFor(model, rangeYd);
      if (launchSlope === null) return null;
      const { pinYd, holdIn } = pinHold(bow.pins, launchSlope, rangeYd);
      const farYd = levelYd(bow, launchSlope);
      const backwards = farYd !== aimYardage(bow, launchSlope, rangeYd, farYd);
      return { dialYd: backwards ? null : farYd, pinYd, holdIn };
    }),
  );
}
