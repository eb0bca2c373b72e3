import sceneFlatBaby from '@cpr/content/media/stills/scene-flat-baby.webp';
import sceneFlatChild from '@cpr/content/media/stills/scene-flat-child.webp';
import sceneFlatChoking from '@cpr/content/media/stills/scene-flat-choking.webp';
import sceneFlat from '@cpr/content/media/stills/scene-flat.webp';
import sceneFootballPitch from '@cpr/content/media/stills/scene-football-pitch.webp';
import sceneHawkerCentreAwake from '@cpr/content/media/stills/scene-hawker-centre-awake.webp';
import sceneHawkerCentreChoking from '@cpr/content/media/stills/scene-hawker-centre-choking.webp';
import sceneHawkerCentre from '@cpr/content/media/stills/scene-hawker-centre.webp';
import sceneMrtPlatform from '@cpr/content/media/stills/scene-mrt-platform.webp';
import sceneOfficeChoking from '@cpr/content/media/stills/scene-office-choking.webp';
import sceneOffice from '@cpr/content/media/stills/scene-office.webp';
import scenePoolChild from '@cpr/content/media/stills/scene-pool-child.webp';
import scenePool from '@cpr/content/media/stills/scene-pool.webp';
import sceneVoidDeck from '@cpr/content/media/stills/scene-void-deck.webp';
import babyChoking from '@cpr/content/media/stills/story-baby-choking.webp';
import type { Scene } from '@cpr/core/learning/game';

const scenePictures: Record<Scene, BundledFile> = {
  flat: sceneFlat,
  'hawker-centre': sceneHawkerCentre,
  'mrt-platform': sceneMrtPlatform,
  pool: scenePool,
  'football-pitch': sceneFootballPitch,
  'void-deck': sceneVoidDeck,
  office: sceneOffice,
};

/** By question id, for those that are not about the adult who lies in the scene's usual picture. */
const otherCasualties: Partial<Record<Scene, Record<string, BundledFile>>> = {
  flat: {
    babyResponse: sceneFlatBaby,
    childDepth: sceneFlatChild,
    childBreaths: sceneFlatChild,
    babyHands: sceneFlatBaby,
    chokingBaby: babyChoking,
    chokingBabyThrusts: babyChoking,
    chokingAlone: sceneFlatChoking,
  },
  'hawker-centre': {
    coughing: sceneHawkerCentreAwake,
    awake: sceneHawkerCentreAwake,
    backBlows: sceneHawkerCentreChoking,
    thrusts: sceneHawkerCentreChoking,
  },
  pool: { childPads: scenePoolChild, padsTouch: scenePoolChild },
  office: { chokingPregnant: sceneOfficeChoking },
};

export function questionPicture(scene: Scene, questionId: string): BundledFile {
  return otherCasualties[scene]?.[questionId] ?? scenePictures[scene];
}
