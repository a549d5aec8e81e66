import type { Bow, ChronographReading } from '../base/types';
import { estimatedFps, speedFromAnchor, VIRTUAL_MASS_GR } from './estimate';

// Our judgement of when a reading is too far out to pass without a second look.
const MOST_APART_SHARE = 0.05;
const MOST_OVER_FPS = 40;
const MOST_UNDER_FPS = 60;

export interface QuestionedReading {
  reading: ChronographReading;
  /** Far over or under the bow's estimate, or at odds with another reading. */
  why: 'over' | 'under' | 'apart';
  /** What the estimate, or that other reading, gives for this reading's arrow. */
  expectedFps: number;
}

/** The readings that look wrong, of those taken on the bow as it is set today. */
export function questionReadings(bow: Bow, readings: ChronographReading[]): QuestionedReading[] {
  const virtualMassGr = VIRTUAL_MASS_GR[bow.type];
  return readings.flatMap((reading): QuestionedReading[] => {
    const { totalGr, speedFps } = reading;
    const expectedFps = estimatedFps(bow, totalGr);
    if (speedFps > expectedFps + MOST_OVER_FPS) return [{ reading, why: 'over', expectedFps }];
    if (speedFps < expectedFps - MOST_UNDER_FPS) return [{ reading, why: 'under', expectedFps }];
    const otherFps = readings
      .map((other) => speedFromAnchor({ ...other, virtualMassGr }, totalGr))
      .find((fps) => Math.max(fps / speedFps, speedFps / fps) > 1 + MOST_APART_SHARE);
    return otherFps === undefined ? [] : [{ reading, why: 'apart', expectedFps: otherFps }];
  });
}
