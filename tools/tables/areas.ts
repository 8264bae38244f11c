// Condenses the ministry's number blocks into the bundled area table.
// Usage: npm run data:areas -- FILE, a CSV with the columns of `rowSchema`.
import { readFile } from 'node:fs/promises';
import { parse } from 'csv-parse/sync';
import { z } from 'zod';
import { writeTable } from './writeTable';

const rowSchema = z
  .object({
    prefix: z.string(),
    area_code: z.string(),
    ma_name: z.string(),
    /** Separated by `|`, the main one first. */
    prefectures: z.string(),
  })
  .refine((row) => row.prefix.startsWith(row.area_code), 'A prefix starts with its area code');

const file = z.string('Name the CSV file of prefixes').parse(process.argv[2]);
const rows = z.array(rowSchema).parse(parse(await readFile(file), { columns: true, bom: true }));

const suffixesByArea = new Map<string, string[]>();
for (const { prefix, area_code, ma_name, prefectures } of rows) {
  const suffix = prefix.slice(area_code.length);
  // An area that has its whole code gets an entry of its own, since that one lists no suffix.
  const key = [prefectures, ma_name, area_code, suffix === ''].join(' ');
  suffixesByArea.set(key, [...(suffixesByArea.get(key) ?? []), suffix]);
}

const table: Record<string, string[]> = {};
for (const [key, suffixes] of suffixesByArea) {
  const [prefectures = '', name, areaCode] = key.split(' ');
  (table[prefectures] ??= []).push([name, areaCode, ...suffixes].join(' ').trim());
}
await writeTable('areaTable', table);
