import { SILENT_FOR_MS, type SensorListener } from './motion-types';

const { DeviceMotionEvent: permissions } = globalThis as {
  DeviceMotionEvent?: { requestPermission?: () => Promise<PermissionState> };
};

export const isHandheld = (): boolean => matchMedia('(pointer: coarse)').matches;

/** Call it in answer to a tap, which is when Safari will ask for the sensor. */
export function watchMotion({ onReading, onTrouble }: SensorListener): () => void {
  let silence: ReturnType<typeof setTimeout> | undefined;
  let stopped = false;
  function read({ timeStamp, accelerationIncludingGravity }: DeviceMotionEvent) {
    const { x, y, z } = accelerationIncludingGravity ?? {};
    // A device with no sensor sends one event with nothing in it.
    if (x == null || y == null || z == null) return;
    clearTimeout(silence);
    onReading(timeStamp, [x, y, z]);
  }
  function listen(permission?: PermissionState) {
    if (stopped) return;
    if (permission === 'denied') return onTrouble('denied');
    silence = setTimeout(() => onTrouble('missing'), SILENT_FOR_MS);
    addEventListener('devicemotion', read);
  }
  Promise.resolve(permissions?.requestPermission?.()).then(listen, () => listen('denied'));
  return () => {
    stopped = true;
    clearTimeout(silence);
    removeEventListener('devicemotion', read);
  };
}
