import { randomBytes } from 'node:crypto';
import { AED_COLUMNS } from '@cpr/core/imports/aed-rows';
import { MOST_ROWS } from '@cpr/core/imports/report';
import { zipSync } from 'fflate';
import { expect, test } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { asTable, collection, pointFeature } from '../../aeds/open-data/testing/made-up-sets';
import { signedIn } from '../../staff/testing';
import { serveInProcess } from '../../testing/processes';
import { testInstallation } from '../../testing/vitest';
import { readTable } from './read-table';

const read = (file) => readTable(AED_COLUMNS, Buffer.from(file));
const scdf = { POSTAL_CODE: '098001', BUILDING_NAME: 'Café, 一' };

test.each([
  [
    'a title, semicolons and empty rows',
    '\ufeffAEDs, 2027\r\n\r\n POSTAL CODE ;Building name\r\n098001;Café, 一\r\n;\r\n',
  ],
  ['guarded zeros and tabs', 'Postcode\tBuilding (if any)\r="098001"\tCafé, 一'],
  ['plain GeoJSON', collection(pointFeature(1.3, 103.8, scdf))],
  ['GeoJSON with a table', collection(pointFeature(1.3, 103.8, asTable(scdf)))],
  ['JSON under a name', JSON.stringify({ result: { fields: [], records: [scdf] } })],
])('%s reads like a clean file', async (_name, file) => {
  expect((await read(file)).rows).toMatchObject([{ cells: { postalCode: '098001', building: 'Café, 一' } }]);
});

test('the last cell of a file keeps its punctuation, and the empty rows after it go', async () => {
  const { rows } = await read(`Building,Hours\nHall,Mon 08:00-18:00;${'\n,'.repeat(MOST_ROWS + 100)}`);
  expect(rows).toMatchObject([{ cells: { hours: 'Mon 08:00-18:00;' } }]);
});

test("a workbook's dates are read as shown, and its rows keep their numbers", async () => {
  const dated = { value: new Date('2027-03-06T19:00Z'), type: Date, format: 'dd/mm/yyyy hh:mm' };
  const file = await writeExcelFile([[null], ['Postal code', 'Updated'], [null], [98001, dated]]).toBuffer();
  expect((await read(file)).rows).toEqual([
    { row: 4, cells: { postalCode: '98001', updatedAt: '2027-03-06 19:00:00' } },
  ]);
});

function zipStating(bytes) {
  const zip = Buffer.from(zipSync({ 'xl/workbook.xml': randomBytes(2e5) }));
  zip.writeUInt32LE(bytes, zip.indexOf('PK\x01\x02') + 24);
  return zip;
}

test.each([
  ['not UTF-8', Buffer.from('Building\nCafé', 'latin1')],
  ['not UTF-8', Buffer.from('Building\nCafe', 'utf16le')],
  ['Row 2 has a quotation mark', 'Building\n"Open\nNext'],
  ['Two columns', 'Road,road\na,b'],
  ['No heading is known', '098001,Gate'],
  ['holds no rows', 'Building\n'],
  ['not JSON', '[{"id": 1},]'],
  ['can hold', `Building${'\na'.repeat(MOST_ROWS + 1)}`],
  ['can hold', '['.repeat(1e6)],
  ['unpacks to over', zipStating(2e8)],
  [
    'as far as cell XFD99999',
    zipSync({ 'xl/worksheets/sheet1.xml': Buffer.from('<c r="XFD99999"><v>1</v></c>') }),
  ],
  ['not a sound Excel workbook', zipStating(10)],
])('a file is refused with "%s"', async (message, file) => {
  await expect(read(file)).rejects.toThrow(message);
});

test('the built service reads files in a process of its own, and refuses one that is too large unread', async () => {
  const installation = await testInstallation('SQLite');
  const staff = await signedIn(await installation.start({ runJobs: false }));
  const stated = { 'content-type': 'text/csv', 'content-length': '128000001' };
  expect((await staff.post('/imports/aeds', 'x', stated)).statusCode).toBe(413);

  const { address, stop } = await serveInProcess(installation.env);
  const cookie = Object.entries(staff.cookies)
    .map(([name, value]) => `${name}=${encodeURIComponent(value)}`)
    .join('; ');
  const upload = async (body) =>
    (await fetch(`${address}/api/staff/imports/aeds`, { method: 'POST', headers: { cookie }, body })).json();
  const replies = await Promise.all([
    upload('Name,Lat,Lon\nHall,1.3,103.8'),
    upload('Name,Capacity\nCPR,20'),
  ]).finally(stop);
  expect(replies).toMatchObject([
    { counts: { added: 1 } },
    { status: 422, detail: 'This file seems to hold sessions, not AEDs.' },
  ]);
});
