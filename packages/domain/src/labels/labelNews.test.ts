import { expect, test } from 'vitest';
import { labelNews } from './labelNews';

const facts = (reportCount, hasWarning = false) => ({ reportCount, hasWarning, name: null });
const news = (seen, label, generatedAt = 2000) =>
  labelNews({ facts: seen, readAt: 1000 }, label && { ...label, generatedAt });

test('a later label tells of added reports and of a first warning', () => {
  expect(news(facts(0), facts(3))).toEqual({ addedReports: 3, hasNewWarning: false });
  expect(news(facts(4, true), facts(5, true))).toEqual({ addedReports: 1, hasNewWarning: false });
  expect(news(facts(4), facts(6, true))).toEqual({ addedReports: 2, hasNewWarning: true });
  expect(news(facts(4), facts(2, true))).toEqual({ addedReports: 0, hasNewWarning: true });
});

test('the same facts, fewer reports, another name and no label are no news', () => {
  expect(news(facts(4, true), facts(4, true))).toBeNull();
  expect(news(facts(4, true), facts(3))).toBeNull();
  expect(news(facts(4), { ...facts(4), name: 'サンプル商事' })).toBeNull();
  expect(news(facts(4), null)).toBeNull();
});

test.each([999, 1000])('a label built at %i, by the time of the reading, is no news', (builtAt) => {
  expect(news(facts(0), facts(9, true), builtAt)).toBeNull();
});
