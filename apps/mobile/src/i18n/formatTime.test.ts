import { expect, test } from 'vitest';
import { i18n } from '.';
import { formatAgo, formatDayOrMonth, formatMoment } from './formatTime';

const inJapan = (time) => Date.parse(`${time}+09:00`);
const now = inJapan('2027-01-07T08:30');
const [ja, en] = [i18n.getFixedT('ja'), i18n.getFixedT('en')];

test.each([
  ['2027-01-07T08:31', '今日 8:31', 'Today 8:31', 'たった今'],
  ['2027-01-07T08:25', '今日 8:25', 'Today 8:25', '5分前'],
  ['2027-01-07T00:00', '今日 0:00', 'Today 0:00', '8時間前'],
  ['2027-01-06T23:59', '昨日 23:59', 'Yesterday 23:59', '昨日'],
  ['2027-01-01T00:00', '1月1日 0:00', 'Jan 1, 0:00', '1/1'],
  ['2026-12-31T23:59', '2026年12月31日 23:59', 'Dec 31, 2026, 23:59', '2026/12/31'],
])('%s in Japan', (time, japanese, english, ago) => {
  expect(formatMoment(ja, inJapan(time), now)).toBe(japanese);
  expect(formatMoment(en, inJapan(time), now)).toBe(english);
  expect(formatAgo(ja, inJapan(time), now)).toBe(ago);
});

test.each([
  ['2024-11-01', '2024年11月1日', 'Nov 1, 2024'],
  ['2024-11', '2024年11月', 'Nov 2024'],
])('a publisher’s %s gains no day that it did not give', (date, japanese, english) => {
  expect([formatDayOrMonth(ja, date), formatDayOrMonth(en, date)]).toEqual([japanese, english]);
});
