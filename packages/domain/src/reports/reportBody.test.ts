import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { describeNumber } from '../numbers';
import { bodyLength, checkReportBody } from './reportBody';

const SUBJECT = '81301234567';
const check = (body: string) => checkReportBody(body, SUBJECT);

describe('a report body', () => {
  it.each([
    '03-0123-4567から3回着信',
    '0301234567',
    '０３（０１２３）４５６７です',
    '+81 3 0123 4567 と表示されました',
    '+81 (0)3-0123-4567',
    '010-81-3-0123-4567',
    '81301234567と出ました',
    '03-0123-4567 3回目です',
    '03-0123-4567 03-0123-4567',
    '1/7 03-0123-4567 10:30',
    '03-0123-4567一度だけ鳴った',
    '\u202a03-0123-4567\u202c',
  ])('may name its own number: %s', (body) => expect(check(body)).toBeNull());

  it.each([
    '',
    '2027/01/07 10:30に着信。1,980,000円の請求',
    '2027-01-07 09:15:30、2027.01.08 08:05',
    '01-07-2027 10 am',
    '01/05 01/06 01/07 と三日連続',
    '01.05 01.06 01.07',
    '05、06、07、08、09日',
    '12.13.14.15日と毎日',
    '09:00-12:00 13:00-18:00の間',
    '2027年01月07日10時30分',
    '利益が+1000000円になると言われた',
    '+1,000,000 のはずが 1,050,000,000円',
    '1000-2000円ほど安くなるそうです',
    '2026-2027年の契約',
    '090で始まる番号にかけ直せと言われた',
    '0120・0800・050からもかかってくる',
    '090-XXXX-XXXX、090-〇〇〇〇-〇〇〇〇',
    '末尾が0110でした',
    '#9110と188に相談しました',
    '〒060-0001',
    '伝票番号1234-5678-9012を言われた',
    '法人番号は1234567890123',
    '契約番号：0123456789だと言われた',
    '電話代が1000-2000円安くなる',
    '1 2 3 4 5 6 7 8 9 のどれかを押せと',
  ])('may hold dates, times, prices and other figures: %s', (body) => {
    expect(check(body)).toBeNull();
  });

  it.each([
    '満足度No.1だそうです',
    'Sample Co.,Ltd. の Mr.Tanaka と名乗った',
    'They rang at 9 a.m. and hung up.It was a robot.In English.',
    'Dr.Shop said my account was locked.Click 1, it said',
    'Ver.2.0へ更新しろ、利回り3.5%と',
    'NTT。JPとも名乗った',
    '単価@1.5万円',
    'Press 1 and/or 2...commercial nonsense',
  ])('may hold dots that make no link: %s', (body) => expect(check(body)).toBeNull());

  it.each([
    '折り返し先は090-0123-4567',
    '０９０ー０１２３ー４５６７へ',
    '090−0123‐4567',
    '090一0123一4567',
    '090 0123 4567',
    '090 - 0123 - 4567',
    '090.0123.4567',
    '090・0123・4567',
    '090/0123/4567',
    '090の0123の4567',
    '090、0123、4567',
    '090*0123*4567',
    '【090】0123-4567',
    '09001234567万一の場合',
    '090\n0123\n4567',
    '0 9 0 0 1 2 3 4 5 6 7',
    '090\u200b0123\u200b4567',
    '〇九〇ー〇一二三ー四五六七',
    '⓪⑨⓪⓪①②③④⑤⑥⑦',
    'TEL:09001234567',
    '(03)0123-4568',
    '0120-000-000',
    '0120-00-2027',
    '090-0123-4567日中のみ',
    '18409001234567',
    '90-0123-4567',
    '5123-4567へ折り返すよう言われた',
    'お客様番号09001234567',
    '819001234567',
    '+1 202 555 0100からも',
    '+ 44 20 7946 0000',
    '(202) 555-0100',
    '010-1-202-555-0100',
    '03-0123-4567 090-0123-4567',
    '03-0123-4567,090-0123-4567',
    '03012345678',
    '2027/01/07 10:30 090-0123-4567',
    '1/7 09001234567',
  ])('may not hold another phone number: %s', (body) => expect(check(body)).toBe('phone_number'));

  it.each([
    'https://example.com/a を開けと',
    'ttp://example',
    'hxxps://example[.]test',
    '詳しくはexample.jpへ',
    'EXAMPLE.CO.JP',
    'EXAMPLE.TOP',
    'example.lifeを開けと',
    'ｗｗｗ．ｅｘａｍｐｌｅ．ｃｏｍ',
    'www.example.test',
    'example.test/abc',
    'example[.]com',
    'example(dot)com',
    'example。com',
    'exam\u200bple.\u200bcom',
    '例え.jp',
    'someone@example.test',
    'someone＠example.ne.jp',
    '192.0.2.1に接続しろと',
  ])('may not hold a link or an e-mail address: %s', (body) => expect(check(body)).toBe('url'));

  it.each(['あ', '𠮷', '😀'])('holds 500 of %s and no more', (character) => {
    expect(bodyLength(character.repeat(500))).toBe(500);
    expect(check(character.repeat(500))).toBeNull();
    expect(check(character.repeat(501))).toBe('too_long');
  });

  it('refuses a pasted megabyte', () => {
    expect(check('0-'.repeat(500_000))).toBe('too_long');
  });

  it('counts code points in any text', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary' }), (text) => {
        expect(bodyLength(text)).toBe(Array.from(text).length);
      }),
    );
  });

  it('tells any Japanese number from the subject, however it is written', () => {
    const numbers = fc.stringMatching(/^81[2-9]\d{8,9}$/).filter((number) => number !== SUBJECT);
    fc.assert(
      fc.property(numbers, (number) => {
        const { display, dialled } = describeNumber(number);
        for (const written of [display, dialled, `+${number}`, display.replaceAll('-', ' ')]) {
          const body = `1/7 10:30に${written}から着信`;
          expect(checkReportBody(body, number)).toBeNull();
          expect(checkReportBody(body, SUBJECT)).toBe('phone_number');
        }
      }),
      { numRuns: 500 },
    );
  });
});
