import rhythm0 from '@cpr/content/media/stills/rhythm-0.webp';
import rhythm1 from '@cpr/content/media/stills/rhythm-1.webp';
import rhythm2 from '@cpr/content/media/stills/rhythm-2.webp';
import rhythm3 from '@cpr/content/media/stills/rhythm-3.webp';
import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Picture } from '@/device/media/Picture';

/** From released to fully pressed. */
const chestPictures = [rhythm0, rhythm1, rhythm2, rhythm3];

/** The picture for each moment of a push: down at once, and up more slowly. */
const PUSH = [2, 3, 3, 3, 2, 1, 0];
const FRAME_MS = 35;

/** Fills its parent, and is pressed once each time that `pushes` rises. */
export function Chest({ pushes }: { pushes: number }) {
  const [shown, setShown] = useState(0);
  useEffect(() => {
    if (pushes === 0) return;
    const timers = PUSH.map((picture, frame) => setTimeout(() => setShown(picture), frame * FRAME_MS));
    return () => timers.forEach(clearTimeout);
  }, [pushes]);
  // All stay mounted, so that none has to load in mid-push.
  return chestPictures.map((source, index) => (
    <Picture
      key={index}
      source={source}
      label=""
      style={[StyleSheet.absoluteFill, { opacity: index === shown ? 1 : 0 }]}
    />
  ));
}
