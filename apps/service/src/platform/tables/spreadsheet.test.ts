import fc from 'fast-check';
import { strFromU8, unzipSync } from 'fflate';
import Papa from 'papaparse';
import { readSheet } from 'read-excel-file/node';
import { expect, test } from 'vitest';
import { writeSpreadsheet } from './spreadsheet';

const rows = [
  ['Name', 'Postal code', 'Note', 'Latitude'],
  ['测试学员', '018956', '=1+1', 1.35],
  ['சோதனை', null, 'Two "lines",\n<here> & there', -1],
];

test('a workbook keeps every script and leading zero, and holds no formula', async () => {
  const file = await writeSpreadsheet('xlsx', rows);
  expect(await readSheet(file)).toEqual(rows);
  expect(strFromU8(unzipSync(file)['xl/worksheets/sheet1.xml'])).not.toMatch(/<f[ >]/);
});

test('a CSV file is marked as UTF-8 for Excel', async () => {
  expect((await writeSpreadsheet('csv', rows)).toString()).toBe(
    `\ufeffName,Postal code,Note,Latitude\r\n测试学员,018956,"'=1+1",1.35\r\nசோதனை,,"Two ""lines"",\n<here> & there",-1\r\n`,
  );
});

test('no text in a CSV file can start a formula, and none is lost', async () => {
  const text = fc.string({ unit: fc.constantFrom(...'=+-@\t\r\n ",a1') });
  await fc.assert(
    fc.asyncProperty(text, async (typed) => {
      const file = (await writeSpreadsheet('csv', [['first', typed]])).toString();
      const [[, cell]] = Papa.parse(file, { delimiter: ',', newline: '\r\n' }).data;
      expect(cell).not.toMatch(/^\s*[=+\-@]/);
      expect(cell.replace(/^'/, '')).toBe(typed);
    }),
  );
});
