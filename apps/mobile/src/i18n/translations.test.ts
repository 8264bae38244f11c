import {
  EDITS_PER_DAY,
  FLAGS_PER_DAY,
  INSTALLS_PER_PURCHASE,
  MAX_BODY_LENGTH,
  MIN_REPORTS_FOR_LABEL,
  REPORTS_PER_DAY,
  VOTES_PER_DAY,
} from '@donata/domain';
import { afterEach, expect, test, vi } from 'vitest';
import { en } from './en';
import { ja } from './ja';

function flatten(node, path = []) {
  if (typeof node === 'string') return [[path.join('.'), node]];
  return Object.entries(node).flatMap(([key, child]) => flatten(child, [...path, key]));
}

function placeholders(words) {
  return flatten(words)
    .filter(([key]) => !key.endsWith('_one'))
    .map(([key, text]) => [key, new Set(text.match(/\{+\w+/g))]);
}

afterEach(() => vi.unstubAllGlobals());

test('both languages have the same texts, with the same placeholders', () => {
  expect(placeholders(en)).toEqual(placeholders(ja));
});

test.each([ja, en])('the limits that $common.language spells out are the real ones', (words) => {
  const mentions = (figure) => expect.stringMatching(new RegExp(`(?<!\\d)${figure}(?!\\d)`));
  expect(words.reports.form.problem.too_long).toEqual(mentions(MAX_BODY_LENGTH));
  const { limit, refusal } = words.reports;
  const rules = JSON.stringify(words.articles.postingRules);
  for (const [figure, ...texts] of [
    [REPORTS_PER_DAY, refusal.daily_limit_reached, limit.daily_limit_reached, limit.reportsPerDay],
    [EDITS_PER_DAY, refusal.edit_limit_reached, limit.edit_limit_reached, limit.editsPerDay],
    [FLAGS_PER_DAY, refusal.flag_limit_reached],
    [VOTES_PER_DAY, words.votes.limitReached],
  ]) {
    for (const text of [...texts, rules]) expect(text).toEqual(mentions(figure));
  }
  expect(words.onboarding.limits.verdict.body).toEqual(mentions(MIN_REPORTS_FOR_LABEL));
  expect(JSON.stringify(words.articles.terms)).toEqual(mentions(INSTALLS_PER_PURCHASE));
});

test('plurals work on an engine with no Intl.PluralRules, such as Hermes', async () => {
  vi.stubGlobal('Intl', {
    NumberFormat: Intl.NumberFormat,
    getCanonicalLocales: Intl.getCanonicalLocales,
  });
  const { i18n } = await import('.');
  const say = (lng) => [1, 1200].map((count) => i18n.t('names.numbers', { lng, count }));
  expect(say('en')).toEqual(['1 number', '1,200 numbers']);
  expect(say('ja')).toEqual(['電話番号1件', '電話番号1,200件']);
});
