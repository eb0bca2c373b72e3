/** A beat pattern's clicks, over and over, kept going by the system and not by our timers. */
export interface ClickTrack {
  /** Starts, or starts again, that many seconds into the pattern. It may be refused, so check `position`. */
  playFrom: (seconds: number) => void;
  /** The seconds that are being heard, or undefined while it is silent. */
  position: () => number | undefined;
  release: () => void;
}
