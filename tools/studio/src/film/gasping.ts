import { beatSeconds } from '@cpr/content/guideline';
import { ease } from '../kit/curves';
import { expressions, type Pose } from '../kit/people/pose';

type Gasp = Pick<Pose, 'expression' | 'pressed' | 'crown'>;

/** A sudden gulp with the head tipped back, then a long stillness. The chest hardly moves. */
export function gasping(time: number, beatsApart = 5): Gasp {
  const sinceLast = time % (beatsApart * beatSeconds);
  const gulp = ease(sinceLast, 0.5, 0.7) - ease(sinceLast, 0.95, 1.5);
  return {
    expression: { ...expressions.unconscious, mouth: 0.15 + 0.85 * gulp, brows: 0.1 + 0.6 * gulp },
    pressed: -0.3 * gulp,
    crown: [1, -0.04 - 0.2 * gulp, 0],
  };
}
