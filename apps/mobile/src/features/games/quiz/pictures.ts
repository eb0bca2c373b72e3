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
import { questionStill, type QuizStill } from '@cpr/content/quiz-stills';
import type { Scene } from '@cpr/core/learning/game';

const files: Record<QuizStill, BundledFile> = {
  'scene-flat-baby': sceneFlatBaby,
  'scene-flat-child': sceneFlatChild,
  'scene-flat-choking': sceneFlatChoking,
  'scene-flat': sceneFlat,
  'scene-football-pitch': sceneFootballPitch,
  'scene-hawker-centre-awake': sceneHawkerCentreAwake,
  'scene-hawker-centre-choking': sceneHawkerCentreChoking,
  'scene-hawker-centre': sceneHawkerCentre,
  'scene-mrt-platform': sceneMrtPlatform,
  'scene-office-choking': sceneOfficeChoking,
  'scene-office': sceneOffice,
  'scene-pool-child': scenePoolChild,
  'scene-pool': scenePool,
  'scene-void-deck': sceneVoidDeck,
  'story-baby-choking': babyChoking,
};

export function questionPicture(scene: Scene, questionId: string): BundledFile {
  return files[questionStill(scene, questionId)];
}
