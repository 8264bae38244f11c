// Many rough words have a harmless use too. These rules tell when one is aimed at somebody.
import { isA } from '../language/analyser';
import { vocabulary, type Vocabulary } from '../language/vocabulary';
import { clauseEnding, isSubjectOfRoughTalk, startsClause, THE_CALLER } from './grammar';
import type { Passage, Phrase } from './passage';

/** バカか, クズだろ, カスが! */
const ENDS_A_JEER = clauseEnding(`
  が め か よ ね だ だろ だろう や やろ やん やで ねん わ んだ んじゃ
 です ですか でしょ でしょう なの なのか なんですか
  じゃん じゃね じゃねえの じゃねーの じゃない じゃないの じゃないか ちゃう ちゃうか
  ばかり だと思う だと思います そのもの 確定 なんだ`);

/** クズすぎて笑える, カスのくせに */
const PASSES_JUDGEMENT =
  /^(?:[す過]ぎ|のくせ|の集団|としか|にも(?:ほど|程)|しかいない|ばっか|なんだろ)/;

const CALLER_AS_SUBJECT = new RegExp(`(?:${THE_CALLER.join('|')})(?:は|が|も|って)[^、はが]{0,6}$`);

const INTENSIFIERS = vocabulary('まじ がち 本当 ほんと ほんま 超 大 ど くっそ みんな 絶対 全部');

export const RESEMBLING = vocabulary('な みたいな のような っぽい そうな すぎる');

/** 粗大ゴミ, 鉄くず and 時差ボケ are words of their own. お前バカ and 超バカ are not. */
function endsCompound({ previous, before }: Phrase): boolean {
  return (
    isA(previous, 'noun', 'prefix') &&
    ![...THE_CALLER, ...INTENSIFIERS].some((word) => before.endsWith(word))
  );
}

/** 「薄毛、ハゲ、白髪」 and 「ゴミ、不用品」 list things, and くそっ is the author's own vexation. */
function isAimedAtNobody(phrase: Phrase): boolean {
  const { before, text, after } = phrase;
  if (text.startsWith('くそ') && startsClause(phrase)) return /^[ーっぉ]*(?:、|$)/.test(after);
  return after.startsWith('、') && (text === 'ごみ' || /\p{sc=Han}、$|や$/u.test(before));
}

/** In the past tense with no subject (馬鹿でした), authors mean themselves. */
function isJeer(phrase: Phrase): boolean {
  const { before, after } = phrase;
  if (CALLER_AS_SUBJECT.test(before) && /^(?:で|だ|なの|なん)/.test(after)) return true;
  if (PASSES_JUDGEMENT.test(after) || isSubjectOfRoughTalk(phrase)) {
    return true;
  }
  return ENDS_A_JEER.test(after) && !isAimedAtNobody(phrase);
}

/** Where one of the terms describes the caller (ハゲオヤジ) or is thrown at them (このカスが). */
export function findAimed({ find }: Passage, terms: Vocabulary): Phrase[] {
  return [
    ...find(terms, THE_CALLER),
    ...find(terms, RESEMBLING, THE_CALLER),
    ...find(terms).filter(isJeer),
  ].filter((phrase) => !endsCompound(phrase));
}

const STANDS_FOR_A_PERSON =
  /^(?:[がはの]|には|から|しか|ばかり|って|なん|なの|じゃ|だから|に付き合|に騙|にだま)/;

/** The same for terms that name no thing, which are also aimed as nouns: バカが電話してきた. */
export function findAimedAtPeople(passage: Passage, terms: Vocabulary): Phrase[] {
  const asNouns = passage
    .find(terms)
    .filter((phrase) => STANDS_FOR_A_PERSON.test(phrase.after) && !endsCompound(phrase));
  return [...findAimed(passage, terms), ...asNouns];
}

const MYSELF = '(?:私|わたし|自分|僕|俺|我|こちら|こっち)';
const HOW_MUCH = String.raw`(?:本当に?|ほんとう?に?|なんて|ただの|少し|ちょっと|つくづく|とんだ|\d\d[歳代]の|大)`;

const MYSELF_BEFORE = new RegExp(
  `${MYSELF}(?:[がはもの]|でも|って|ながら|みたいな|のような)?、?${HOW_MUCH}{0,3}$` +
    String.raw`|\bi(?:['’]m| am| was| feel| felt)(?: like| such){0,2} an? $`,
);
const MYSELF_AFTER = new RegExp(
  `^(?:な|の|(?:な|だった)のは)${MYSELF}|^(?:だ|です)[よねなあ]{0,2}、?${MYSELF}$`,
);

/** 私が馬鹿でした, バカな自分, I felt like an idiot */
export function isAboutTheAuthor({ before, after }: Phrase): boolean {
  return MYSELF_BEFORE.test(before) || MYSELF_AFTER.test(after);
}
