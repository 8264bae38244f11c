import { vocabulary } from '../language/vocabulary';
import { startsClause } from './grammar';
import type { Passage, Phrase } from './passage';

/** The words in which a victim describes an obscene call (わいせつ, 下着, アダルト) are not here. */
const OBSCENITY = vocabulary(`
  ちんこ ちんぽ ちんぽこ おちんちん ち○こ ち○ぽ まんこ おまんこ ま○こ おめこ きんたま けつの穴
  おなにー おなって しこって しこしこしてろ せんずり ふぇら ふぇらちお くんに ぱいずり 手こき 中出し 顔射 ざーめん あなる
  やりまん やりちん 売女 淫売 淫乱 びっち あばずれ 肉便器 巨乳 れいぷしてやる ふぁっく うんこ食う
  fuck f-ck f-k fucks fucked fucker fuckers fucking fuckin f-cking motherfucker motherfuckers
  shit sh-t shitty bullshit cunt cunts whore whores slut sluts cocksucker blowjob suck-my stfu`);

const ADVANCES = vocabulary(`
  一発やらせろ 揉ませろ もませろ 舐めさせろ しゃぶれ 股開け`);

const SEX = vocabulary('せっくす えっち');
const LETS = vocabulary('しよう しよ したい しろ させて させろ');

const PRIVATE = vocabulary('おっぱい ちんちん ぱんつ 裸 乳首');
const SHOW_ME = vocabulary('見せろ 見せて みせろ みせて 揉む 触らせて 何色');

export function findObsceneWords({ find }: Passage): Phrase[] {
  return find(OBSCENITY);
}

/** Sexual demands in everyday words. 点検をやらせろ is not one. */
export function findAdvances({ find }: Passage): Phrase[] {
  return [
    ...find(ADVANCES),
    ...find(['やらせろ']).filter(startsClause),
    ...find(SEX, LETS),
    ...find(PRIVATE, SHOW_ME),
  ];
}
