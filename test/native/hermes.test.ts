// The app runs domain on Hermes, whose regular expressions and Unicode tables are not Node's.
import fc from 'fast-check';
import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { BODIES, NAME_SPELLINGS } from '../cases/namesAndBodies';
import {
  NUMBERLESS,
  OFFERED,
  OPENED,
  REFUSED,
  SHORT_CODES,
  TOKYO_SPELLINGS,
} from '../cases/numberInput';
import { scratchFolders } from './folders';
import { probes } from './hermes/probes';
import { loadProbes, whyHermesCannotRun } from './hermes/vm';

const folder = scratchFolders()();

describe('on Hermes, domain', () => {
  let onHermes;

  beforeAll(async () => {
    if (!whyHermesCannotRun) onHermes = await loadProbes(folder);
  });
  beforeEach(({ skip }) => skip(whyHermesCannotRun !== null, whyHermesCannotRun));

  async function expectAnswers(probe, cases) {
    const inputs = cases.map(([input]) => input);
    const answers = await onHermes(probe, inputs);
    expect(inputs.map((input, index) => [input, answers[index]])).toMatchObject(cases);
  }

  it('reads typed and pasted text', () =>
    expectAnswers('readNumber', [
      ...TOKYO_SPELLINGS.map((text) => [text, { display: '03-0123-4567', regionName: '東京都' }]),
      ...OPENED.map(([text, dialled]) => [text, { dialled }]),
      ...OFFERED,
      ...SHORT_CODES.map(([text, code, service]) => [text, { code, service }]),
      ...REFUSED.flatMap(([reason, texts]) => texts.map((text) => [text, { reason }])),
      ...NUMBERLESS.flatMap(([kind, texts]) => texts.map((text) => [text, { kind }])),
    ]));

  it('reads any jumble of digits and signs as Node does', () => {
    const unit = fc.constantFrom('03', '090', '0123', '4567', ...'019９①〇一+-ー (). :/*件円😀\n');
    const texts = fc.sample(fc.string({ unit, size: 'large', maxLength: 20 }), 1000);
    return expectAnswers(
      'readNumber',
      texts.map((text) => [text, JSON.parse(JSON.stringify(probes.readNumber(text)))]),
    );
  });

  it('checks report bodies', () => expectAnswers('checkBody', BODIES));

  it('gives every spelling of a name the key that the server indexes it under', () =>
    expectAnswers(
      'nameKey',
      NAME_SPELLINGS.flatMap((names) => names.map((name) => [name, probes.nameKey(names[0])])),
    ));

  it('writes the same label files as Node, and reads them back', async () => {
    const entries = Array.from({ length: 5000 }, (_, index) => ({
      number: 81300000000 + index * 977,
      reportCount: 3 + (index % 200),
      hasWarning: index % 7 === 0,
      name: index % 5 === 0 ? `𠮷田サンプル商事 ${index}` : null,
    }));
    const { hash } = await probes.storeLabels(entries);
    expect(await onHermes('storeLabels', [entries])).toEqual([{ hash, entries }]);
  });
});
