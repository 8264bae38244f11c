import { strToU8, zipSync } from 'fflate';
import { mapValues, noop } from 'es-toolkit';
import { expect, test } from 'vitest';
import { tempFile } from '../../../../../test/support/importFiles';
import { readDirectory } from '../../../../../test/support/readFiles';
import { readWorkbook } from './readWorkbook';

function workbook(rows, { strings = '', styles = '', properties = '', moreSheets = '' } = {}) {
  const links = ['worksheet', 'sharedStrings', 'styles'].map(
    (type) => `<Relationship Id="${type}" Type="x/${type}" Target="${type}.xml"/>`,
  );
  const parts = {
    'xl/workbook.xml': `<workbook>${properties}<sheets><sheet name="a" r:id="worksheet"/>${moreSheets}</sheets></workbook>`,
    'xl/_rels/workbook.xml.rels': `<Relationships>${links.join('')}</Relationships>`,
    'xl/worksheet.xml': `<worksheet><sheetData>${rows}</sheetData></worksheet>`,
    'xl/sharedStrings.xml': `<sst>${strings}</sst>`,
    'xl/styles.xml': `<styleSheet>${styles}</styleSheet>`,
  };
  return zipSync(mapValues(parts, (xml) => strToU8(xml)));
}

async function cellsOf(content) {
  const cells = [];
  for await (const rows of readWorkbook(tempFile(content), {
    progress: noop,
    skip: noop,
    note: noop,
  })) {
    cells.push(...rows.map((row) => row.cells));
  }
  return cells;
}

const text = (address, value) => `<c r="${address}" t="inlineStr"><is><t>${value}</t></is></c>`;

test("a note beside the table, or a cell in the sheet's last corner, changes nothing", async () => {
  const content = workbook(
    `<row r="1">${text('A1', '名称')}${text('B1', '電話番号')}</row>` +
      `<row r="2">${text('A2', '見本堂')}${text('B2', '03-0123-4567')}${text('AB2', '済')}</row>` +
      `<row r="1048576">${text('XFD1048576', 'x')}</row>`,
  );
  const said = await readDirectory(content, { name: 'list.xlsx' });
  expect(said).toMatchObject({ sites: ['見本堂'], skipped: [] });
});

test.each(['hidden', 'veryHidden'])('a %s sheet is not published', async (state) => {
  const content = workbook(
    `<row>${text('A1', '名称')}${text('B1', '電話番号')}</row>` +
      `<row>${text('A2', '見本堂')}${text('B2', '03-0123-4567')}</row>`,
    { moreSheets: `<sheet name="作業用" state="${state}" r:id="worksheet"/>` },
  );
  const said = await readDirectory(content, { name: 'list.xlsx' });
  expect(said).toMatchObject({ sites: ['見本堂'], skipped: ['1: a hidden sheet'] });
});

test('reads what a cell shows, without its furigana or formula', async () => {
  const strings =
    '<si><t>見本</t><rPh sb="0" eb="2"><t>ミホン</t></rPh></si><si/>' +
    '<si><r><t>A&amp;</t></r><r><t xml:space="preserve">B_x000D_ 店</t></r></si>';
  const row =
    '<x:row><x:c t="s"><x:v>0</x:v></x:c><c t="s"><v>2</v></c><c s="1"/>' +
    '<c t="str"><f>"0"&amp;Z1</f><v>0301234567</v></c><c t="e"><v>#N/A</v></c>' +
    '<c r="G1"><v>3.01234567E8</v></c></x:row>';
  expect(await cellsOf(workbook(row, { strings }))).toEqual([
    ['見本', 'A&B\r 店', '', '0301234567', '', '', '301234567'],
  ]);
});

test.each([
  ['', 46027.5],
  ['<workbookPr date1904="1"/>', 44565],
])('reads a date as far as its format shows it %s', async (properties, days) => {
  const styles =
    '<numFmts><numFmt numFmtId="176" formatCode="[$-411]ggge&quot;年&quot;m&quot;月&quot;"/>' +
    '<numFmt numFmtId="177" formatCode="0;[Red]0"/></numFmts><cellStyleXfs><xf/></cellStyleXfs>' +
    `<cellXfs>${[14, 55, 176, 177].map((id) => `<xf numFmtId="${id}"/>`).join('')}</cellXfs>`;
  const row = `<row>${[0, 1, 2, 3].map((style) => `<c s="${style}"><v>${days}</v></c>`).join('')}</row>`;
  expect(await cellsOf(workbook(row, { styles, properties }))).toEqual([
    ['2026-01-05', '2026-01', '2026-01', String(days)],
  ]);
});

test('refuses an archive that is no workbook, and a sheet that breaks off', async () => {
  await expect(cellsOf(zipSync({ 'a.txt': strToU8('a') }))).rejects.toThrow('not an xlsx');
  await expect(readDirectory(workbook('<row>'), { name: 'a.xlsx' })).rejects.toThrow('Cannot read');
});
