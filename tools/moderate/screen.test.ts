import { existsSync } from 'node:fs';
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import Encoding from 'encoding-japanese';
import { execa } from 'execa';
import { expect, it, onTestFinished } from 'vitest';
import { publicFile } from '../../test/support/publicData';
import { verdictOn } from './screen';

async function screen(contents: string | Buffer, ...options: string[]) {
  const folder = await mkdtemp(path.join(tmpdir(), 'donata-screen-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  await writeFile(path.join(folder, 'bodies.txt'), contents);
  // The file is named from the folder where the command is typed, which is not where npm runs it.
  const npm = ['--prefix', process.cwd(), 'run', '--silent', 'moderate', '--'];
  const command = [...npm, 'screen', 'bodies.txt', ...options];
  return (await execa('npm', command, { cwd: folder, lines: true })).stdout;
}

it('prints a verdict for every line, with the words at fault', async () => {
  const bodies = [
    '\ufeff営業でした',
    '',
    'ｼﾈ！',
    'example.comへ',
    '０９０－０１２３－４５６７へ',
    'あ'.repeat(501),
  ];
  expect(await screen(`${bodies.join('\r\n')}\r\n`)).toEqual([
    'publish',
    'publish',
    'hold\tthreat\tｼﾈ',
    'refuse\turl\texample.com',
    'refuse\tphone_number\t０９０－０１２３－４５６７',
    'refuse\ttoo_long',
  ]);
});

it('reads Shift_JIS, and tries entries before they go on the blocklist', async () => {
  const text = 'この唐変木め\n山田太郎の通販';
  const bytes = Buffer.from(Encoding.convert(text, { to: 'SJIS', from: 'UNICODE', type: 'array' }));
  expect(await screen(bytes, '--words', '唐変木', '--allowed', '山田太郎')).toEqual([
    'hold\tblocklist\t唐変木',
    'publish',
  ]);
});

const CASES = publicFile('../cases/screening.jsonl');

it.skipIf(!existsSync(CASES))('gives each of the shared cases its outcome', async () => {
  for (const line of (await readFile(CASES, 'utf8')).trim().split('\n')) {
    const { body, outcome } = JSON.parse(line);
    expect.soft((await verdictOn(body))[0], body).toBe(outcome);
  }
});
