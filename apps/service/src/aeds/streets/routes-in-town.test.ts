import { readStreets } from '@cpr/core/streets/streets';
import { describe, expect, test } from 'vitest';
import { streetMapOf } from './build';
import { inTown, line, MADE_UP_TOWN, rectangle, zipOf } from './testing/made-up-tiles';

const streetsOf = (features) => readStreets(streetMapOf(zipOf(features)).streets);
const aedAt = (east, north, floor = '1') => ({ aed: { ...inTown(east, north), floor, placement: '' } });
const town = streetsOf(MADE_UP_TOWN);

describe('the quickest AED', () => {
  test('is not the nearest where that is across an expressway, and the minutes are there and back', () => {
    const [across, thisSide] = [aedAt(0, -110), aedAt(-250, -20)];
    const found = town.quickest(inTown(0, -20), [across, thisSide]);
    expect(found).toMatchObject({ choice: thisSide, passedOver: 'expressway', minutes: 5 });
    expect(found.metres).toBeCloseTo(250, -1);
  });

  // prettier-ignore
  test.each([
    ['a railway, as older tiles name it', line('subway', [[-900, 20], [900, 20]]), 'railway'],
    ['a railway, as Planetiler names it', line('transit', [[-900, 20], [900, 20]]), 'railway'],
    ['a canal', [{ layer: 'waterway', tags: { class: 'canal' }, path: [[-900, 20], [900, 20]] }], 'water'],
    ['a lake', [rectangle('water', [-300, 10], [300, 40])], 'water'],
    ['a viaduct', line('rail', [[-900, 20], [900, 20]], { brunnel: 'bridge' }), undefined],
    ['a tunnel', line('motorway', [[-900, 20], [900, 20]], { brunnel: 'tunnel' }), undefined],
    ['a swimming pool', [rectangle('water', [-12, 15], [12, 30])], undefined],
    ['a void deck with no path', [rectangle('building', [-60, 15], [60, 30], { render_height: 40 })], undefined],
  ])('with %s between', (_name, features, passedOver) => {
    const roads = [0, 55].flatMap((north) => line('minor', [[-900, north], [900, north]]));
    const streets = streetsOf([...roads, ...features]);
    expect(streets.quickest(inTown(0, 0), [aedAt(0, 55), aedAt(65, 0)]).passedOver).toBe(passedOver);
  });

  test('is on the lower floor of two at one point, unless that is much farther', () => {
    const [upstairs, downstairs] = [aedAt(50, -20, '7'), aedAt(50, -20, '1')];
    expect(town.quickest(inTown(0, -20), [upstairs, downstairs])).toMatchObject({
      choice: downstairs,
      passedOver: 'floor',
    });
    expect(town.quickest(inTown(0, -20), [upstairs, aedAt(-100, -20)]).passedOver).toBe('floor');
    expect(town.quickest(inTown(0, -20), [upstairs, aedAt(-250, -20)])).toMatchObject({
      choice: upstairs,
      minutes: 3,
    });
  });

  test('is found over open ground where the map has no ways at all', () => {
    const near = aedAt(600, 680);
    expect(town.quickest(inTown(600, 600), [near, aedAt(600, 150)])).toMatchObject({
      choice: near,
      minutes: 2,
    });
  });

  test('is left to the straight line where the map has no way, or it is too far', () => {
    expect(town.quickest(inTown(3000, 3000), [aedAt(3000, 3900)])).toBeUndefined();
    expect(town.quickest({ lat: 51.5, lon: -0.1 }, [aedAt(0, 0)])).toBeUndefined();
    expect(town.quickest(inTown(0, 0), [])).toBeUndefined();
  });
});

describe('the network', () => {
  const metres = (streets, from, to) => streets.route(inTown(...from), inTown(...to))?.metres;
  const avenue = line('minor', [[-900, 0], [900, 0]]); // prettier-ignore

  // prettier-ignore
  test.each([
    ['cross with no shared point', line('minor', [[0, -500], [0, 500]]), true],
    ['nearly touch', line('minor', [[0, 1.2], [0, 500]]), true],
    ['meet at the foot of a bridge', [...line('path', [[0, 0], [0, 200]], { brunnel: 'bridge' }), ...line('minor', [[0, 200], [0, 500]])], true],
    ['cross on different levels', [...line('minor', [[0, -200], [0, 200]], { brunnel: 'bridge' }), ...line('minor', [[0, 200], [0, 500]])], false],
    ['meet where one is private', line('service', [[0, 0], [0, 500]], { access: 'no' }), false],
  ])('two ways that %s', (_name, features, areJoined) => {
    const length = metres(streetsOf([...avenue, ...features]), [-800, 0], [0, 500]);
    expect(Math.abs(length - 1300) < 15).toBe(areJoined);
  });

  // prettier-ignore
  test.each([
    ['open ground', [], true],
    ['a void deck', [rectangle('building', [-40, 8], [40, 22], { render_height: 40 })], true],
    ['a row of houses', [rectangle('building', [-40, 8], [40, 22], { render_height: 8 })], false],
    ["a school's fence", [rectangle('landuse', [-200, 15], [200, 100], { class: 'school' })], false],
  ])('a gap of 30 m between two dead ends, over %s', (_name, features, isWalked) => {
    const ends = [...line('minor', [[0, -500], [0, 0]]), ...line('minor', [[0, 30], [0, 500]])];
    expect(metres(streetsOf([...ends, ...features]), [0, -500], [0, 500]) < 1010).toBe(isWalked);
  });

  test('a route has its turns, with what each leads along', () => {
    const route = town.route(inTown(-150, 150), inTown(-100, -300));
    expect(route).toMatchObject({ start: { along: 'named' } });
    expect(route.turns.slice(-3)).toMatchObject([
      { side: 'right', along: 'bridge' },
      { side: 'right', name: 'Jalan Selatan' },
      { side: 'left', name: 'Lorong Contoh' },
    ]);
  });

  test("a school's grounds end at its outline", () => {
    expect(town.onSameSchoolGrounds(inTown(-390, 10), inTown(-180, 120))).toBe(true);
    expect(town.onSameSchoolGrounds(inTown(-140, 100), inTown(-180, 120))).toBe(false);
  });
});
