import { expect, test } from 'vitest';
import { effortOfFloors } from './effort';

test.each([
  ['1', 'Level 1 Lift Lobby A', 0],
  ['5', 'Level 1 Outside Fire Command Centre', 0],
  ['', 'Guard house of Block 123', 0],
  ['2', '', 20],
  ['B2', '', 40],
  ['7', 'Beside the pantry', 104],
  ['', 'Level 41 Sky Garden', 240],
])('floor "%s" with "%s" counts as %i m', (floor, placement, effort) => {
  expect(effortOfFloors({ floor, placement })).toBe(effort);
});
