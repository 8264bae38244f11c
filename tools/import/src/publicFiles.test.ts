import { readFileSync } from 'node:fs';
import { parse } from 'csv-parse/sync';
import { describe, expect, test } from 'vitest';
import { importFile, tempFile } from '../../../test/support/importFiles';
import { hasPublicData, publicFile } from '../../../test/support/publicData';
import { directoryImporter } from './directory/directoryImporter';
import { registryImporter } from './registry/registryImporter';

/** As a spreadsheet saves a file again: UTF-8 with a mark, tabs, its own dates, no leading 0. */
function resaved(file, encoding) {
  const rows = parse(new TextDecoder(encoding).decode(readFileSync(file)));
  const respell = (cell) =>
    cell
      .replace(/^0+(?=\d+$)/, '')
      .replace(/^(20\d\d)-0?(\d+)-0?(\d+)$/, '$1/$2/$3')
      .replaceAll('"', '""');
  return `\ufeff${rows.map((row) => `"${row.map(respell).join('"\t"')}"\r\n`).join('')}`;
}

describe.skipIf(!hasPublicData)('files as public bodies publish them', () => {
  test.each([
    ['directories/yaizu-preschools.csv', 'utf-8', directoryImporter, 57],
    ['directories/mhlw-care-760.csv', 'utf-8', directoryImporter, 1375],
    ['directories/wam-care-providers.csv', 'shift_jis', directoryImporter, 3992],
    ['registry/nta-diff_20260615.csv', 'shift_jis', registryImporter, 1868],
  ])(
    '%s gives the same records once a spreadsheet has saved it',
    async (name, encoding, importer, count) => {
      const { records } = await importFile(importer(), publicFile(name));
      const again = await importFile(importer(), tempFile(resaved(publicFile(name), encoding)));
      expect(records).toHaveLength(count);
      expect(again.records).toEqual(records);
    },
  );

  test('a workbook with rows above its header and three numbers in a cell', async () => {
    const file = publicFile('directories/takamatsu-health-centres.xlsx');
    const { records } = await importFile(directoryImporter(), file);
    expect(records).toHaveLength(12);
    expect(records.filter(({ name }) => name === '高松市保健所')).toHaveLength(3);
  });
});
