import { once } from 'node:events';
import { writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import path from 'node:path';
import { execa } from 'execa';
import { expect, onTestFinished, test } from 'vitest';
import { tempFile } from '../../../test/support/importFiles';

const ROOT = path.resolve(import.meta.dirname, '../../..');

/** Runs the command as a moderator would, from the folder that holds their file. */
function dataImport(args, env = {}) {
  const cwd = path.dirname(
    tempFile('名称,電話番号\n見本商店,03-0123-4567\n見本堂,123-4567\n', '一覧.csv'),
  );
  const command = ['--prefix', ROOT, 'run', '--silent', 'data:import', '--', ...args];
  return execa('npm', command, { cwd, env, reject: false });
}

test('a dry run prints records on standard output and all else on standard error', async () => {
  const { exitCode, stdout, stderr } = await dataImport([
    'directory',
    '一覧.csv',
    '--dry-run',
    '--json',
    '--name-column',
    '1',
  ]);
  expect(exitCode).toBe(0);
  expect(JSON.parse(stdout)).toMatchObject({ number: '81301234567', name: '見本商店' });
  expect(stderr).toContain('line 3: skipped: no area code: "123-4567"');
  expect(stderr).toMatch(/1 accepted\s+1 skipped: no area code/);
});

test('a file that cannot be used fails with its cause', async () => {
  const { exitCode, stderr } = await dataImport(['warnings', 'missing.csv', '--dry-run']);
  expect(exitCode).toBe(1);
  expect(stderr).toMatch(/Cannot read missing.csv.*no such file/);
});

test('says so when no emulator answers', async () => {
  const other = createServer((request) => request.destroy()).listen(0, '127.0.0.1');
  onTestFinished(() => void other.close());
  await once(other, 'listening');
  const env = { FIRESTORE_EMULATOR_HOST: `127.0.0.1:${other.address().port}` };
  const { exitCode, stderr } = await dataImport(['directory', '一覧.csv'], env);
  expect(exitCode).toBe(1);
  expect(stderr).toMatch(/emulator is not running.*npm start/);
});

test('a folder loads by source and prefecture, and one unusable source keeps no other out', async () => {
  const credit = { publisher: '見本省', title: '一覧', asOf: '2026-04' };
  const sources = [
    { id: 'lost', files: ['lost.csv'], ...credit },
    { id: 'shops', files: ['a.csv', 'b.csv'], ...credit },
    { id: 'unpicked', files: ['a.csv'], ...credit },
  ];
  const folder = path.dirname(tempFile(JSON.stringify(sources), 'sources.json'));
  writeFileSync(path.join(folder, 'a.csv'), '名称,電話\n東商店,03-0123-0001\n西商店,06-0123-0002');
  writeFileSync(path.join(folder, 'b.csv'), '名称,電話,都道府県\n北商店,050-0123-0003,東京都');

  const picks = '--source lost --source shops --prefecture Tokyo --dry-run --json'.split(' ');
  const command = ['run', '--silent', 'data:load', '--', folder, ...picks];
  const { exitCode, stdout, stderr } = await execa('npm', command, { cwd: ROOT, reject: false });
  expect(stdout.split('\n').map((line) => JSON.parse(line).name)).toEqual(['東商店', '北商店']);
  expect(stderr).toContain('Not loaded: lost.');
  expect(exitCode).toBe(1);
});
