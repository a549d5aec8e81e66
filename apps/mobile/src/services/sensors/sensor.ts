/** A value, or why there is none and what to do instead. */
export type SensorResult =
  { value: number; message?: undefined } | { value?: undefined; message: string };

/** Starts reporting the angle of the phone's long edge above level, and returns how to stop. */
export type WatchTilt = (
  onAngleDeg: (angleDeg: number) => void,
) => Promise<(() => void) | 'denied' | 'unavailable'>;

export const DEGREES_PER_RADIAN = 180 / Math.PI;
