import { FIELDS } from '@archery/core/input';
import type { SensorResult } from './sensor';
import { watchTilt } from './tilt';

/** Time to raise the phone after the tap, before its angle counts. */
const RAISE_MS = 1500;
const GIVE_UP_MS = 8000;
const TICK_MS = 100;
const STEADY_TICKS = 8;
/** A steady hand wobbles less than this. */
const STEADY_DEG = 3;

const NO_SENSOR = { message: 'This device gives no angle. Set it by hand.' };
const DENIED = { message: 'Motion access is off. Allow it in settings, or set the angle by hand.' };
const UNSTEADY = { message: 'The phone did not hold still. Try again, or set the angle by hand.' };

const pause = (ms: number): Promise<void> => new Promise((resolve) => setTimeout(resolve, ms));

/**
 * The angle once the archer has aimed the phone's long edge and held it still. It finishes by
 * itself, since a second tap would tilt the phone.
 */
export async function readAngleDeg(): Promise<SensorResult> {
  // A browser reports only changes, so the latest angle is sampled instead of counting reports.
  let latestDeg: number | undefined;
  const stop = await watchTilt((angleDeg) => (latestDeg = angleDeg)).catch(
    () => 'unavailable' as const,
  );
  if (typeof stop === 'string') return stop === 'denied' ? DENIED : NO_SENSOR;
  try {
    await pause(RAISE_MS);
    let recent: number[] = [];
    for (let ms = RAISE_MS; ms < GIVE_UP_MS; ms += TICK_MS) {
      if (latestDeg === undefined) return NO_SENSOR;
      recent = [...recent, latestDeg].slice(-STEADY_TICKS);
      if (
        recent.length === STEADY_TICKS &&
        Math.max(...recent) - Math.min(...recent) <= STEADY_DEG
      ) {
        return withinLimits(Math.round(recent.reduce((sum, deg) => sum + deg) / STEADY_TICKS) + 0);
      }
      await pause(TICK_MS);
    }
    return UNSTEADY;
  } finally {
    stop();
  }
}

function withinLimits(angleDeg: number): SensorResult {
  const { max } = FIELDS.angleDeg;
  return Math.abs(angleDeg) <= max
    ? { value: angleDeg }
    : {
        message: `That read ${Math.abs(angleDeg)}°, and the limit is ${max}°. Point the phone’s top edge at the target, or use your stand height.`,
      };
}
