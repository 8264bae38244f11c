import { foldText } from '@donata/domain';

const { raw } = String;

const DIGITS = raw`[1-9]\d{0,3}`;
const FIGURE = `(?:${DIGITS}|[一二三四五六七八九十][〇一二三四五六七八九十百千]{0,5})`;

const FIGURE_ENDS = raw`(?![\d:%/]|[-.,~〜]\d)`;

const NOUN_LETTER = raw`[\p{sc=Han}\p{sc=Katakana}ー]`;
const BUILDING = `(?!丁目)${NOUN_LETTER}{0,10}(?:ビル|マンション|アパート|ハイツ|コーポ|メゾン|タワー|荘)`;

/** A word straight after a figure is its unit (2-3コール, 30坪, 3LDK), unless it names a building. */
const NO_UNIT = `${FIGURE_ENDS}(?:(?=${BUILDING})|(?!${NOUN_LETTER}|[A-Za-z]|か[月所]))`;

const NO_DATE = raw`(?<!令和|平成)(?!20\d\d-(?:\d\d?-\d|20)|\d\d?-\d\d?-20\d\d)`;

const PLACE = raw`[\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}ー]{0,10}`;

/** A town's name is not an office's, and does not end as a phrase before a figure would. */
const TOWN = `(?!役[所場]|外局番)${PLACE}(?<![はがをにでとのもへやて約]|から|より|まで|名乗り|番号|着信|日[付時]|時間|毎日|平日|午[前後])`;

const ADDRESSES = [
  // 見本台4丁目2-8, 四丁目二番
  `${FIGURE}丁目[ の-]?(?:${DIGITS}${NO_UNIT}|${FIGURE}[番のー-])`,
  // 123番地, 2番8号, 2番8-301号
  raw`${FIGURE}(?:[番号]地|番の? ?${FIGURE}(?:-\d{1,4})?号)`,
  // 港区見本4-2, 架空市見本123の4, 見本町7番8, 北1条西2-1
  `(?:[市区町村郡]|条[東西南北通]) ?${TOWN} ?${NO_DATE}${DIGITS}(?:[-の番]${DIGITS}){1,3}${NO_UNIT}`,
  // 架空市見本町1125, 架空郡大字見本887番, 見本通上る架空町488, 静岡県架空市見本2211
  raw`(?:(?:[市区郡]|[上下入][るル])${PLACE}[町字]|[都道府県]${PLACE}[市区町村](?!役))[\p{sc=Han}ケヶノ]{0,8}${NO_DATE}${DIGITS}番?${NO_UNIT}`,
  // 見本木6-10-1. Only hours, days and times come in threes, so any other word may follow.
  raw`${NOUN_LETTER}${TOWN}${NO_DATE}[1-9]\d?(?:-${DIGITS}){2,3}${FIGURE_ENDS}(?![時回]|日(?!本))`,
  // 4-2-8 Mihon, Minato-ku
  raw`\b[1-9]\d?(?:-${DIGITS}){1,2},? (?:[A-Z][a-z]{1,20}[, -]{1,2}){1,4}(?:ku|shi|cho|machi|City)\b`,
  // 123 Sample Street
  raw`\b${DIGITS} (?:[A-Z][a-z]{1,20} ){1,3}(?:Street|St|Avenue|Ave|Road|Rd|Boulevard|Blvd)\b`,
].map((source) => new RegExp(source, 'u'));

/** The part of a body that gives an address down to the house number, or null. */
export function findStreetAddress(body: string): string | null {
  const text = foldText(body);
  return ADDRESSES.map((address) => address.exec(text)?.[0]).find(Boolean) ?? null;
}
