import { readFileSync } from 'node:fs';
import { parse } from 'csv-parse/sync';
import { describe, expect, test } from 'vitest';
import { hasPublicData, publicFile } from '../../../../test/support/publicData';
import { readNumberInput } from './numberInput';
import { prefecturesOf } from './regions';

const rowsOf = (name) => parse(readFileSync(publicFile(name)), { columns: true });

function placeOf(block) {
  const { display, region } = readNumberInput(block.padEnd(10, '1'));
  return [display.split('-')[0], region.area ?? region.prefecture.slice(0, -1)];
}

describe.skipIf(!hasPublicData)("against the ministry's number blocks", () => {
  test('places the blocks that bare area codes misplace', () => {
    const blocks = rowsOf('numbering/hard-blocks.csv');
    expect(blocks.length).toBeGreaterThan(700);
    expect(blocks.map((row) => placeOf(row.block))).toEqual(
      blocks.map((row) => [row.right_code, row.right_ma]),
    );
  });

  test('places every prefix', () => {
    const prefixes = rowsOf('numbering/prefixes.csv');
    expect(prefixes.map((row) => placeOf(row.prefix))).toEqual(
      prefixes.map((row) => [row.area_code, row.ma_name]),
    );
  });

  test('knows every prefecture that an area reaches', () => {
    for (const { prefix, prefectures } of rowsOf('numbering/prefixes.csv')) {
      const { region } = readNumberInput(prefix.padEnd(10, '1'));
      expect(prefecturesOf(region).join('|')).toBe(prefectures);
    }
  });
});
