import camera from '@cpr/content/media/stills/practice-camera.webp';
import cushion from '@cpr/content/media/stills/practice-cushion.webp';
import motion from '@cpr/content/media/stills/practice-motion.webp';
import taps from '@cpr/content/media/stills/practice-tap.webp';
import type { Sensor } from '@cpr/core/practice/record';

export const practicePictures: Record<Sensor | 'cushion', BundledFile> = { cushion, motion, camera, taps };
