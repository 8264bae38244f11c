import { nameKey } from './nameKey';

/** Words that say what a place does, not which one it is. People leave them out when they search. */
const TRADE_WORDS = `
  センター ステーション サービス サポート ケア プラン ヘルパー デイ リハビリ ショートステイ
  グループ ホーム ハウス 訪問 通所 居宅 介護 看護 相談 支援 就労 継続 事業所 放課後等 児童発達
  福祉用具 小規模多機能 特別養護 有料 老人 保健 施設 クリニック 医院 診療所 病院 内科 歯科
  調剤 薬局 保育園 幼稚園`;

const TRADE_WORD = new RegExp(TRADE_WORDS.trim().split(/\s+/).map(nameKey).join('|'), 'g');

/**
 * Text that sorts the closest matches first, whatever the query: of two names that hold it, the
 * one with less besides. So ハル finds ヘルパーステーションハル before ハルカゼ, and ハル before both.
 */
export function nameRank(key: string): string {
  return [key.replace(TRADE_WORD, ''), key]
    .map(({ length }) => String(Math.min(length, 99)).padStart(2, '0'))
    .join('');
}
