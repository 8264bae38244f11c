import { nameKey } from './nameKey';

/** An official wording, and what people say for it. */
const SHORT_FORMS = Object.entries({
  警察署: '署',
  消防署: '署',
  道警察: '道警',
  府警察: '府警',
  県警察: '県警',
  付属: '附属',
  大学医学部附属病院: '大学病院',
  大学附属病院: '大学病院',
  附属: '付属',
  大学病院: '大病院',
  医科大: '医大',
  赤十字: '日赤',
  高等学校: '高校',
  信用金庫: '信金',
  信用組合: '信組',
  農業協同組合: '農協',
  生活協同組合: '生協',
  社会福祉協議会: '社協',
  特別養護老人ホーム: '特養',
  介護老人保健施設: '老健',
}).map(([official, short]) => [nameKey(official), nameKey(short)] as const);

/** 旭ヶ丘 is also written 旭が丘, and 霞が関 霞ヶ関. A key has け for ヶ. */
const JOINING_GA = /[けが](?=[丘岡崎谷関原浦島根瀬池峰岳森窪])/g;

const REWORDINGS = [[JOINING_GA, 'け'], [JOINING_GA, 'が'], ...SHORT_FORMS] as const;

/**
 * A key and the other ways of saying it. All are indexed: folding them into one would hide
 * 警察 in 新宿警察署, and カラオケ in カラオケ島田.
 */
export function spellingsOf(key: string): string[] {
  const spellings = new Set([key]);
  let shortest = key;
  for (const [wording, other] of REWORDINGS) {
    const reworded = shortest.replace(wording, other);
    if (reworded !== shortest) spellings.add(reworded).add(key.replace(wording, other));
    shortest = reworded;
  }
  return [...spellings];
}
