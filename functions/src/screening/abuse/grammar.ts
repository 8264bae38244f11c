import { vocabulary } from '../language/vocabulary';
import type { Phrase } from './passage';
import { YOU_OR_THEM } from './spelling';

/** How an author speaks of the caller. */
export const THE_CALLER = [
  ...YOU_OR_THEM,
  ...vocabulary(`
    やつ やつら 奴 奴ら やろう 輩 連中 全員 相手 男 女 おやじ おっさん おばさん おばはん 兄ちゃん 姉ちゃん 小僧 がき 老人 ばいと 店
    人間 人達 人たち
    会社 企業 業者 集団 組織 社員 社長 店員 担当 担当者 営業 営業まん せーるす おぺれーたー
    詐欺師 詐欺 犯人 犯罪者`),
];

/** Punctuation, an emoji, laughter (w, 笑), an afterthought (お前, まじで), or nothing at all. */
const BREAK = String.raw`[ーっぁぃぅぇぉ]*(?:$|[^\p{L}\d・/)]|w|笑|まじ|ほんと|ほんま|本当|この|ここ|こら|おら|${YOU_OR_THEM.join('|')})`;

/** Matches the text after a phrase if the clause ends there, or after one of these endings. */
export function clauseEnding(endings: string): RegExp {
  return new RegExp(`^(?:(?:${vocabulary(endings).join('|')})[よねなわぞあ]{0,2})?${BREAK}`, 'u');
}

/** Whether nothing but punctuation stands directly before a phrase. */
export function startsClause({ before }: Phrase): boolean {
  return !/[\p{L}\d]$/u.test(before);
}

const ROUGH_TONE =
  /(?:くる|くん|かける|かけん|する|すん|乗る|乗ん|喋る|しゃべる|言う|ふざけん|なめん)な(?:$|[よや、 ])|やが[っる]|じゃね[えーぇ]/;

/** Nobody who goes on with 電話してくるな or しやがって means ゴミ or 豚 literally. */
export function isSubjectOfRoughTalk({ after }: Phrase): boolean {
  return /^[がは]/.test(after) && ROUGH_TONE.test(after);
}

/** An order such as 死ね or 帰れ also begins 死ねない (cannot die) and 帰れば (if one returns). */
export function isAnOrder({ after }: Phrase): boolean {
  return !/^(?:な[いくかけ]|ま[すせし]|[ずるたれらど]|ば(?![かば])|そう)/.test(after);
}
