import { expect, test } from 'vitest';
import { en } from '@/i18n/en';
import { ja } from '@/i18n/ja';
import { findScripts } from './findScripts';
import { NUMBER_KINDS, SCRIPTS, SITUATIONS } from './topics';

test.each([
  ['未納料金', ['unpaidFees']],
  ['みのうりょうきん', ['unpaidFees']],
  ['還付金', ['refund']],
  ['ｶﾝﾌﾟｷﾝ', ['refund']],
  ['ＡＴＭに行けと言われた', ['refund']],
  ['ニセ警察', ['fakePolice']],
  ['給湯器の　点検', ['inspection']],
  ['自動音声', ['recordedVoice']],
  ['おれおれ詐欺', ['relative']],
  ['Fake POLICE', ['fakePolice']],
  ['自動音声で「料金が未納です」03-0123-4567', ['unpaidFees', 'recordedVoice']],
])('%s finds %j', (text, scripts) => {
  expect(findScripts(text)).toEqual(scripts);
});

test.each([
  '',
  ' ',
  '03-0123-4567',
  'サンプル商事',
  '我孫子市役所',
  '東京地方裁判所',
  'みのうら歯科',
  'たいほう薬品',
  'かんぷう会',
  'Lawson',
  'Hair treatment',
])('"%s" finds none', (text) => {
  expect(findScripts(text)).toEqual([]);
});

test.each(SCRIPTS)('%s is found by its own title in both languages', (script) => {
  for (const { guidance } of [ja, en]) {
    expect(findScripts(guidance.topics[script].title)).toEqual([script]);
  }
});

test('the list of topics leaves none out', () => {
  expect([...SITUATIONS, ...SCRIPTS, ...NUMBER_KINDS]).toEqual(Object.keys(ja.guidance.topics));
});
