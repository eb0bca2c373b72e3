import { baby } from '../film/baby';
import { cannotBreathe, chairThrusts, chokes, pregnantWoman } from '../film/choking';
import { struggling } from '../film/in-the-water';
import { view, type Camera, type View } from '../kit/camera';
import { colours } from '../kit/palette';
import { stands } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { drawFigure, type Actor } from '../kit/people/figure';
import { feeling, raisedHand } from '../kit/people/gestures';
import { mark } from '../kit/people/poses';
import { wash } from '../kit/places/setting';
import { rectangle } from '../kit/svg';
import { still } from '../stills/still';

// The buttons that choose a guide. At 40 points a technique cannot be made out, so each shows who it is for.

const tab = (from: View, ground: string, draw: (camera: Camera) => string) =>
  still({ width: 128, height: 128 }, from, (camera) => wash(ground)(camera) + draw(camera));

const portrait = (height: number, span: number, ground: string, who: Actor) =>
  tab(view([0, height, 0], span, 0, 2), ground, (camera) => drawFigure(camera, who).svg);

const bare = (who: Actor): Actor => ({ ...who, pose: { ...who.pose, bared: 2 } });
const facing = mark(0, 0, 10);

export const tabPictures = {
  adult: portrait(150, 52, '#DCE6F0', stands(cast.indianGrandfather, facing, feeling('calm', { smile: 0 }))),
  baby: portrait(
    45,
    48,
    '#FBE7B8',
    bare(stands(baby, facing, feeling('calm'), raisedHand('left'), raisedHand('right'))),
  ),
  child: portrait(93, 56, '#CFE9D8', stands(cast.child, facing, feeling('calm'))),
  drowning: tab(
    view([0, 18, 0], 96, 0, 14),
    colours.sky,
    (camera) => rectangle(0, 72, 128, 56, colours.water) + struggling(camera, cast.malayMan),
  ),
  choking: portrait(147, 62, '#DCE6F0', chokes(cast.indianGrandfather)),
  chokingBaby: portrait(
    46,
    44,
    '#FBE7B8',
    stands(baby, facing, cannotBreathe, raisedHand('left'), raisedHand('right')),
  ),
  chokingPregnant: portrait(124, 88, '#E1F0F1', stands(pregnantWoman, mark(-3, 0, 72), feeling('worried'))),
  chokingAlone: tab(view([14, 96, 0], 124, 8, 6), '#E9E2F2', (camera) =>
    chairThrusts(camera, () => '', cast.indianGrandfather, 1),
  ),
};
