import type { PlaceKind } from '@donata/domain';

type KindPatterns = [PlaceKind, RegExp][];

/** What publishers write in a kind column. The first that fits wins, so 歯科診療所 is a dentist. */
const KIND_WORDS: KindPatterns = [
  ['police_headquarters', /警察本部|方面本部|police headquarters/],
  ['police_station', /警察署|police station/],
  ['police_post', /駐在所|residential police/],
  ['police_box', /交番|派出所|police box|koban/],
  ['fire_station', /消防|fire (?:station|department)/],
  // Disability services reuse the words of care for the elderly: 居宅介護 beside 居宅介護支援.
  [
    'welfare',
    /障(?:害|がい)|^(?:居宅|重度訪問|療養|生活)介護$|^短期入所$|援護|生活援助|自立訓練|就労|(?:相談|入所|発達|訪問|移行|定着)支援|放課後等|disabilit/,
  ],
  ['care', /介護|看護(?!.*学)|リハビリ|福祉用具|老人ホーム|地域包括|デイサービス|^care\b|nursing/],
  ['dentist', /歯科|\bdent/],
  ['pharmacy', /薬局|調剤|pharmac/],
  ['health_centre', /保健(?:センター|所)|health cent/],
  ['hospital', /(?<!動物)病院|(?<!animal )hospital\b/],
  ['clinic', /診療所|医院|クリニック|clinic/],
  ['preschool', /保育|幼稚園|こども園|preschool|kindergarten|nursery/],
  ['school', /学校|大学|高校|school|college|university/],
  ['city_office', /役[所場]|(?:city|town|ward|municipal) (?:hall|office)/],
  ['public_facility', /公共施設|(?:公民|図書|体育)館|public facility|library/],
  ['finance', /銀行|金融|信用(?:金庫|組合)|証券|貸金|\bbank|financ/],
  ['restaurant', /飲食|喫茶|食堂|レストラン|restaurant|caf[eé]/],
  ['shop', /店舗|小売|販売業|[理美]容|クリーニング|\b(?:shop|store|retail)/],
];

/** Names that only one kind of place may use. 見本病院売店 and 見本動物病院 fit none. */
const KIND_NAMES: KindPatterns = [
  ['police_headquarters', /(?:警察本部|警察.{1,3}方面本部|^警視庁)$/],
  ['police_station', /警察署$/],
  ['police_post', /警察.*駐在所$/],
  ['police_box', /交番$/],
  ['fire_station', /消防(?:署|本部|局)$/],
  ['dentist', /(?:歯科(?:医院|診療所|クリニック)?|デンタル(?:クリニック|オフィス))$/],
  ['pharmacy', /薬局(?:.{1,15}店)?$/],
  ['health_centre', /保健(?:センター|所)$/],
  ['hospital', /病院$/],
  ['clinic', /(?:診療所|医院|[内外眼児喉鼻膚人器]科(?:クリニック)?|^医療法人.+クリニック)$/],
  ['care', /^(?:.{0,10}老人ホーム|介護老人保健施設|デイサービスセンター)|地域包括支援センター$/],
  ['preschool', /(?:保育[園所]|幼稚園|こども園)$/],
  ['school', /(?:小|中|高等|支援)学校$/],
  ['city_office', /(?:[市区]役所|[町村]役場)$/],
  ['public_facility', /(?:公民館|立.*図書館)$/],
  ['finance', /(?:銀行|信用金庫|信用組合)(?:.{0,15}[本支]店)?$/],
];

const FOR_ANIMALS = /動物|どうぶつ|ペット|アニマル|[犬猫][とのね猫・]|獣医|家畜/;

function firstFit(patterns: KindPatterns, text: string): PlaceKind | undefined {
  return patterns.find(([, pattern]) => pattern.test(text))?.[0];
}

/** The kind that a row's kind cells state or, failing that, that its name leaves no doubt about. */
export function readKind(cells: readonly string[], name: string): PlaceKind | null {
  for (const cell of cells) {
    const stated = firstFit(KIND_WORDS, cell.normalize('NFKC').toLowerCase());
    if (stated) return stated;
  }
  return FOR_ANIMALS.test(name) ? null : (firstFit(KIND_NAMES, name) ?? null);
}
