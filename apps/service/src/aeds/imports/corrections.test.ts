import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { EXPORT_FORMATS } from '@cpr/core/imports/report';
import { singaporeInstant } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { csv, importDesk } from '../../staff/imports/testing';
import { realDataDir } from '../../testing/real-data';
import { databases } from '../../testing/vitest';
import { recoverFormerValues } from '../registry/recover-former-values';
import { acceptAsSuggested, addReport } from '../reports/testing';

const TABLE = 'Postal_Code,Building_Name,Location_Description';
const [HOME, PLAZA] = ['098001-001', '569001-001'];

async function answerAll({ staff }, answerTo) {
  const { data } = (await staff.get('/imports/aeds/held?perPage=500')).json();
  const answers = data.map((row) => ({ id: row.id, ...answerTo(row) }));
  expect((await staff.post('/imports/aeds/held', { answers })).statusCode).toBe(200);
}
function sameOrNew({ neighbours: [known] }) {
  return known?.isCandidate ? { decision: 'same', aedId: known.id } : { decision: 'add' };
}
const datedAt = async ({ staff }) => (await staff.get('/overview')).json().aeds.datedAt;

describe.each(databases)('corrections and imports on %s', (database) => {
  test('an answer replaces no correction, and undo takes the answers back with the import', async () => {
    const desk = await importDesk(database, 'aeds');
    const { run, edit, listed, undo, entries } = desk;
    await edit(PLAZA, { placement: 'By the library' });
    const before = await listed();
    const file = csv(TABLE, '569001,,Main lobby', '98001,,Porch', ...Array(3).fill('560123,,Gate'));
    const done = await run(file);
    await answerAll(desk, sameOrNew);
    const answered = await listed();
    expect(answered.map(({ placement }) => placement)).toEqual([
      'Porch',
      'Gate',
      'Gate',
      'Gate',
      'By the library',
    ]);
    expect((await undo(done)).counts.left).toBe(0);
    expect(await listed()).toEqual(before);

    const again = await run(file);
    expect(again.counts).toEqual(done.counts);
    await answerAll(desk, sameOrNew);
    await edit(HOME, { hours: 'Closed' });
    expect(await entries(await undo(again), 'left')).toMatchObject([{ id: HOME }]);
    expect(await listed()).toHaveLength(2);
  });

  test("an AED's old address never comes back as a second one, even if 0.2.0 corrected it", async () => {
    const { service, run, edit, listed } = await importDesk(database, 'aeds');
    await edit(PLAZA, { block: '54', postalCode: '569002' });
    await service.context.db.updateTable('aeds').set({ former: '[]' }).execute();
    await recoverFormerValues(service.context.db);
    await edit(HOME, { postalCode: '098002' });
    const before = await listed();
    const { counts } = await run(csv(TABLE, '569001,Old Name,Level 1 Lift Lobby', '98001,,Somewhere else'), {
      skipInvalid: true,
    });
    expect([counts.kept, counts.added, await listed()]).toEqual([1, undefined, before]);
  });

  test('an earlier export takes nothing back', async () => {
    const { run, edit, listed, exported } = await importDesk(database, 'aeds');
    await edit(PLAZA, { outOfService: true });
    const earlier = await Promise.all(EXPORT_FORMATS.map(exported));
    await edit(PLAZA, { outOfService: false, hours: 'Daily 9am to 5pm', lat: 1.351 });
    const before = await listed();
    for (const file of earlier) expect((await run(file)).counts).toEqual({ kept: 1, unchanged: 1 });
    expect(await listed()).toEqual(before);
  });

  test("a spreadsheet changes what the console corrected, and SCDF's next list leaves that alone", async () => {
    const { run, edit, listed, exported, staff } = await importDesk(database, 'aeds');
    await edit(PLAZA, { unit: '#01-01', outOfService: true });
    const sheet = (await staff.get('/exports/aeds.csv?show=outOfService')).body;
    expect([sheet.includes(HOME), (await exported('csv')).includes(HOME)]).toEqual([false, true]);
    expect((await run(csv(sheet.replace('#01-01', '#02-01').replace(',Yes,', ',No,')))).warnings).toEqual([]);
    const blind = await run(csv('AED ID,Hours,Unit', `${PLAZA},Daily 9am to 5pm,#02-02`));
    expect(blind.warnings).toEqual([expect.stringContaining('row 2')]);
    await run(
      csv('AED_ID,OPERATING_HOURS,UNIT_NUMBER,AED_LOCATION_DESCRIPTION', `${PLAZA},24 hours,#03-03,Roof`),
    );
    expect((await listed())[1]).toMatchObject({
      unit: '#02-02',
      hours: 'Daily 9am to 5pm',
      placement: 'Roof',
    });
  });

  test("an AED that a spreadsheet added is staff's own, so SCDF's list neither changes nor removes it", async () => {
    const { run, listed } = await importDesk(database, 'aeds');
    await run(csv('Postal code,Building,Placement', '560123,Our Hall,Gate'));
    await run(csv(TABLE, '560123,Their Hall,Gate'));
    await run(csv(TABLE, '569001,,Level 1 Lift Lobby'), { removeMissing: true });
    expect((await listed()).map(({ name }) => name)).toEqual(['Our Hall', 'Sample Plaza']);
  });

  test("the upgrade protects what 0.2.0 imported from a spreadsheet, not from SCDF's table, and undo still works", async () => {
    const { service, run, listed, undo } = await importDesk(database, 'aeds');
    const { db } = service.context;
    const { hours } = (await listed())[1];
    await run(csv(TABLE, '569001,Table Name,Level 1 Lift Lobby', '98001,,Level 1 Lift Lobby'));
    const [home, sheet] = [(await listed())[0], await run(csv('AED ID,Unit', `${HOME},#02-02`))];
    await run(csv('AED ID,Hours', `${PLAZA},Daily 9am to 5pm`));
    await db.updateTable('aeds').set({ former: '[]', editedFields: '[]' }).execute();
    await db.updateTable('imports').set({ registryDates: null }).execute();
    const asIn020 = (key, value) => (key === 'former' ? undefined : key === 'editedFields' ? [] : value);
    for (const { entries } of await db.selectFrom('importPages').select('entries').execute()) {
      const released = JSON.stringify(JSON.parse(entries), asIn020);
      await db.updateTable('importPages').set({ entries: released }).where('entries', '=', entries).execute();
    }
    await recoverFormerValues(db);

    await run(
      csv('AED_ID,OPERATING_HOURS,BUILDING_NAME,AED_LOCATION_DESCRIPTION', `${PLAZA},"${hours}",Next Name,`),
    );
    expect((await listed())[1]).toMatchObject({ hours: 'Daily 9am to 5pm', name: 'Next Name' });
    expect([(await undo(sheet)).counts.left, (await listed())[0]]).toEqual([0, home]);
  });

  test('an older list removes no newer AED, and brings back no removed one', async () => {
    const { run, listed } = await importDesk(database, 'aeds');
    const plaza = '569001,Sample Plaza,Level 1 Lift Lobby';
    await run(csv(TABLE, plaza, '560123,,Gate'), { removeMissing: true, dated: '2024-12-31' });
    const before = await listed();
    const older = csv(
      `AED_ID,${TABLE},FMEL_UPD_D`,
      `${PLAZA},${plaza},20200210102016`,
      `${HOME},98001,Home,Porch,`,
    );
    expect(await run(older, { removeMissing: true })).toMatchObject({ removed: 0, counts: { held: 1 } });
    expect(await listed()).toEqual(before);
  });

  test('a list with no date is not taken for a new one', async () => {
    const desk = await importDesk(database, 'aeds');
    const { run, edit, listed } = desk;
    const home = '98001,,Level 1 Lift Lobby';
    await run(csv(TABLE, home, '569001,Newer Name,Level 1 Lift Lobby', '560123,,Gate'), {
      dated: '2024-12-31',
    });
    await edit(HOME, { building: 'Corrected Name' });
    const before = await listed();

    const old = csv(TABLE, '98001,Old Name,Level 1 Lift Lobby', '569001,Sample Plaza,Level 1 Lift Lobby');
    expect((await run(old, { removeMissing: true })).detail).toContain('give its date');
    expect((await run(old, { removeMissing: true, dated: '2020-02-10' })).detail).toContain(
      'dated 2024-12-31',
    );
    expect((await run(old)).counts).toEqual({ kept: 2, missing: 1 });
    expect([await listed(), await datedAt(desk)]).toEqual([before, singaporeInstant('2024-12-31')]);
    expect((await run(old, { removeMissing: true, dated: '2025-01-31' })).removed).toBe(1);
  });

  test('staff delete an AED that they added, for good, and no other', async () => {
    const { run, staff, listed, exported } = await importDesk(database, 'aeds');
    const plaza = (await staff.get(`/aeds/${PLAZA}`)).json();
    const { id } = (await staff.post('/aeds', { ...plaza, placement: 'Added twice' })).json();
    const earlier = await exported('csv');
    const remove = async (which, version) => (await staff.delete(`/aeds/${which}`, { version })).statusCode;
    expect([await remove(PLAZA, 1), await remove(id, 0), await remove(id, 1)]).toEqual([409, 409, 200]);
    await run(earlier);
    expect(await listed()).toHaveLength(2);
  });

  test("a whole list of SCDF's dates the registry, and a part, an older one or an export does not", async () => {
    const desk = await importDesk(database, 'aeds');
    const { run, undo, preview, apply, exported } = desk;
    const first = await datedAt(desk);
    await run(await exported('csv'));
    await run(csv(TABLE, '560123,,Gate'));
    expect(await datedAt(desk)).toBe(first);

    const planned = await preview(csv(TABLE, '569001,Newer Name,Level 1 Lift Lobby', '560123,,Gate'));
    expect(planned.needsDate).toBe(true);
    for (const dated of ['2999-01-01', '31/12/2024'])
      expect((await apply(planned, { dated })).statusCode).toBe(422);
    await apply(planned, { dated: '2024-12-31' });
    const older = await run(
      csv(`${TABLE},FMEL_UPD_D`, '569001,Sample Plaza,Level 1 Lift Lobby,20200210102016', '560123,,Gate,'),
    );
    expect(older).toMatchObject({ writes: 0, warnings: [expect.stringContaining('older')] });
    expect(await datedAt(desk)).toBe(singaporeInstant('2024-12-31'));
    await undo(planned);
    expect(await datedAt(desk)).toBe(first);
  });

  test('a list of other places is refused if it is a data set, and otherwise doubted', async () => {
    const { upload, preview } = await importDesk(database, 'aeds');
    const refused = await upload(
      csv('NAME,DESCRIPTION,Latitude,Longitude,FMEL_UPD_D', 'Test CC,CC,1.3,103.8,20211109134550'),
    );
    expect(refused.json()).toMatchObject({ status: 422, detail: expect.stringContaining('other places') });
    expect((await preview(csv('Name,Lat,Lng', 'Test CC,1.3,103.8'))).warnings).toHaveLength(1);
    expect((await preview(csv('Name,Lat,Lng,Placement', 'Test CC,1.3,103.8,Gate'))).warnings).toEqual([]);
  });
});

const table2024 = join(realDataDir ?? '', '../samples/aeds-2024-postal-codes-only.csv');
test.runIf(realDataDir && existsSync(table2024))(
  "the real registry keeps its corrections through SCDF's 2024 table, its answers and their undo",
  async () => {
    const desk = await importDesk(databases[0], 'aeds', { OPEN_DATA_DIR: realDataDir });
    const { service, staff, run, undo, edit, listed, upload } = desk;
    await acceptAsSuggested(staff, await addReport(service, { kind: 'moved', aedId: '570506-001' }));
    await edit('570501-001', { block: '502', postalCode: '570502' });
    const before = await listed();
    const inBishan = (aeds) => aeds.filter(({ postalCode }) => /^57050[126]$/.test(postalCode));

    const done = await run(readFileSync(table2024), { skipInvalid: true, dated: '2024-12-31' });
    const taken = new Set();
    await answerAll(desk, (row) => {
      const answer = sameOrNew(row);
      return taken.has(answer.aedId) || !taken.add(answer.aedId) ? { decision: 'add' } : answer;
    });
    expect(inBishan(await listed())).toEqual(inBishan(before));
    expect(await datedAt(desk)).toBe(singaporeInstant('2024-12-31'));
    expect((await undo(done)).counts.left).toBe(0);
    expect(await listed()).toEqual(before);
    expect((await upload(readFileSync(join(realDataDir, 'community-clubs.geojson')))).statusCode).toBe(422);
  },
  180_000,
);
