// One case for each kind of Unicode handling that names and report bodies need (model-labelled).

/** The names on a line are one name. */
export const NAME_SPELLINGS = [
  ['がじゅまる舎', 'ｶﾞｼﾞｭﾏﾙ舎', 'カ゛シ゛ュマル舎', 'ガジュマル舎'.normalize('NFD')],
  ['Sample Cafe', 'ＳＡＭＰＬＥ　ＣＡＦＥ', 'samplecafé', 'Sample Cafe Co., Ltd.'],
  ['サンプル・センター', 'ｻﾝﾌﾟﾙ･ｾﾝﾀｰ', '\u202aサンプルセンタ−\u202c'],
  ['高崎沢辺吉', '髙﨑澤邊𠮷', '高嵜澤邉\u{e0100}吉'],
  ['見本商事', '株式会社見本商事', '㈱見本商事', '見本商事（株）'],
];

const refused = (problem, match) => ({ problem, match });

/** The body of a report on 03-0123-4567, and its fault. */
export const BODIES = [
  ['０３（０１２３）４５６７から2回、+81 3 0123 4567とも出た', null],
  ['2027/01/07 10:30 に1,980,000円を請求され、#9110に相談', null],
  ['契約番号0123456789と満足度No.1を繰り返す', null],
  ['😀０９０ー０１２３ー４５６７へ', refused('phone_number', '０９０ー０１２３ー４５６７')],
  ['〇九〇ー〇一二三ー四五六七', refused('phone_number', '〇九〇ー〇一二三ー四五六七')],
  ['+1 202 555 0100からも着信', refused('phone_number', '+1 202 555 0100')],
  ['5123-4567へ折り返せと', refused('phone_number', '5123-4567')],
  ['ｗｗｗ．ｅｘａｍｐｌｅ．ｃｏｍ', { problem: 'url' }],
  ['exam\u200bple.jpを開けと', { problem: 'url' }],
  ['𠮷'.repeat(500), null],
  ['𠮷'.repeat(501), { problem: 'too_long' }],
];
