import { readdir } from 'node:fs/promises';
import {
  chunksOfLayer,
  describeNumber,
  LABEL_SET_FILE,
  readLabelSet,
  readNumberInput,
} from '@donata/domain';
import fc from 'fast-check';
import { beforeAll, describe, expect, it } from 'vitest';
import { syncedDevice } from '../support/labelSync';
import { copyToFolder, entry, JAPANESE } from '../support/labels';
import { compileKotlin, KOTLIN, kotlinc } from './compilers';
import { checkLabelFolder, copyWithDamage, DAMAGES, scratchFolders } from './folders';
import { FIRST_DAY, labelsOn, SECOND_DAY } from './samples';

const newFolder = scratchFolders();
let run;

async function answers(command, folder, callers) {
  const output = await run([command, folder], callers.map((caller) => `${caller}\n`).join(''));
  return output.split('\n').map((line) => (line === 'null' ? null : line));
}

async function ring(device, callers) {
  return answers('ring', await copyToFolder(device, newFolder()), callers);
}

/** Rings from every number of both days, and from some that lie between them. */
async function expectAgreement(device) {
  const known = [...new Set([...FIRST_DAY, ...SECOND_DAY].map(({ number }) => number))];
  const numbers = [...known, ...known.slice(4000, 4200).map((number) => number + 1)];
  const labels = await labelsOn(device);
  const callers = numbers.map((number) => `+${number}`);
  expect(await ring(device, callers)).toEqual(numbers.map((number) => labels.get(number) ?? null));
}

describe('the Android code', () => {
  beforeAll(async () => {
    run = await compileKotlin(newFolder(), `${import.meta.dirname}/Driver.kt`);
  });

  it('finds nothing before the first sync, or in an empty set', async () => {
    expect(await answers('ring', `${newFolder()}/labels`, ['0300000000'])).toEqual([null]);
    expect(await ring((await syncedDevice([])).device, ['0300000000'])).toEqual([null]);
  });

  it('agrees with the TypeScript reader on every number, before and after an update', async () => {
    const { server, device, sync } = await syncedDevice(FIRST_DAY);
    await expectAgreement(device);

    await server.build(SECOND_DAY, 1);
    await sync({ templates: JAPANESE });
    expect((await readLabelSet(device)).overlayCount).toBeGreaterThan(0);
    await expectAgreement(device);
  });

  it("matches a caller however the network writes it, and keeps a foreign number's own 0", async () => {
    const abroad = { number: 99906000001, reportCount: 0, hasWarning: true, name: null };
    const { device } = await syncedDevice([entry(1, { reportCount: 4, name: '見本商事' }), abroad]);
    const expected = {
      '0300000001': 'Reports 4 | 見本商事',
      '03-0000-0001': 'Reports 4 | 見本商事',
      '+81300000001': 'Reports 4 | 見本商事',
      '+810300000001': 'Reports 4 | 見本商事',
      '01081300000001': 'Reports 4 | 見本商事',
      '+99906000001': 'Public warning',
      '01099906000001': 'Public warning',
      '+9996000001': null,
      anonymous: null,
      '': null,
    };
    const callers = Object.keys(expected);
    expect(await ring(device, callers)).toEqual(Object.values(expected));
    expect(await Promise.all(callers.map(device.ring))).toEqual(Object.values(expected));
  });

  it('reads any caller as the search field does', async () => {
    const start = fc.constantFrom(
      '',
      '0',
      '+',
      '+0',
      '+81',
      '+810',
      '010',
      '01081',
      '010810',
      '(+',
    );
    const rest = fc.stringMatching(/^[0189]{2}\d{3,14}$/, { size: 'medium' });
    const callers = fc.sample(fc.tuple(start, rest), 3000).map((parts) => parts.join(''));
    const expected = callers
      .map((caller) => readNumberInput(caller))
      .map(({ number }) => (number ? `${number} ${describeNumber(number).dialled}` : null));
    expect(await answers('parse', '.', callers)).toEqual(expected);
  });

  it.each(DAMAGES)('gives no label from a file that is %s, and removes it', async (_, damage) => {
    const { device } = await syncedDevice(FIRST_DAY);
    const { base } = await readLabelSet(device);
    const [chunk] = await chunksOfLayer(device, base);
    for (const name of [LABEL_SET_FILE, base, chunk]) {
      const folder = await copyWithDamage(device, newFolder(), name, damage);
      expect(await answers('ring', folder, ['0300000000'])).toEqual(['error']);
      expect(await readdir(folder)).not.toContain(name);
    }
  });

  it('keeps the label folder', () => checkLabelFolder((...words) => run(words), newFolder()));

  it('parses, where it imports the platform', async () => {
    // kotlinc has no parse-only mode, so it also complains of every name from the platform.
    const { stderr } = await kotlinc(newFolder(), KOTLIN.platform).catch((failure) => failure);
    expect(stderr).toContain("unresolved reference 'android'");
    expect(stderr).not.toContain('syntax error');
  });
});
