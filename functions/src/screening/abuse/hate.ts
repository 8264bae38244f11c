import { vocabulary } from '../language/vocabulary';
import { isAnOrder } from './grammar';
import { EPITHETS } from './insults';
import { findAimedAtPeople } from './nameCalling';
import type { Passage, Phrase } from './passage';

const SLURS = vocabulary(`
  きちがい 気違い 気違い沙汰 きち○い 統失 基地外 基地害 気狂い まじきち がいじ 池沼 知障 知恵遅れ 知恵おくれ 白痴 精薄
  精神異常者 かたわ者 片輪者 なまぽ
  ちょんこ ちょん公 ばかちょん 鮮人 三国人 しな人 支那人 ちゃんころ
  土人 黒んぼ くろんぼ 黒んぼう にがー 毛唐 部落民 部落出身 穢多 えた非人 劣等民族
  nigger niggers nigga chink chinks gook gooks jap japs faggot faggots fag tranny
  retard retards retarded`);

/** Slurs that sound like other words: チョン切る, めくらない, 支那そば, お釜. */
const SLURS_WHEN_AIMED = vocabulary('ちょん 支那 めくら つんぼ かたわ あすぺ ほも おかま');

/** 池沼さん is a name, and 米軍基地外 is off the base. */
function isInnocentNamesake({ before, after }: Phrase): boolean {
  return /^(?:さん|様|氏|と名乗|という(?:名|方|人))/.test(after) || /(?:軍|自衛隊)$/.test(before);
}

const DISABILITIES = vocabulary(
  '障害者 障がい者 身障者 精神障害者 知的障害 知的障害者 発達障害 精神病',
);

/** Reports name these all the time, so each needs hostile words beside it. */
const GROUPS = [
  ...DISABILITIES,
  ...vocabulary(`
    在日 朝鮮人 韓国人 中国人 外国人 外人 黒人 白人 べとなむ人 くるど人 ふぃりぴん人 いんど人 ゆだや人
    移民 難民 あいぬ 部落 同性愛者 げい ほも れず おかま`),
];

/** So common in reports that only open contempt counts. */
const BROAD_GROUPS = vocabulary('女 男 年寄り 老人');

const CONTEMPT = vocabulary('のくせに の癖に の分際 ごとき 風情');
const SNEER = vocabulary('ども 共 やろう の仕業');
const MOCKERY = vocabulary('かよ だろ みたいな');
const AS_EXPECTED = vocabulary('どうせ さすが 所詮 しょせん');

const AS_FOR = vocabulary(`
  は を なんて なんか って はみんな は皆 は全員 は全部 はすべて は全て
  はさっさと はとっとと は早く は今すぐ は二度と はもう は日本に は電話`);
const SLANDER = vocabulary('嘘つき 犯罪者 泥棒 詐欺師 劣等 野蛮 信用できない 民度 嫌い 大嫌い');
const GET_OUT = vocabulary(`
  出ていけ 出て行け 出てけ でていけ 帰れ かえれ 来るな くるな するな してくるな かけてくるな 住むな
  追い出せ 叩き出せ 追放しろ 出ていけよ 出て行けよ 帰れよ`);
const OUT_OF_JAPAN = vocabulary('国 祖国 母国 自国 半島 朝鮮 韓国 中国')
  .flatMap((place) => [`${place}に`, `${place}へ`])
  .concat('日本から');

export function findHate(passage: Passage): Phrase[] {
  const { find } = passage;
  const anyGroup = [...GROUPS, ...BROAD_GROUPS];
  const expulsions = [
    ...find(GROUPS, GET_OUT),
    ...find(GROUPS, AS_FOR, GET_OUT),
    ...find(OUT_OF_JAPAN, GET_OUT),
    ...find(['go-back-to-your-country']),
  ].filter(isAnOrder);

  return [
    ...find(SLURS).filter((phrase) => !isInnocentNamesake(phrase)),
    ...findAimedAtPeople(passage, SLURS_WHEN_AIMED),
    ...find(anyGroup, CONTEMPT),
    ...find(['これだから'], anyGroup),
    ...find(GROUPS, SNEER),
    ...find([...DISABILITIES, ...SLURS_WHEN_AIMED], MOCKERY),
    ...find([...AS_EXPECTED, ...EPITHETS], GROUPS),
    ...find(GROUPS, AS_FOR, SLANDER),
    ...expulsions,
  ];
}
