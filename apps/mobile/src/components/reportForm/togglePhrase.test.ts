import { expect, test } from 'vitest';
import { togglePhrase } from './togglePhrase';

test.each([
  ['', '自動音声でした。'],
  ['　', '自動音声でした。'],
  ['警察を名乗りました。', '警察を名乗りました。自動音声でした。'],
  ['朝に2回', '朝に2回。自動音声でした。'],
  ['しつこい！', 'しつこい！自動音声でした。'],
  ['朝に2回\n', '朝に2回\n自動音声でした。'],
  ['自動音声でした。', ''],
  ['自動音声でした', ''],
  ['朝でした。自動音声でした。切りました。', '朝でした。切りました。'],
])('a tap turns %j into %j', (body, result) => {
  expect(togglePhrase(body, '自動音声でした', '。')).toBe(result);
});

test.each([
  ['', 'Wrong number.'],
  ['Twice today', 'Twice today. Wrong number.'],
  ['Twice today. ', 'Twice today. Wrong number.'],
  ['Wrong number. Twice today.', 'Twice today.'],
  ['Twice today. Wrong number.', 'Twice today.'],
])('in English, %j into %j', (body, result) => {
  expect(togglePhrase(body, 'Wrong number', '. ')).toBe(result);
});
