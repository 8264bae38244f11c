import { spansOf, type TextSpan } from '@donata/domain';

const { raw } = String;

/** A block or house number. It never starts with 0, as a phone number does. */
const DIGITS = raw`[1-9]\d{0,3}`;

/** The same, in digits or in kanji. */
const FIGURE = `(?:${DIGITS}|[一二三四五六七八九十][〇一二三四五六七八九十百千]{0,5})`;

/** The number stops here. It does not go on as a time, date, percentage, decimal or range. */
const FIGURE_ENDS = raw`(?![\d:%/]|[-.,~〜]\d)`;

const NOUN_LETTER = raw`[\p{sc=Han}\p{sc=Katakana}ー]`;

/** A building's name, such as 見本ハイツ. */
const BUILDING = `(?!丁目)${NOUN_LETTER}{0,10}(?:ビル|マンション|アパート|ハイツ|コーポ|メゾン|タワー|荘)`;

/**
 * The number counts nothing. A word straight after a number is usually its unit (2-3コール, 30坪,
 * 3LDK), so the only noun that may follow a house number is a building's name.
 */
const NO_UNIT = `${FIGURE_ENDS}(?:(?=${BUILDING})|(?!${NOUN_LETTER}|[A-Za-z]|か[月所]))`;

/** The number that starts here is not a date: 令和9-1-7, 2027-1-7 or 1-7-2027. */
const NO_DATE = raw`(?<!令和|平成)(?!20\d\d-(?:\d\d?-\d|20)|\d\d?-\d\d?-20\d\d)`;

/** Up to ten Japanese letters, which may be the name of a place. */
const PLACE = raw`[\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}ー]{0,10}`;

/**
 * The letters between a city and a number, when they can be a town's name. They cannot if they make
 * 市役所 or 市外局番, or end in a particle or a word for time, as in 「港区の会社から1-2回」.
 */
const TOWN = `(?!役[所場]|外局番)${PLACE}(?<![はがをにでとのもへやて約]|から|より|まで|名乗り|番号|着信|日[付時]|時間|毎日|平日|午[前後])`;

/** The ways to write an address, each under its examples. */
const ADDRESSES = [
  // 見本台4丁目2-8, 四丁目二番
  `${FIGURE}丁目[ の-]?(?:${DIGITS}${NO_UNIT}|${FIGURE}[番のー-])`,
  // 123番地, 2番8号, 2番8-301号
  raw`${FIGURE}(?:[番号]地|番の? ?${FIGURE}(?:-\d{1,4})?号)`,
  // 港区見本4-2, 架空市見本123の4, 見本町7番8, 北1条西2-1
  `(?:[市区町村郡]|条[東西南北通]) ?${TOWN} ?${NO_DATE}${DIGITS}(?:[-の番]${DIGITS}){1,3}${NO_UNIT}`,
  // 架空市見本町1125, 架空郡大字見本887番, 見本通上る架空町488, 静岡県架空市見本2211
  raw`(?:(?:[市区郡]|[上下入][るル])${PLACE}[町字]|[都道府県]${PLACE}[市区町村](?!役))[\p{sc=Han}ケヶノ]{0,8}${NO_DATE}${DIGITS}番?${NO_UNIT}`,
  // 見本木6-10-1. Three joined numbers need no city, unless they count hours, days or calls.
  raw`${NOUN_LETTER}${TOWN}${NO_DATE}[1-9]\d?(?:-${DIGITS}){2,3}${FIGURE_ENDS}(?![時回]|日(?!本))`,
  // 4-2-8 Mihon, Minato-ku
  raw`\b[1-9]\d?(?:-${DIGITS}){1,2},? (?:[A-Z][a-z]{1,20}[, -]{1,2}){1,4}(?:ku|shi|cho|machi|City)\b`,
  // 123 Sample Street
  raw`\b${DIGITS} (?:[A-Z][a-z]{1,20} ){1,3}(?:Street|St|Avenue|Ave|Road|Rd|Boulevard|Blvd)\b`,
].map((source) => new RegExp(source, 'gu'));

/** Where folded text gives an address down to the house number. */
export function findStreetAddresses(text: string): TextSpan[] {
  return ADDRESSES.flatMap((address) => spansOf(address, text));
}
