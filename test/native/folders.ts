import { mkdtempSync } from 'node:fs';
import { readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { deflateSync, inflateSync } from 'node:zlib';
import { MAX_LABEL_FILE_BYTES } from '@donata/domain';
import { afterAll, expect } from 'vitest';
import { copyToFolder } from '../support/labels';

/** Returns a function that makes empty folders, all removed when the test file ends. */
export function scratchFolders() {
  const root = mkdtempSync(path.join(tmpdir(), 'donata-native-'));
  afterAll(() => rm(root, { recursive: true }));
  return () => mkdtempSync(`${root}${path.sep}`);
}

export const DAMAGES = [
  ['empty', (bytes) => bytes.subarray(0, 0)],
  ['cut in half', (bytes) => bytes.subarray(0, bytes.length / 2)],
  ['one byte short', (bytes) => bytes.subarray(0, -1)],
  ['altered', (bytes) => bytes.with(bytes.length >> 1, ~bytes[bytes.length >> 1])],
  [
    'too large once inflated',
    (bytes) => deflateSync(Buffer.concat([inflateSync(bytes)], MAX_LABEL_FILE_BYTES + 1)),
  ],
];

export async function copyWithDamage(device, folder, name, damage) {
  const file = path.join(await copyToFolder(device, folder), name);
  await writeFile(file, damage(await readFile(file)));
  return folder;
}

/** What the sync routine expects of the label folder on both platforms. */
export async function checkLabelFolder(run, parent) {
  const call = (command, ...words) => run(command, path.join(parent, 'labels'), ...words);
  expect(await call('list')).toBe('');
  expect(await call('read', 'current')).toBe('null');
  expect(await call('remove', 'current')).toBe('');

  await call('write', 'current', 'the old set');
  await call('write', 'current', 'new');
  await call('write', 'chunk', 'entries');
  expect(await call('read', 'current')).toBe('new');
  expect(await call('list')).toBe('chunk current');

  await call('remove', 'chunk');
  expect(await call('list')).toBe('current');
}
