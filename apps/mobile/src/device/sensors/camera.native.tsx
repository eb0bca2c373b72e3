import type { ReactNode } from 'react';
import type { SensorListener } from './motion-types';

export interface CameraSensorProps extends SensorListener {
  label: string;
}

/** Phones have the accelerometer, and Expo's camera gives no frames. */
export const hasCamera = (): boolean => false;

/** Fills its parent with what the front camera sees, and reports how each part of that is moving. */
export const CameraSensor = (_props: CameraSensorProps): ReactNode => null;
