import { isA } from '../language/analyser';
import { vocabulary } from '../language/vocabulary';
import { clauseEnding, isAnOrder, startsClause, THE_CALLER } from './grammar';
import type { Passage, Phrase } from './passage';

/** Threats and curses that have no harmless sense. */
const THREATS = vocabulary(`
  ぶっ殺す ぶっころす ぶっころ ぶっ殺 ぶち殺す ぶちころす 叩き殺す 皆殺し 半殺し ぶちのめす 血祭り
  くたばれ くたばる 死にさらせ 死に晒せ 死にやがれ 死になさい 死に絶えろ 死ぬべき 死刑にしろ 生まれてくるな
  ぶっ潰す ぶっつぶす 叩き潰す 息の根を止める 殺されたいのか 殺されたいか 死にたいのか
  たひね たひれ 逝け 逝ってよし 電車に飛び込め 線路に飛び込め 消えてなくなれ 消えてしまえ 生きるな
  死んどけ 死んじまえ 死んじゃえ 死にくされ この世からいなくなれ 息をするな 息するな 土に還れ あの世へ行け
  あの世に行け 命が惜しかったら 命が惜しければ 殺されたくなかったら 死にたくなかったら
  自殺しろ 首吊れ 首つれ 首を吊れ 首吊って 首くくれ 切腹しろ 飛び降りろ 殺されろ 轢かれろ 野垂れ死ね
  消えろ きえろ 失せろ うせろ 消え失せろ 消えうせろ 滅びろ 滅べ 潰れろ つぶれろ 呪われろ 苦しめばいい 苦しんで死ぬがいい ○すぞ
  覚悟しろ 覚悟しとけ 覚悟しておけ 首を洗って 首洗って 命はないと思え 命はないぞ 生かしておかない
  ただで済むと思うな ただですむと思うな ただじゃおかない ただじゃ済まさない ただでは済まさない
  kill-you hurt-you kill-yourself kill-yourselves kys go-die die-in-a-fire
  drop-dead go-to-hell burn-in-hell rot-in-hell
  hope-you-die hope-they-die should-die hunt-you-down beat-you-up burn-your break-your-legs`);

const KILL = vocabulary(
  '殺す 殺し ころす 殺害する 刺し殺す 殴り殺す 焼き殺す 呪い殺す 絞め殺す 56す',
);

const ASSAULT = [
  ...KILL,
  ...vocabulary(`
    殴る なぐる ぶん殴る ぶんなぐる しばく しばき倒す どつく ぶっ飛ばす ぶっとばす 張り倒す 蹴り飛ばす
    どつき回す しばき回す 殴り倒す 蹴り倒す 殴り込む ひっぱたく 袋叩きにする 首を絞める 首絞める
    しばい いてまう いてこます ぼこぼこにする ぼこる 痛めつける 八つ裂きにする 放火する 爆破する`),
];

/** Harmless until someone vows to do them: 時間を潰したい, 潰してやる. */
const HARM = vocabulary(`
  刺す 撃つ 埋める 沈める 燃やす 潰す つぶす 消す 晒す さらす 呪う 襲う 犯す 拉致する 特定する 始末する
  爆弾しかける 爆弾仕掛ける 爆弾をしかける 爆弾を仕掛ける 包丁持って行く 包丁を持って行く
  火をつける 火を付ける 火つける 乗り込む 追い込む 後悔させる 復讐する へし折る
  ばらまく 引っこ抜く かち割る 叩き割る 切り刻む 突き落とす 轢く 吊るす 潰しに行く
  痛い目にあわせる 痛い目に遭わせる 痛い目見せる 痛い目見る 痛い目を見る 痛い目にあう 地獄を見せる`);

const VOW = vocabulary('てやる でやる てやろう たる たろか たろうか ぞ');
const WISH = vocabulary('たい てえ せろ に行く にいく ちゃうよ ちゃうぞ ていいですか');

const DIE_AND = vocabulary('死んで しんで 氏んで たひんで');
const PLEASE = vocabulary(
  'しまえ みろ くれ ください 下さい ほしい 欲しい 詫びろ 償え こい ろ どうぞ いいよ',
);
const IF_DEAD = vocabulary(
  '死ねば しねば 氏ねば たひねば 死んだら 死んだほうが 死んだ方が 殺されれば',
);
const BETTER = vocabulary('いい 良い よい ええ まし 世のため 世の中のため 社会のため');

const TO_HELL = vocabulary('地獄に 地獄へ 地獄');
const GO = vocabulary('落ちろ 堕ちろ おちろ 行け いけ 落ちればいい 落ちてほしい 落ちてください');

const TO_LIVE = vocabulary('生きる 生きてる 生きている 存在');
const NO_RIGHT = vocabulary(
  '価値ない 価値なし 価値無し 価値がない 価値のない 価値もない 資格ない 資格がない 資格はない 資格なし 価値はない 意味ない 意味がない',
);

const IN_THE_DARK = vocabulary('夜道に 夜道には 夜道は 夜道 背後に 背後には');
const WATCH_OUT = vocabulary('気をつけろ 気を付けろ 気をつけな 注意しろ');

const ORDER_ENDS = clauseEnding('よ や って');
const STATEMENT_ENDS = clauseEnding('ます から よ わ ね で');
const VICTIM = new RegExp(
  `(?:${THE_CALLER.join('|')}|家族|親|子供|子ども|嫁|娘|息子|家|事務所|住所|名前|人生|顔|頭|舌|腕|足|指|骨|目|主)を$`,
);

/** シロアリを殺す and 穴を埋めてやる harm nobody. */
function hasThingAsObject({ before }: Phrase): boolean {
  return before.endsWith('を') && !VICTIM.test(before);
}

/** The same sounds end ですしね (and besides), 佐藤氏ね (Mr Sato) and 電話しねー (won't call). */
function soundsLikeAnOrder(phrase: Phrase): boolean {
  const { previous, text, after } = phrase;
  if (/^しね[ーえぇ]/.test(text + after)) {
    return startsClause(phrase) && /^[ーえぇっ]*$/.test(after);
  }
  // The dictionary has まじ (really) only as a verb ending of old Japanese.
  const followsStatement =
    isA(previous, 'verb', 'adjective', 'auxiliary') &&
    previous?.text === previous?.baseForm &&
    previous?.text !== 'まじ';
  if (text === '氏ね' ? isA(previous, 'personalName') : followsStatement) return false;
  return ORDER_ENDS.test(after) || /^(?:しね|ばか|あほ|ぼけ|かす|くず|くそ|ごみ|詐欺)/.test(after);
}

export function findThreats({ find }: Passage): Phrase[] {
  const violence = [
    ...find([...ASSAULT, ...HARM], VOW),
    ...find(ASSAULT, WISH),
    ...find([...ASSAULT, '刺す']).filter(({ after }) => STATEMENT_ENDS.test(after)),
  ].filter((phrase) => !hasThingAsObject(phrase));

  return [
    ...find(THREATS),
    ...violence,
    ...find(['死ね']).filter(isAnOrder),
    ...find(['しね', 'しねよ', '氏ね', '○ね']).filter(soundsLikeAnOrder),
    ...find(DIE_AND, PLEASE),
    ...find(IF_DEAD, BETTER),
    ...find(TO_HELL, GO),
    ...find(TO_LIVE, NO_RIGHT),
    ...find(IN_THE_DARK, WATCH_OUT),
  ];
}
