import { readSensor, SENSORS, type SensorName } from '@/shared/flight/sensor-button';
import type { Pad } from './pad';

/** Reads one sensor at a time. `say` gets what to do meanwhile, then why it failed, until the next key. */
export function sensingInto(
  pad: Pad,
  say: (message: string | undefined) => void,
): (name: SensorName) => void {
  let reading = false;
  pad.subscribe(() => {
    if (!reading) say(undefined);
  });
  return async (name) => {
    if (reading) return;
    reading = true;
    say(SENSORS[name].meanwhile);
    const { value, message } = await readSensor(name);
    reading = false;
    say(message);
    if (value === undefined) return;
    if (name === 'angleDeg') pad.put({ angleDeg: value, fromStand: false }, 'rangeYd');
    else pad.put({ altitudeFt: value });
  };
}
