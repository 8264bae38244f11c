import { foldSpelling } from '@donata/domain';
import { SCRIPTS, type Script } from './topics';

/** What people remember of each script. Both languages' words work, whichever the app is in. */
const KEYWORDS: Record<Script, { japanese: string; english: string }> = {
  unpaidFees: {
    japanese:
      '未納 みのうりょう 未払 みばらい 滞納 架空 請求 法的措置 裁判に 電子マネー ギフトカード プリペイド',
    english: 'unpaid overdue bill fee fees giftcard',
  },
  refund: {
    japanese: '還付 かんぷきん 払い戻 払戻 返金 過払 給付金 医療費 保険料',
    english: 'refund refunds atm',
  },
  fakePolice: {
    japanese: '警察 けいさつ 警官 警視庁 県警 府警 刑事 検察 逮捕 たいほじょう 捜査',
    english: 'police arrest warrant',
  },
  inspection: {
    japanese: '点検 てんけん 給湯器 分電盤 ブレーカー 屋根 シロアリ',
    english: 'inspection heater roof',
  },
  recordedVoice: {
    japanese: '音声 おんせい ガイダンス 録音 2時間後 二時間後 利用停止 使えなくな 総務省',
    english: 'recorded recording robocall automated',
  },
  relative: {
    japanese: 'オレオレ 息子 孫を 孫から 娘を 娘から 家族を名乗 番号が変わ',
    english: 'son daughter grandson granddaughter grandchild relative',
  },
};

const SOUGHT = SCRIPTS.map((script) => ({
  script,
  japanese: KEYWORDS[script].japanese.split(' ').map(foldSpelling),
  english: KEYWORDS[script].english.split(' '),
}));

/**
 * The scripts that typed or pasted text speaks of. Japanese has no spaces, so its keywords count
 * anywhere. An English one must be a whole word, or "Lawson" would hold a son.
 */
export function findScripts(text: string): Script[] {
  const folded = foldSpelling(text);
  const words = new Set(
    text
      .normalize('NFKC')
      .toLowerCase()
      .split(/[^a-z]+/),
  );
  return SOUGHT.filter(
    ({ japanese, english }) =>
      japanese.some((keyword) => folded.includes(keyword)) ||
      english.some((keyword) => words.has(keyword)),
  ).map(({ script }) => script);
}
