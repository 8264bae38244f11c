import { cp, mkdtemp, readFile, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import * as source from '@donata/functions';
import { execa } from 'execa';
import { afterAll, beforeAll, expect, test } from 'vitest';

let folder;
beforeAll(async () => {
  await execa('npm', ['run', 'build', '--workspace=functions']);
  folder = await mkdtemp(path.join(tmpdir(), 'donata-functions-'));
  await cp('functions/dist', folder, { recursive: true });
});
afterAll(() => rm(folder, { recursive: true }));

test('the deployable functions hold nothing from dev/', async () => {
  const code = await readFile(path.join(folder, 'index.js'), 'utf8');
  // The bundler heads each file's code with its path.
  expect(code).toMatch(/^\/\/ src\/plan\/verifyPurchase\.ts$/m);
  expect(code.match(/^\/\/ .*\bdev\/.*$|sandbox/gim)).toBeNull();
});

const LOAD_ANALYSER = `
  import { createRequire } from 'node:module';
  const { cache } = createRequire(import.meta.url);
  const isLoaded = () => Object.keys(cache).some((file) => file.includes('lindera'));
  await import('./index.js');
  const atStartUp = isLoaded();
  const { TokenizerBuilder } = await import('lindera-wasm-nodejs-ipadic');
  new TokenizerBuilder();
  console.log(JSON.stringify({ atStartUp, onDemand: isLoaded() }));`;

test('the folder installs and loads outside the checkout', { timeout: 240_000 }, async () => {
  const inFolder = execa({ cwd: folder });
  await inFolder('npm', [
    'install',
    '--prefer-offline',
    '--no-audit',
    '--no-fund',
    '--ignore-scripts',
  ]);
  const { stdout } = await inFolder('node', [
    '--input-type=module',
    '--eval',
    "console.log(Object.keys(await import('./index.js')).join())",
  ]);
  expect(stdout.split(',')).toEqual(Object.keys(source).sort());

  const analyser = await inFolder('node', ['--input-type=module', '--eval', LOAD_ANALYSER]);
  expect(JSON.parse(analyser.stdout)).toEqual({ atStartUp: false, onDemand: true });
});
