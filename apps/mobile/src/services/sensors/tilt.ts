import { Accelerometer } from 'expo-sensors';
import { Platform } from 'react-native';
import { DEGREES_PER_RADIAN, type WatchTilt } from './sensor';

const INTERVAL_MS = 50;

/** The accelerometer needs no permission on either system. */
export const watchTilt: WatchTilt = async (onAngleDeg) => {
  if (!(await Accelerometer.isAvailableAsync())) return 'unavailable';
  // At rest, iOS reports the direction of gravity and Android its opposite.
  const up = Platform.OS === 'ios' ? -1 : 1;
  Accelerometer.setUpdateInterval(INTERVAL_MS);
  const subscription = Accelerometer.addListener(({ x, y, z }) =>
    onAngleDeg(Math.atan2(up * y, Math.hypot(x, z)) * DEGREES_PER_RADIAN),
  );
  return () => subscription.remove();
};
