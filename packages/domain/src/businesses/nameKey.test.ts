import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { hasLegalForm, nameKey } from './nameKey';

describe('nameKey', () => {
  test.each([
    [
      'kana script and width',
      'がじゅまる舎',
      'ガジュマル舎',
      'ｶﾞｼﾞｭﾏﾙ舎',
      'カ゛シ゛ュマル舎',
      'ガジュマル舎'.normalize('NFD'),
    ],
    ['Latin width, case and accents', 'Sample Cafe', 'ＳＡＭＰＬＥ　ＣＡＦＥ', 'samplecafé'],
    ['spaces and dots', 'サンプル・ケア', 'サンプル ケア', 'ｻﾝﾌﾟﾙ･ｹｱ', '\u202aサンプルケア\u202c'],
    [
      'long vowels and their look-alikes',
      'センター',
      'センタ',
      'センタ―',
      'センタ−',
      'ｾﾝﾀｰ',
      'センタ〜',
    ],
    ['small kana', 'キャット', 'キヤツト'],
    ['kana that sound alike', 'ヴァイオリンつづり', 'バイオリンつずり'],
    ['variant kanji', '高崎沢辺吉', '髙﨑澤邊𠮷', '高嵜澤邉\u{e0100}吉'],
    [
      'the legal form',
      ...[
        '見本',
        '株式会社見本',
        '見本株式会社',
        '㈱見本',
        '(株)見本',
        '見本（株）',
        '株)見本',
        '㍿見本',
      ],
      ...[
        '有限会社 見本',
        '㈲見本',
        '医療法人社団　見本',
        'ＮＰＯ法人見本',
        '認定NPO法人見本',
        '特定医療法人社団見本',
        '(一社)見本',
        '株式會社見本',
      ],
    ],
    [
      "a bank statement's legal form",
      'みほんしょうじ',
      'ｶ)ﾐﾎﾝｼﾖｳｼﾞ',
      'ﾐﾎﾝｼﾖｳｼﾞ(ﾕ',
      'ﾐﾎﾝ(ｶ)ｼﾖｳｼﾞ',
      'ｻﾞｲ)ﾐﾎﾝｼﾖｳｼﾞ',
    ],
    ['a legal form in a reading', 'みほん', 'しゃかいふくしほうじんみほん', 'ｶﾌﾞｼｷｶﾞｲｼﾔ ﾐﾎﾝ'],
    [
      'an English legal form',
      'Sample',
      'Sample Co., Ltd.',
      'SAMPLE CO.,LTD',
      'Sample, Inc.',
      'Sample K.K.',
    ],
  ])('ignores %s', (_, ...spellings) => {
    expect(nameKey(spellings[0])).not.toBe('');
    expect(spellings.map(nameKey)).toEqual(spellings.map(() => nameKey(spellings[0])));
  });

  test.each([
    ['かき', 'かぎ'],
    ['株本商店', '本商店'],
    ['Zinc', 'Z'],
    ['第一', '第'],
    ['見本(東京)', '見本'],
  ])('tells %s from %s', (one, other) => {
    expect(nameKey(one)).not.toBe(nameKey(other));
  });

  test('gives the same key for any width or composition, and none could break out of a field path', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'grapheme' }), (text) => {
        expect(nameKey(text.normalize('NFKD'))).toBe(nameKey(text));
        expect(nameKey(text)).not.toMatch(/[\s@`\\]/);
      }),
    );
  });
});

test('hasLegalForm tells a company from a bare name', () => {
  expect(['㈱見本', '見本合同会社', 'Sample Inc.'].every(hasLegalForm)).toBe(true);
  expect(['見本商店', '株本', 'Zinc'].some(hasLegalForm)).toBe(false);
});
