import { expect, test } from 'vitest';
import { publicAed, whereToLook } from './describe';
import { testAed } from './fixtures';

test.each([
  ['Level 1 Outside Fire Command Centre', '1', '#05-08', '1 Test Road'],
  ['Level 1 Outside Management Office', 'B1', '#B1-01', '1 Test Road'],
  ['Basement 2 Lobby', '', '#02-18', '1 Test Road'],
  ['Reception', '3', '#04-00', '1 Test Road'],
  ['Level 4 Front Desk', '4', '#04-11,12', '1 Test Road, #04-11,12'],
  ['Level B2 Counter', '1', '#B2 – 18', '1 Test Road, #B2 – 18'],
  ['Reception', '', '#04-00', '1 Test Road, #04-00'],
])('%j on floor %j with unit %j has the address %j', (placement, floor, unit, address) => {
  expect(publicAed(testAed({ id: 'a', placement, floor, unit })).address).toBe(address);
});

test.each([
  ['Level 1 Lobby', undefined],
  ['Basement 2 Lobby', undefined],
  ['Lvl3 Lobby', undefined],
  ['Lobby', '2'],
  ['Multi-storey car park lift lobby', '2'],
])('beside %j the floor field is shown as %j', (placement, shown) => {
  expect(whereToLook({ placement, floor: '2' }).floor).toBe(shown);
});
