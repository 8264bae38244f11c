import { expect, test } from 'vitest';
import { readNameQuery } from './nameQuery';

test.each([
  ['　', 'blank'],
  ['株式会社', 'legal_form_only'],
  ['(株) 医療法人', 'legal_form_only'],
  ['・・・', 'no_letters'],
  ['あ'.repeat(101), 'too_long'],
])('%s is refused as %s', (text, kind) => {
  expect(readNameQuery(text)).toEqual({ kind });
});

test.each([
  ['結', ['結']],
  ['株式会社　見本　大阪', ['見本', '大阪']],
  ['Sample Trading Co., Ltd.', ['sample', 'trading']],
  ['サンプル新宿店', ['さんぷる', '新宿店']],
  ['東京都、見本 新宿区', ['東京', '見本', '新宿']],
  ['京都 見本', ['京都', '見本']],
  ['見本市', ['見本市']],
])('the words of %s', (text, words) => {
  expect(readNameQuery(text)).toEqual({ kind: 'name', words });
});
