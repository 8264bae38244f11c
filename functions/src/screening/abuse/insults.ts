// Words of complaint (詐欺, 迷惑, 悪質, 最低, scam) are what reports are for, and never belong here.
import { vocabulary } from '../language/vocabulary';
import { clauseEnding, isSubjectOfRoughTalk, THE_CALLER } from './grammar';
import { findAimed, findAimedAtPeople, isAboutTheAuthor, RESEMBLING } from './nameCalling';
import type { Passage, Phrase } from './passage';

/** These have no harmless sense. */
const INSULTS = vocabulary(`
  ばーか ばあか ぶぁーか ゔぁか ばっかじゃねえ ばっかじゃねー ばっかじゃないの
  どあほ どあほう ど阿呆 あほんだら ぼけなす おたんこなす くそったれ くそくらえ くそ食らえ
  ばかたれ ばかもの ばかもん あほたれ うじむし ちんかす くそむし くそ虫 ごみむし ごみ虫 虫けら うじ虫 蛆虫
  ばばあ ばばぁ じじい じじぃ くそばば くそじじ くそ婆 くそ爺 老害 どぶす でぶす ぶさいく 不細工 はげ散らかす
  ろくでなし 人でなし ひとでなし 能無し 能なし 脳無し 脳なし 低能 低脳 出来損ない 死に損ない 恥知らず
  外道 鬼畜 下衆 負け犬 社会不適合者 人間失格 穀潰し ごくつぶし ぼんくら
  どぶねずみ 蛆 畜生ども 犬畜生 人非人 守銭奴 青二才 馬鹿息子 かすごみ ごみかす 汚物 産業廃棄物以下
  めす豚 雌豚 めすぶた きもおた きもでぶ げすい くそださ くそ雑魚 給料泥棒 ろくでもない奴 社会の癌 社会のがん
  陰きゃ ちー牛 こどおじ 情弱ども 脳たりん 能足りん 抜け作 木偶の坊 でくのぼう piece-of-garbage piece-of-trash piece-of-crap
  負け組 腰抜け 腑抜け 非国民 下等生物 単細胞 うつけ者 とんちき あんぽんたん 人間じゃねえ
  うすのろ うすらばか のーたりん くるくるぱー すっとこどっこい
  てめえ てめぇ てめー 貴様 黙れ だまれ 黙ってろ 引っ込んでろ
  気持ち悪いんだよ きもいんだよ きしょいんだよ きっしょ きっも
  idiot idiots moron morons imbecile imbeciles cretin dumbass jackass dipshit shithead dickhead
  asshole assholes arsehole arseholes bastard bastards bitch bitches wanker wankers prick pricks
  twat twats douchebag douchebags scum scumbag scumbags loser losers screw-you piss-off`);

/** Said of a person these insult, but they also make idioms: バカにする, 間抜けな話. */
const FOOLS = vocabulary('ばか あほ あほう まぬけ たわけ 無能 でぶ ぶす 役立たず 低学歴 乞食 童貞');

/** These name things too: rubbish, residue, peeling paint, a blur. */
const WASTE = vocabulary('くず かす ごみ くそ ぼけ はげ 底辺 ぽんこつ げす 雑魚 ざこ');

export const EPITHETS = [...FOOLS, ...WASTE];

/** Food and pest control are sold by phone, and a nuisance caller may well be a 変態. */
const CREATURES = vocabulary(`
  ぶた 猿 さる たこ ごきぶり だに 害虫 寄生虫 産廃 変態 ちび うんこ ちんぴら はいえな 便所虫 にーと`);

const CONTEMPT = vocabulary(
  'やろう やろ ども 共 め たれ 以下 の集まり の分際 風情 の極み 丸出し 面 づら',
);
const HUMAN = vocabulary('女 おやじ おっさん おばさん 人間');
const UTTER = vocabulary(`
  人間の 底辺の 社会の 世の中の 人類の 人として 最低の 最低な 正真正銘の とんでもない
  救いようのない どうしようもない`);

const ROUGH_SPEECH = vocabulary('んだよ んじゃ ふざけんな なめんな くんな くるな しろよ この');

const DISGUSTING = vocabulary('腐れ 薄汚い 汚らわしい きもい きも きしょい きしょ きめえ');

const ENGLISH_SNEERS = vocabulary('stupid dumb ugly fat pathetic brainless worthless');
const ENGLISH_PEOPLE = vocabulary(
  'people guy guys man woman cow pig pigs fool fools scammer scammers',
);
const THEY_ARE = vocabulary('you-are you-are-all they-are they-are-all people-are human');
const ENGLISH_WASTE = vocabulary('trash garbage filth vermin pigs parasites');

const MIND = vocabulary(
  'おつむ おつむが おつむの 頭 頭が 頭の あたま あたまが 脳みそ 脳みそが 脳味噌 知能 知能指数 知能が 知能の',
);
const UNSOUND = vocabulary(`
  おかしい 悪い わるい 悪 弱い 低い いかれる いかれ 狂う 腐る 湧く わく 沸く 足りない 足りてない 足らん すかすか ぜろ お花畑 ついてんのか
  空っぽ からっぽ
  大丈夫か 入ってんのか 入ってるのか さる並み 猿並み`);

/** 頭がおかしくなる and 頭が弱いと思われた are about the author. */
function happensToTheAuthor({ after }: Phrase): boolean {
  return /^(?:そうに)?な[りるっ]|^.{0,6}と思われ[たて]/.test(after);
}

const ENDS_CLAUSE = clauseEnding('が');

export function findInsults(passage: Passage): Phrase[] {
  const { find } = passage;
  const anyEpithet = [...EPITHETS, ...CREATURES];
  return [
    ...find(INSULTS),
    ...findAimedAtPeople(passage, FOOLS),
    ...findAimed(passage, [...WASTE, ...DISGUSTING]),
    // バカバカしい only means absurd.
    ...find(EPITHETS, EPITHETS).filter(({ after }) => !/^し[いくか]/.test(after)),
    ...find(anyEpithet, [...CONTEMPT, ...HUMAN]),
    ...find(FOOLS, ['者', 'もの', 'もん']),
    ...find(['くそ'], ['電話', '勧誘']),
    ...find(UTTER, anyEpithet),
    ...find(CREATURES).filter(isSubjectOfRoughTalk),
    ...find(CREATURES, RESEMBLING, THE_CALLER),
    ...find(ROUGH_SPEECH, anyEpithet).filter(({ after }) => ENDS_CLAUSE.test(after)),
    ...find(MIND, UNSOUND).filter((phrase) => !happensToTheAuthor(phrase)),
    ...find(ENGLISH_SNEERS, ENGLISH_PEOPLE),
    ...find(THEY_ARE, [...ENGLISH_SNEERS, ...ENGLISH_WASTE]),
  ].filter((phrase) => !isAboutTheAuthor(phrase));
}
