import { describe, expect, it } from 'vitest';
import { findBlockedWord, withAdditions } from './blocklist';
import { BUILT_IN_BLOCKLIST } from './builtInBlocklist';

const find = (body: string, additions?: object) => findBlockedWord(body, withAdditions(additions));

describe('the built-in blocklist', () => {
  it('finds each of its words in a sentence', () => {
    expect(BUILT_IN_BLOCKLIST.words.filter((word) => !find(`相手は${word}だ`))).toEqual([]);
  });

  it.each([
    ['このﾊﾞｶが', 'バカ'],
    ['バカーーッ！', 'バカーーッ'],
    ['カス セールス', 'カス'],
    ['死　ね', '死 ね'],
    ['死\u200bね', '死ね'],
    ['死・ね', '死・ね'],
    ['見つけたら殺す', '殺す'],
    ['クソババァ', 'クソババァ'],
    ['カスタマーセンターのカス', 'カス'],
    ['馬鹿にするな、馬鹿', '馬鹿'],
    ['ＦＵＣＫ off', 'FUCK'],
    ['These idiots again', 'idiots'],
    ['Kill\n yourself', 'Kill yourself'],
  ])('finds a word in %s', (body, word) => expect(find(body)).toBe(word));

  it.each([
    '詐欺です。迷惑で悪質な架空請求。しつこい',
    'A scam and a fraud. Annoying, rude nuisance callers.',
    '人をバカにした態度で、バカ高い料金',
    '馬鹿みたいに何度もかけてくる。アホらしいので切った',
    '鉄クズの回収業者。じゃあほかをあたりますと切られた',
    '不用品やゴミの回収、クソ高い',
  ])('passes the ordinary complaint %s', (body) => expect(find(body)).toBeNull());

  it.each([
    'カスタマー',
    'サブスク',
    'ｻﾌﾞｽｸ',
    'バカンス',
    'ドアホン',
    'フォーカス',
    'シネマ',
    'パチンコ',
    'ワンマンコール',
    '営業ばかり',
    '聞きちがいかも',
    '引きちがい戸のリフォーム',
    '郷土人形の販売',
    '相殺すると言われた',
    "Yamashita from Matsushita said it's hit Scunthorpe",
    'fire retardant, an oxymoron, to skill you up',
  ])('passes %s, which merely contains a listed word', (body) => expect(find(body)).toBeNull());
});

describe("the moderators' additions", () => {
  it('block further words, at any width or case', () => {
    expect(find('この唐変木め', { words: ['唐変木'] })).toBe('唐変木');
    expect(find('a NITWIT', { words: [' ｎｉｔｗｉｔ '] })).toBe('NITWIT');
  });

  it('allow a phrase, and leave its word blocked elsewhere', () => {
    expect(find('カス漬けの通販', { allowed: ['カス漬け'] })).toBeNull();
    expect(find('カス漬けを売るカス', { allowed: ['カス漬け'] })).toBe('カス');
  });

  it('are plain text, never patterns', () => {
    const additions = { words: ['.*', '(', 'a-b\\'] };
    expect(find('営業でした', additions)).toBeNull();
    expect(find('営業.*でした', additions)).toBe('.*');
  });

  it('survive being mistyped', () => {
    expect(find('営業でした', { words: ['', ' ', 5, null, {}], allowed: 7 })).toBeNull();
    expect(find('唐変木', { words: [5, '唐変木'] })).toBe('唐変木');
    expect(find('唐変木', { words: '唐変木' })).toBe('唐変木');
  });
});
