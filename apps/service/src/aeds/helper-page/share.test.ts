import { testAed } from '@cpr/core/aeds/fixtures';
import { describe, expect, test } from 'vitest';
import { insertAeds } from '../registry/queries';
import { sampleAeds } from '../registry/samples';
import { loadStreetMap } from '../streets/street-map';
import { inTown, writeMadeUpMap } from '../streets/testing/made-up-tiles';
import { databases, testInstallation } from '../../testing/vitest';

const NINE_AT_NIGHT = Date.parse('2027-03-01T21:00+08:00');

test('with the street map, the page draws the last stretch, and stays small and scriptless', async () => {
  const installation = await testInstallation('SQLite');
  await writeMadeUpMap(installation.env.OPEN_DATA_DIR);
  const { app, context } = await installation.start();
  await insertAeds(context.db, [
    testAed({ id: 'a', ...inTown(0, 0) }),
    testAed({ id: 'b', ...inTown(-150, 140) }),
  ]);
  await loadStreetMap(context);

  const { body: first } = await app.inject('/a/a?via="><script>');
  const next = /href="([^"]+)">Not there/.exec(first)[1].replace('&amp;', '&');
  expect(next).toMatch(/^\/a\/b\?via=[\d-]+&tried=a$/);
  const { body } = await app.inject(next);
  expect(body).toContain('Map of the last stretch');
  expect(first + body).not.toContain('<script');
  expect(body.length).toBeLessThan(15_000);
});

describe.each(databases)('the share page on %s', (database) => {
  async function serviceWith(aeds, options = {}) {
    const service = await (await testInstallation(database)).start({ now: () => NINE_AT_NIGHT, ...options });
    await insertAeds(service.context.db, aeds.map(testAed));
    return service;
  }

  test('gives the place, the spot, whether it is open and the way there', async () => {
    const hours = 'Mon - Sun 07:00-17:00;';
    const { app } = await serviceWith([
      { id: 'a.1', building: 'Test Hall', floor: '3', placement: 'By the lift', hours },
    ]);
    const { statusCode, body, headers } = await app.inject('/a/a.1');
    expect(statusCode).toBe(200);
    for (const words of [
      'Test Hall',
      '1 Test Road',
      'Level 3 · By the lift',
      'Closed now',
      hours,
      'call 995',
    ])
      expect(body).toContain(words);
    expect(body).toContain('destination=1.35%2C103.82&amp;travelmode=walking');
    expect(headers['cache-control']).toBe('no-store');
  });

  test('"Not there?" goes on to AEDs that were not tried, with a way back and a way to report', async () => {
    const { app } = await serviceWith(
      ['a', 'b', 'c'].map((id, at) => ({ id, lat: 1.35 + at / 1000, building: `Hall ${id}` })),
    );
    async function linkOn(path, label) {
      const { body } = await app.inject(path);
      return new RegExp(`href="([^"]+)">${label}`).exec(body)[1].replaceAll('&amp;', '&');
    }
    const second = await linkOn('/a/a', 'Not there');
    const third = await linkOn(second, 'Not there');
    expect([second, third]).toEqual(['/a/b?tried=a', '/a/c?tried=a,b']);
    expect(await linkOn(third, 'Not there')).toBe('/aeds?tried=a,b,c');
    expect(await linkOn(third, 'Go back to Hall b')).toBe(second);
    expect(await linkOn(third, 'Afterwards, report')).toBe('/reports/new?aed=b');
    expect(await linkOn('/a/a?tried="><b>,x&tried=y', 'Not there')).toBe(second);
  });

  test('keeps text as text, and stays under 15 kB with the longest of everything, in Tamil', async () => {
    const text = (length) => '<script>'.padEnd(length, '<');
    const { app } = await serviceWith([
      {
        id: 'a',
        building: text(200),
        road: text(200),
        unit: text(60),
        placement: text(500),
        hours: text(1000),
      },
    ]);
    const { body, rawPayload } = await app.inject({
      url: '/a/a',
      headers: { 'accept-language': 'fr, ta-SG;q=0.9,en;q=0.8' },
    });
    expect(body).toContain('<html lang="ta">');
    expect(body).not.toContain('<script');
    expect(rawPayload.length).toBeLessThan(15_000);
  });

  test('sends nobody to an AED that is out of service, unknown or made up', async () => {
    const real = await serviceWith([{ id: 'a' }]);
    await real.context.db.updateTable('aeds').set({ outOfService: 1 }).execute();
    const demo = await serviceWith([], { demo: true });
    for (const [{ app }, id] of [
      [real, 'a'],
      [real, 'b'],
      [real, '%00'],
      [demo, sampleAeds[0].id],
    ]) {
      const { statusCode, body } = await app.inject(`/a/${id}`);
      expect(statusCode).toBe(404);
      expect(body).toContain('Find the nearest AED');
      expect(body).not.toContain('maps');
    }
  });
});
