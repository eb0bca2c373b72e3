import { sensors, type Sensor } from '@cpr/core/practice/record';
import { useState } from 'react';
import { useRecord } from '@/data/record';
import { hasCamera } from '@/device/sensors/camera';
import { isHandheld } from '@/device/sensors/motion';
import type { SensorTrouble } from '@/device/sensors/motion-types';
import { sensorRecord } from './records';

export type SensorChoice = ReturnType<typeof useSensor>;

const isOffered = { motion: isHandheld, camera: hasCamera, taps: () => true };

/** How pushes are counted: the learner's choice, or else the best way that this device has. */
export function useSensor() {
  const { value: chosen, loaded } = useRecord(sensorRecord);
  const [failure, setFailure] = useState<{ sensor: Exclude<Sensor, 'taps'>; trouble: SensorTrouble }>();
  // Web pages are pre-rendered at build time, so the first render cannot check the device.
  const offered = loaded ? sensors.filter((each) => isOffered[each]()) : sensors;
  const sensor = offered.find((each) => each === chosen) ?? offered[0] ?? 'taps';
  return {
    offered,
    /** Falls back to tapping when a sensor has failed, so that Start always works. */
    sensor: failure ? 'taps' : sensor,
    failure,
    choose: (next: Sensor) => {
      setFailure(undefined);
      void sensorRecord.set(next);
    },
    fail: (trouble: SensorTrouble) => {
      if (sensor !== 'taps') setFailure({ sensor, trouble });
    },
  };
}
