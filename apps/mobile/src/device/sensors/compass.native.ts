import { watchHeadingAsync } from 'expo-location';
import { Dimensions } from 'react-native';

/** expo-location's lowest grade: the reading may be over 50 degrees out. */
const UNCALIBRATED = 0;

/** Degrees clockwise from north that the top of the screen points, or undefined while that is in doubt. */
export type HeadingListener = (heading: number | undefined) => void;

/** Where the compass needs a permission of its own, a tap calls this. On phones, location's covers it. */
export const askForCompass: (() => Promise<unknown>) | undefined = undefined;

/** Location must be allowed already. With no compass, the listener is never called. */
export function watchHeading(onHeading: HeadingListener): () => void {
  const watching = watchHeadingAsync(
    ({ magHeading, accuracy }) => {
      // The reading is for the device's top edge, which on a tablet held sideways is not the screen's.
      const { width, height } = Dimensions.get('screen');
      // In Singapore magnetic north is within a degree of true north, which is -1 until there is a fix.
      onHeading(accuracy > UNCALIBRATED && height >= width ? magHeading : undefined);
    },
    () => onHeading(undefined),
  ).catch(() => undefined);
  return () => void watching.then((subscription) => subscription?.remove());
}
