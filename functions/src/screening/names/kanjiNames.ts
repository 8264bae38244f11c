import type { TextSpan } from '@donata/domain';
import { isA, isOrdinaryWord, type Analyse, type Word } from '../language/analyser';
import { isCalledAPerson, TITLES } from './context';
import { soundsLikeGivenName, soundsLikeSurname } from './sounds';

const KANJI_WORD = /^[\p{sc=Han}ヶケノ]+$/u;

/** The dictionary takes almost any single kanji for a surname. These are the common ones. */
const ONE_KANJI_SURNAME =
  /^[林森原関辻東南西堀岡谷星菅泉島畑堤柳岸牧浜橘榊楠秦乾沖奥金李王張陳劉朴]$/;

/** What may be a given name: all the kanji before a title or another script, or all the katakana. */
const NEXT_WORD = new RegExp(
  String.raw`^[ ・]?(?!${TITLES})(\p{sc=Han}{1,3}?(?=${TITLES}|\P{sc=Han}|$)|[ぁ-ヺ]{1,3}[子美江]|[ァ-ヺー]{2,7})`,
  'u',
);

/** Hiragana runs on into the particles, so every length is tried. */
const NEXT_HIRAGANA = [2, 3, 4, 5, 6].map(
  (length) =>
    new RegExp(
      `^[ ・]?([ぁ-ゖ]{${length}})(?=$|[^ぁ-ゖ]|さん|くん|ちゃん|から|って|[のがはにをとでもだ])`,
    ),
);

/** Kanji that commonly end a given name. */
const GIVEN_NAME_ENDING =
  /.[子美郎朗太介助輔斗翔菜奈香也哉樹彦雄夫男之恵絵乃花華衣希紀輝貴真平吾司志史弘宏浩博治二一人音愛咲莉里梨帆穂江枝汰明昭幸]$/u;

/** After a surname these make a place or a trade: 神戸東, 富山市, 松阪駅行, 山田製麺. */
const PLACE_OR_TRADE =
  /^[東西南北都道府県市区町村郡]$|[駅製電商]|青果|[県署店産配業屋堂社館院組塾設装園苑荘舎工]$/;

/** In a sentence the analyser may take 千葉 for a place, so it is asked again before a given name. */
function canBeSurname(word: Word, analyse: Analyse): boolean {
  if (!KANJI_WORD.test(word.text)) return false;
  if (word.text.length === 1) return ONE_KANJI_SURNAME.test(word.text);
  if (isA(word, 'surname')) return true;
  const [first] = analyse(`${word.text}花子さん`);
  return first?.text === word.text && isA(first, 'surname');
}

function isInDictionaryAsGivenName(name: string, analyse: Analyse): boolean {
  const [, afterSurname] = analyse(`鈴木${name}さん`);
  return afterSurname?.text === name && isA(afterSurname, 'givenName');
}

interface Surroundings {
  /** The word before is likely a surname, unlike 名古屋, which only could be one. */
  followsSurname: boolean;
  /** The words around it call for a person's name. */
  isExpected: boolean;
}

function isGivenName(
  name: string,
  { followsSurname, isExpected }: Surroundings,
  analyse: Analyse,
): boolean {
  if (PLACE_OR_TRADE.test(name)) return false;
  const isListed = isInDictionaryAsGivenName(name, analyse);
  if (!/\p{sc=Han}/u.test(name)) return soundsLikeGivenName(name) || (isListed && isExpected);
  if (name.length === 1) {
    return isExpected
      ? isListed || !isA(analyse(`鈴木${name}`)[1], 'suffix')
      : isListed && followsSurname;
  }

  const isLikely = isExpected || GIVEN_NAME_ENDING.test(name);
  const words = analyse(name);
  if (!KANJI_WORD.test(name) || words.some(isOrdinaryWord)) return isListed && isLikely;
  if (isListed || isLikely) return true;
  // Parents coin names freely, so kanji that make no word at all are taken for one.
  const makesNoWord = words.every((word) => word.text.length === 1 || isA(word, 'givenName'));
  return (
    followsSurname &&
    (makesNoWord || soundsLikeGivenName(words.map(({ reading }) => reading).join('')))
  );
}

/** A known surname, and then a given name in any script. */
function namesFrom(word: Word, next: Word | undefined, text: string, analyse: Analyse): TextSpan[] {
  if (!canBeSurname(word, analyse)) return [];
  const rest = text.slice(word.end, word.end + 12);
  return [NEXT_WORD, ...NEXT_HIRAGANA].flatMap((pattern) => {
    const [written, name] = pattern.exec(rest) ?? [];
    if (!written || !name) return [];
    const span = { start: word.start, end: word.end + written.length };
    // 田中・鈴木 lists two surnames.
    if (written.startsWith('・') && isA(analyse(name)[0], 'surname')) return [];
    const followsSurname = isA(word, 'surname') || soundsLikeSurname(word.reading);
    const isTagged = followsSurname && isA(next, 'givenName') && next?.text === name;
    const isExpected = (isTagged && KANJI_WORD.test(name)) || isCalledAPerson(text, span);
    return isGivenName(name, { followsSurname, isExpected }, analyse) ? [span] : [];
  });
}

/** A surname too rare for the dictionary, and then a known given name. */
function namesUpTo(word: Word, text: string, analyse: Analyse): TextSpan[] {
  if (!isA(word, 'properNoun') || !GIVEN_NAME_ENDING.test(word.text)) return [];
  const before = text.slice(Math.max(0, word.start - 5), word.start);
  const [written, surname] = /(?<!\p{sc=Han})(\p{sc=Han}{2,3}) ?$/u.exec(before) ?? [];
  if (!written || !surname || !isInDictionaryAsGivenName(word.text, analyse)) return [];
  const span = { start: word.start - written.length, end: word.end };
  return isCalledAPerson(text, span) || !analyse(surname).some(isOrdinaryWord) ? [span] : [];
}

/** Where a surname in kanji is followed by a given name. */
export function findKanjiNames(text: string, analyse: Analyse): TextSpan[] {
  const words = analyse(text);
  // 野口在宅クリニック is not 野口在's home.
  const cutsAWord = ({ end }: TextSpan): boolean =>
    KANJI_WORD.test(text.charAt(end - 1)) &&
    words.some((word) => word.start < end && end < word.end && isOrdinaryWord(word));
  return words
    .flatMap((word, index) => [
      ...namesFrom(word, words[index + 1], text, analyse),
      ...namesUpTo(word, text, analyse),
    ])
    .filter((name) => !cutsAWord(name));
}
