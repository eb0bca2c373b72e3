import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { EXPORT_FORMATS } from '@cpr/core/imports/report';
import { readGazetteer } from '@cpr/core/places/gazetteer';
import { searchPlaces } from '@cpr/core/places/search';
import { buildSearchIndex } from '@cpr/core/places/search-index';
import { atOnce } from '@cpr/core/steps';
import { describe, expect, test } from 'vitest';
import { realDataDir } from '../../testing/real-data';
import { databases } from '../../testing/vitest';
import { csv, importDesk } from '../../staff/imports/testing';

const TABLE = 'Postal_Code,Building_Name,Location_Description';
const PLAZA = '569001-001';

describe.each(databases)('importing AEDs on %s', (database) => {
  test('a table of postal codes merges, once, and is undone', async () => {
    const { run, listed, undo, entries } = await importDesk(database, 'aeds');
    const before = await listed();
    const file = csv(TABLE, '98001,Test Hall,L1 lift lobby.', '560123,,Gate', '560123,,Gate', '569001,,Roof');
    const first = await run(file);
    expect(first.counts).toEqual({ changed: 1, added: 1, held: 2, missing: 1 });
    expect(await entries(first, 'missing')).toMatchObject([{ id: PLAZA }]);
    const after = await listed();
    expect(after).toMatchObject([
      { id: '098001-001', building: 'Test Hall', lat: 1.32, approximate: false, isPublic24h: true },
      { postalCode: '560123', road: 'Example Avenue 3', approximate: true, hours: '' },
      before[1],
    ]);
    expect(await run(file, { removeMissing: true })).toMatchObject({ writes: 0, removed: 0 });
    expect(await listed()).toEqual(after);
    await undo(first);
    expect(await listed()).toEqual(before);
  });

  test('held rows are settled once, and stay settled', async () => {
    const { run, staff, listed } = await importDesk(database, 'aeds');
    const file = csv(TABLE, '569001,,Level 1 Main Lift Lobby', '569001,,Roof', '569001,,Cellar');
    await run(file);
    const { data } = (await staff.get('/imports/aeds/held')).json();
    const settle = async (placement, choice) => {
      const { aed } = data.find((row) => row.aed.placement.endsWith(placement));
      return (await staff.post(`/imports/aeds/held/${aed.id}`, choice)).statusCode;
    };
    expect(await settle('Lobby', { decision: 'same', aedId: PLAZA })).toBe(200);
    expect(await settle('Roof', { decision: 'same', aedId: PLAZA })).toBe(409);
    expect(await settle('Roof', { decision: 'add' })).toBe(200);
    expect(await settle('Roof', { decision: 'ignore' })).toBe(409);
    expect(await settle('Cellar', { decision: 'ignore' })).toBe(200);
    expect((await run(file)).counts).toEqual({ unchanged: 2, kept: 1, missing: 1 });
    expect((await listed()).slice(1)).toMatchObject([
      { id: PLAZA, placement: 'Level 1 Main Lift Lobby', isPublic24h: true },
      { placement: 'Roof', hours: '' },
    ]);
  });

  test('held rows are listed by how many AEDs they may be, and answered together or not at all', async () => {
    const { run, staff, listed } = await importDesk(database, 'aeds');
    await run(csv('ID,Postal code,Placement', 'second,569001,Car park'));
    await run(csv(TABLE, '569001,,Roof', '98001,,Porch', '98001,,Cellar', '560123,,Gate', '560123,,Gate'));
    const held = async (query = '') => (await staff.get(`/imports/aeds/held?${query}`)).json().data;
    const placements = async (query) => (await held(query)).map(({ aed }) => aed.placement).sort();
    expect(await placements('candidates=none')).toEqual(['Gate']);
    expect(await placements('candidates=one')).toEqual(['Cellar', 'Porch']);
    expect(await placements('candidates=several')).toEqual(['Roof']);

    const ids = Object.fromEntries((await held()).map(({ id, aed }) => [aed.placement, id]));
    const answer = (...answers) => staff.post('/imports/aeds/held', { answers });
    const roof = { id: ids.Roof, decision: 'add' };
    const porch = { id: ids.Porch, decision: 'same', aedId: '098001-001' };
    const before = await listed();
    const refused = await answer(roof, porch, { ...porch, id: ids.Cellar });
    expect(refused.json()).toMatchObject({ code: 'stale', detail: expect.stringContaining('Cellar') });
    expect([await listed(), (await held()).length]).toEqual([before, 4]);

    expect((await answer(roof, porch, { id: ids.Gate, decision: 'ignore' })).statusCode).toBe(200);
    expect(await placements()).toEqual(['Cellar']);
    expect((await listed()).map(({ placement }) => placement).sort()).toEqual([
      'Car park',
      'Gate',
      'Level 1 Lift Lobby',
      'Porch',
      'Roof',
    ]);
  });

  test('bad rows are named, stop the import unless left out, and shield their AEDs', async () => {
    const { preview, apply, entries, listed } = await importDesk(database, 'aeds');
    const report = await preview(
      csv(
        'Our AEDs',
        '',
        'ID,Name,Lat,Lng,Postcode',
        `${PLAZA},A,103.85,1.35,`,
        'b,B,51.5,0.1,',
        'c,C,,,111111',
        'd,D,1.3,103.8,',
      ),
    );
    expect((await entries(report, 'invalid')).map(({ row, note }) => `${row} ${note}`)).toEqual([
      '4 Latitude and longitude are swapped (103.85, 1.35)',
      '5 This place is outside Singapore (51.5, 0.1)',
      '6 Postal code 111111 is not in our list of addresses. Give a latitude and longitude',
    ]);
    expect((await apply(report)).statusCode).toBe(422);
    expect(await listed()).toHaveLength(2);
    const both = await Promise.all(
      [1, 2].map(() => apply(report, { skipInvalid: true, removeMissing: true })),
    );
    expect(both.map(({ statusCode }) => statusCode).sort()).toEqual([200, 409]);
    expect((await listed()).map(({ id }) => id)).toEqual([PLAZA, 'd']);
  });

  test('a staff edit makes a preview stale, and outlives a re-import and an undo', async () => {
    const { run, preview, apply, edit, undo, listed, entries } = await importDesk(database, 'aeds');
    const file = csv(
      'AED_ID,OPERATING_HOURS,AED_LOCATION_FLOOR_LEVEL,AED_LOCATION_DESCRIPTION',
      `${PLAZA},Daily 9am to 5pm,2,`,
    );
    const early = await preview(file);
    await edit(PLAZA, { hours: '24 hours' });
    expect((await apply(early)).json().code).toBe('stale');

    const done = await run(file, { removeMissing: true, dated: '2024-12-31' });
    expect(await listed()).toMatchObject([{ hours: '24 hours', floor: '2' }]);
    await edit(PLAZA, { unit: '#02-01' });
    expect(await entries(await undo(done), 'left')).toMatchObject([{ id: PLAZA }]);
    expect(await listed()).toMatchObject([{ id: '098001-001' }, { floor: '2', unit: '#02-01' }]);
  });

  test("every export, and the API's list, imports again with no change", async () => {
    const { run, exported, preview, listed, service } = await importDesk(database, 'aeds');
    await run(
      csv(
        'Name,Address,Placement,Lat,Lon',
        '=1+1 牛车水 தமிழ்,,@door,1.3,103.8',
        'Zebra Hall,"Blk 9 New Road #01-02, S560123",,,',
      ),
    );
    expect((await exported('csv')).toString()).toContain("'=1+1 牛车水 தமிழ்");
    const files = [...(await Promise.all(EXPORT_FORMATS.map(exported))), csv(JSON.stringify(await listed()))];
    for (const file of files) expect((await preview(file)).counts).toEqual({ unchanged: 4 });

    expect((await listed())[1]).toMatchObject({ address: '9 New Road, #01-02, Singapore 560123' });
    const places = atOnce(
      buildSearchIndex(readGazetteer((await service.app.inject('/api/snapshots/places')).rawPayload)),
    );
    expect(searchPlaces(places, 'zebra hall')[0]).toMatchObject({ name: 'Zebra Hall', postalCode: '560123' });
  });

  const table2024 = join(realDataDir ?? '', '../samples/aeds-2024-postal-codes-only.csv');
  test.runIf(realDataDir && existsSync(table2024))(
    "SCDF's 2024 table adds to the registry and spoils none of it",
    async () => {
      const { run, listed } = await importDesk(database, 'aeds', { OPEN_DATA_DIR: realDataDir });
      const essence = ({ id, lat, lon, hours }) => [id, lat, lon, hours].join();
      const before = await listed();
      const { counts } = await run(readFileSync(table2024), { skipInvalid: true });
      const [ids, codes] = ['id', 'postalCode'].map((field) => new Set(before.map((aed) => aed[field])));
      const after = await listed();
      const added = after.filter(({ id }) => !ids.has(id));
      expect(after.filter(({ id }) => ids.has(id)).map(essence)).toEqual(before.map(essence));
      expect(added).toHaveLength(counts.added);
      expect(added.length).toBeGreaterThan(1400);
      expect(added.filter((aed) => codes.has(aed.postalCode) || aed.hours || !aed.approximate)).toEqual([]);
      expect((await run(readFileSync(table2024), { skipInvalid: true })).writes).toBe(0);
    },
    180_000,
  );
});
