import { AED_PLACE, allClear, type AedRescue } from '../../film/aed-steps';
import { givingBreath } from '../../film/breaths';
import { oneHanded } from '../../film/child';
import { struggling } from '../../film/in-the-water';
import { view, type Camera } from '../../kit/camera';
import { floorMarker } from '../../kit/marker';
import { box, oval } from '../../kit/outlines';
import { colours, tones } from '../../kit/palette';
import { actor, kneels } from '../../kit/people/actors';
import { cast, type Person } from '../../kit/people/cast';
import { drawFigure } from '../../kit/people/figure';
import {
  feeling,
  handOnChest,
  lookingAt,
  pressingButton,
  reachingFor,
  touching,
} from '../../kit/people/gestures';
import { handFrame } from '../../kit/people/hand';
import { eachSide, mark, sitting } from '../../kit/people/poses';
import { swimmingPool } from '../../kit/places/outdoors';
import { HALF_WIDTH } from '../../kit/places/room';
import { AED_POINTS, drawAed } from '../../kit/props/aed';
import { drawScene } from '../../kit/stage';
import { polygon, polyline, stroke } from '../../kit/svg';
import { type Vec } from '../../kit/vector';
import { drawRescue } from '../../film/rescue';
import { bather, swimmer } from '../scenes';
import { wide } from '../still';

const boy: Person = { ...cast.child, shoes: undefined };
const pool: AedRescue = {
  setting: swimmingPool,
  rescuer: swimmer,
  casualty: boy,
  operator: bather,
  bared: 2,
};

/** A lifebuoy on its rope, thrown from a hand. */
function lifebuoy(camera: Camera, at: Vec, hand: Vec): string {
  const ring = oval([0, 0], 19).map(([x, z]) => camera.project([at[0] + x, at[1], at[2] + z]));
  const width = 9 * camera.scaleAt(at);
  return (
    stroke(
      polyline([camera.project(hand), camera.project([at[0] + 19, at[1], at[2]])]),
      tones.khaki.line,
      3,
    ) +
    stroke(polygon(ring), tones.coral.line, width + 3) +
    stroke(polygon(ring), colours.white, width) +
    stroke(
      polygon(ring),
      '#F57C00',
      width,
      `stroke-linecap="butt" stroke-dasharray="${width * 1.8} ${width}"`,
    )
  );
}

function inTheWater(camera: Camera): string {
  const deck = floorMarker(camera);
  const helper = kneels(
    swimmer,
    mark(96, -30, -70),
    34,
    feeling('shouting', { mouth: 0.6 }),
    lookingAt([-70, 20, 60]),
    reachingFor('left', [0, 60, 10]),
  );
  const hand = handFrame(swimmer, helper.pose, 'left').point([0, 8, 0]);
  return (
    swimmingPool(camera) +
    deck.patch(box([0, -110], HALF_WIDTH, 296), '#7CC6EE') +
    deck.patch(box([372, -110], 300, 300), colours.white) +
    deck.patch(box([384, -110], 300, 300), '#EFEAE0') +
    struggling(camera, boy, mark(-64, 10, 24)) +
    drawFigure(camera, helper).svg +
    lifebuoy(camera, [-6, 3, 20], hand)
  );
}

function recovered(camera: Camera): string {
  const wrapped: Person = { ...boy, top: { tone: tones.white, sleeves: 'long' } };
  const seated = sitting(wrapped, mark(0, 0, -24), -2);
  const legs = eachSide((sign) => ({
    ankle: [-18 + sign * 8, 4, 42] as Vec,
    knee: [0, 1, 0] as Vec,
    toes: [-0.2, 1, 0.6] as Vec,
  }));
  return drawScene(camera, {
    setting: swimmingPool,
    people: [
      actor(wrapped, { ...seated, legs }, feeling('calm', { eyes: 0.7, smile: 0.1 }), handOnChest('left')),
      kneels(
        swimmer,
        mark(44, -22, -50),
        22,
        feeling('glad'),
        lookingAt([0, 40, 30]),
        touching('right', [8, 43, -6], [-1, 0, 0.3]),
      ),
      kneels(cast.paramedic, mark(-62, -10, 60), 18, feeling('calm'), lookingAt([0, 40, 20])),
    ],
  });
}

export const poolStory = {
  'story-pool-water': wide(view([16, 54, 0], 172, 0, 16), inTheWater),
  'story-pool-push': wide(view([-10, 46, -8], 130, -14, 16), (camera) => oneHanded(camera, pool, 0.5)),
  'story-pool-breaths': wide(view([6, 24, 0], 70, 0, 7), (camera) =>
    givingBreath(camera, pool, { tilted: 1, pinched: 1, sealed: 1, blown: 1 }),
  ),
  'story-pool-pads': wide(view([14, 46, 0], 146, -10, 20), (camera) => {
    const press = pressingButton('right', AED_PLACE.point(AED_POINTS.power), [-0.5, -1, 0.5]);
    return drawRescue(camera, pool, 0.5, {
      people: [kneels(bather, mark(78, 10, -48), 60, lookingAt(AED_PLACE.origin), press)],
      inFront:
        floorMarker(camera).patch(box([-30, -38], 20, 9), tones.mustard.fill, tones.mustard.line) +
        drawAed(camera, AED_PLACE, { on: true }),
    });
  }),
  'story-pool-clear': wide(view([10, 58, 0], 176, -8, 18), (camera) => allClear(camera, pool)),
  'story-pool-recovered': wide(view([-6, 58, -6], 152, -4, 10), recovered),
};
