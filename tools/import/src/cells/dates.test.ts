import { expect, test } from 'vitest';
import { readDate } from './dates';

test.each([
  ...['2026/1/5', '2026-01-05', '2026.1.5', '20260105', '２０２６年１月５日', '2026年1月5日（月）'],
  ...['令和8年1月5日', '令和 ８ 年 １ 月 ５ 日', 'R8.1.5', 'r08/01/05', '㋿8年1月5日'],
  ...['2026/1/5 0:00', '2026-01-04T15:30:00Z', '46027', '5 Jan 2026', 'Monday, January 5, 2026'],
])('reads %s', (text) => {
  expect(readDate(text)).toBe('2026-01-05');
});

test.each([
  ['令和元年5月1日', '2019-05-01'],
  ['平成31年4月30日', '2019-04-30'],
  ['25/1/2026', '2026-01-25'],
  ['1/25/2026', '2026-01-25'],
  ['3/3/2026', '2026-03-03'],
])('reads %s as %s', (text, day) => {
  expect(readDate(text)).toBe(day);
});

test.each([
  '2026年1月',
  '2026/1',
  '2026-01',
  '2026.01',
  '令和8年1月',
  'R8.1',
  'January 2026',
  '1/2026',
])('reads %s as a month', (text) => {
  expect(readDate(text)).toBe('2026-01');
});

test('does not guess between day and month', () => {
  expect(readDate('01/05/2026').cause).toMatch(/ambiguous/);
});

test.each([
  '',
  '昨日',
  '2026/2/30',
  '2026/13/1',
  '26/1/5',
  '1月5日',
  '2026.1',
  'Jan-26',
  '1/5',
  '2026',
  '2026115',
  '令和0年1月5日',
])('refuses "%s"', (text) => {
  expect(readDate(text).cause).toMatch(/not a date/);
});
