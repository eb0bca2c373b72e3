import { drawDispatcher } from '../../film/dispatcher';
import { view } from '../../kit/camera';
import { wide } from '../still';
import { babyStory } from './baby';
import { hawkerStory, homeStory } from './adults';
import { poolStory } from './pool';

export const stories = {
  'story-operator': wide(view([0, 106, 0], 72, 0, 4), (camera) => drawDispatcher(camera, 0.2)),
  ...homeStory,
  ...hawkerStory,
  ...poolStory,
  ...babyStory,
};
