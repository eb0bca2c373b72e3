import { SECOND } from '@cpr/core/time';
import { Accelerometer } from 'expo-sensors';
import { SILENT_FOR_MS, type SensorListener } from './motion-types';

const METRES_PER_G = 9.81;
const READ_EVERY_MS = 10;

/** Whether this is a device that could lie on a cushion. */
export const isHandheld = (): boolean => true;

/** Reports acceleration along three axes, in m/s². Gives a function that stops it. */
export function watchMotion({ onReading, onTrouble }: SensorListener): () => void {
  const silence = setTimeout(() => onTrouble('missing'), SILENT_FOR_MS);
  const subscription = Accelerometer.addListener(({ x, y, z, timestamp }) => {
    clearTimeout(silence);
    onReading(
      timestamp * SECOND,
      [x, y, z].map((g) => g * METRES_PER_G),
    );
  });
  Accelerometer.setUpdateInterval(READ_EVERY_MS);
  return () => {
    clearTimeout(silence);
    subscription.remove();
  };
}
