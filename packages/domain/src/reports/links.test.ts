import { expect, it } from 'vitest';
import { findBodyFault } from './reportBody';

const faultIn = (body: string) => findBodyFault(body, '81301234567');

it.each([
  'Amazon.co.jpを名乗る自動音声でした。',
  '「ＡＭＡＺＯＮ．ＣＯ．ＪＰ」からだそうです',
  'Booking.comとTrip.comの予約確認',
  '(DMM.com)の未納料金',
  '価格.comで頼んだ見積もり',
  'They claimed to be Amazon.com. Was it Amazon.com?',
  'support.exeを入れろと言われた',
])('finds no link in %s', (body) => expect(faultIn(body)).toBeNull());

it.each([
  'amazon.co.jp.example.top',
  'amazon.co.jp.example.test',
  'amazon.co.jp-login.test',
  'amazon.co.jp/login',
  'amazon.co.jp?id=1',
  'amazon.co.jp:8080',
  'amazon.co.jp@example.test',
  'help@amazon.co.jp',
  'https://amazon.co.jp',
  'www.amazon.co.jp',
  'my-amazon.co.jp',
  'amaz0n.co.jp',
  'arnazon.co.jp',
  '\u0430mazon.co.jp',
  '\u0430amazon.co.jp',
  'amazon.co',
  'amazon[.]co[.]jp',
  'example-pay.help',
  'example.quest',
  'ｅｘａｍｐｌｅ．ｃｏｍ／ａ',
])('finds all of %s, even beside a company that passes', (link) => {
  expect(faultIn(`Amazon.co.jpを名乗り、${link} を開けと言われた。`)).toEqual({
    problem: 'url',
    match: link,
  });
});
