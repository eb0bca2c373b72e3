export type SensorTrouble = 'denied' | 'missing';

/** What a sensor that follows a learner's pushes reports to. */
export interface SensorListener {
  /** The stamp is by the sensor's own clock. */
  onReading: (stampMs: number, values: number[]) => void;
  onTrouble: (trouble: SensorTrouble) => void;
}

/** A sensor that works says something within this time of being switched on. */
export const SILENT_FOR_MS = 3000;
