import newsAmbulanceCalls from '@cpr/content/media/stills/news-ambulance-calls.webp';
import sceneFlatBaby from '@cpr/content/media/stills/scene-flat-baby.webp';
import sceneHawkerCentre from '@cpr/content/media/stills/scene-hawker-centre.webp';
import scenePoolChild from '@cpr/content/media/stills/scene-pool-child.webp';
import babyBlows from '@cpr/content/media/stills/story-baby-blows.webp';
import babyBreaths from '@cpr/content/media/stills/story-baby-breaths.webp';
import babyChoking from '@cpr/content/media/stills/story-baby-choking.webp';
import babyPush from '@cpr/content/media/stills/story-baby-push.webp';
import babyRecovered from '@cpr/content/media/stills/story-baby-recovered.webp';
import babyThrusts from '@cpr/content/media/stills/story-baby-thrusts.webp';
import hawkerAed from '@cpr/content/media/stills/story-hawker-aed.webp';
import hawkerCheck from '@cpr/content/media/stills/story-hawker-check.webp';
import hawkerClear from '@cpr/content/media/stills/story-hawker-clear.webp';
import hawkerCrew from '@cpr/content/media/stills/story-hawker-crew.webp';
import hawkerPush from '@cpr/content/media/stills/story-hawker-push.webp';
import hawkerSend from '@cpr/content/media/stills/story-hawker-send.webp';
import homeAed from '@cpr/content/media/stills/story-home-aed.webp';
import homeCheck from '@cpr/content/media/stills/story-home-check.webp';
import homeClear from '@cpr/content/media/stills/story-home-clear.webp';
import homeCollapse from '@cpr/content/media/stills/story-home-collapse.webp';
import homeCrew from '@cpr/content/media/stills/story-home-crew.webp';
import homePush from '@cpr/content/media/stills/story-home-push.webp';
import operator from '@cpr/content/media/stills/story-operator.webp';
import poolBreaths from '@cpr/content/media/stills/story-pool-breaths.webp';
import poolClear from '@cpr/content/media/stills/story-pool-clear.webp';
import poolPads from '@cpr/content/media/stills/story-pool-pads.webp';
import poolPush from '@cpr/content/media/stills/story-pool-push.webp';
import poolRecovered from '@cpr/content/media/stills/story-pool-recovered.webp';
import poolWater from '@cpr/content/media/stills/story-pool-water.webp';
import type { StoryPicture } from '@cpr/content/stories/pictures';

export const storyPictures: Record<StoryPicture, BundledFile> = {
  'home-collapse': homeCollapse,
  'home-check': homeCheck,
  'home-push': homePush,
  'home-aed': homeAed,
  'home-clear': homeClear,
  'home-crew': homeCrew,
  'hawker-collapse': sceneHawkerCentre,
  'hawker-check': hawkerCheck,
  'hawker-send': hawkerSend,
  'hawker-push': hawkerPush,
  'hawker-aed': hawkerAed,
  'hawker-clear': hawkerClear,
  'hawker-crew': hawkerCrew,
  'pool-water': poolWater,
  'pool-check': scenePoolChild,
  'pool-push': poolPush,
  'pool-breaths': poolBreaths,
  'pool-pads': poolPads,
  'pool-clear': poolClear,
  'pool-recovered': poolRecovered,
  'baby-choking': babyChoking,
  'baby-blows': babyBlows,
  'baby-thrusts': babyThrusts,
  'baby-limp': sceneFlatBaby,
  'baby-push': babyPush,
  'baby-breaths': babyBreaths,
  'baby-recovered': babyRecovered,
  operator,
  ambulance: newsAmbulanceCalls,
};
