import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { isCorporateNumber } from '@donata/domain';
import { onTestFinished } from 'vitest';
import { runImport } from '../../tools/import/src/runImport';

/** A file that lasts until the test ends. */
export function tempFile(content: string | Uint8Array, name = 'file.csv') {
  const folder = mkdtempSync(path.join(tmpdir(), 'donata-test-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  writeFileSync(path.join(folder, name), content);
  return path.join(folder, name);
}

/** An import's output that collects all that it says, and refuses its questions unless `yes`. */
export function collectOutput({ yes = false } = {}) {
  const said = { records: [], skipped: [], notes: [], totals: {}, progress: 0 };
  const output = {
    accept: (record) => said.records.push(record),
    skip: ({ line }, { cause }) => said.skipped.push(`${line}: ${cause}`),
    note: ({ line }, { cause }) => said.notes.push(`${line}: ${cause}`),
    tally: (what, count) => count > 0 && (said.totals[what] = (said.totals[what] ?? 0) + count),
    confirm: (concern) => (yes ? Promise.resolve() : Promise.reject(new Error(concern))),
    flush: () => Promise.resolve(),
    begin: () => (said.progress = 0),
    progress: (share) => (said.progress = share),
  };
  return { said, output };
}

/** Dry-runs an import, and returns all that it said. */
export async function importFile(importer, file: string) {
  const { said, output } = collectOutput();
  await runImport(importer, [file], output);
  return said;
}

/** A corporate number with a right check digit, in a range that is never issued. */
export function corporateNumber(serial: number) {
  return Array.from('123456789', (digit) => digit + String(serial).padStart(12, '0')).find(
    isCorporateNumber,
  );
}

/** A line of the corporate number registry. */
export function registryLine(serial: number, name: string, fields = {}) {
  const { process = '01', closedOn = '', latest = 1, reading = '', excluded = 0 } = fields;
  return (
    `${serial},${corporateNumber(serial)},${process},0,2026-06-15,2015-10-05,"${name}",,301,` +
    `"東京都","千代田区","架空町１丁目",,13,101,1000000,,,${closedOn},,,,2015-10-05,${latest},,,,,` +
    `"${reading}",${excluded}\r\n`
  );
}
