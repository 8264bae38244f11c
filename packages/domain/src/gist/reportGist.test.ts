import { describe, expect, test } from 'vitest';
import { numberRecordSchema, reconcileCounts, withoutReport, withReport } from '../records';
import { reportGist } from './reportGist';

const reportsOf = (count, fields = {}) =>
  Array.from({ length: count }, (_, index) => ({
    id: `report${index}`,
    authorTag: `author${index}`,
    purpose: 'sales',
    status: 'visible',
    createdAt: 1000 - index,
    ...fields,
  }));

const detailOf = (reports, reportCount, purposes) =>
  reconcileCounts({
    record: numberRecordSchema.parse({ reportCount, charts: { purposes } }),
    warnings: [],
    reports,
    readAt: 0,
  });

const countsOf = (detail) => {
  const { total, shares } = reportGist(detail);
  return [total, ...shares.map(({ purpose, count }) => `${purpose} ${count}`)];
};

test('a number with no report has no gist', () => {
  expect(reportGist(detailOf([], 0, {}))).toBeNull();
});

test('the purposes cover every page, and the date is the newest report’s', () => {
  const detail = detailOf(reportsOf(20), 128, { sales: 59, fraud_suspected: 69 });
  expect(countsOf(detail)).toEqual([128, 'fraud_suspected 69', 'sales 59']);
  expect(reportGist(detail).newestAt).toBe(1000);
});

test('a report that was just posted or withdrawn shows before the server has counted it', () => {
  const [own] = reportsOf(1, { id: 'own', purpose: 'silent' });
  expect(countsOf(withReport(detailOf([], 0, {}), own))).toEqual([1, 'silent 1']);
  const both = detailOf([own, ...reportsOf(1)], 2, { sales: 1, silent: 1 });
  expect(countsOf(withoutReport(both, 'own'))).toEqual([1, 'sales 1']);
});

test('a mistyped count never makes a part larger than the whole', () => {
  expect(countsOf(detailOf(reportsOf(20), '59件', { sales: 59 }))).toEqual([59, 'sales 59']);
});

describe('several from one person', () => {
  const withAuthor = (own, others) =>
    reportGist(detailOf([...reportsOf(own, { authorTag: 'same' }), ...reportsOf(others)], 0, {}))
      .oneAuthor;

  test.each([
    [2, 0, { count: 2, among: 2 }],
    [2, 3, { count: 2, among: 5 }],
    [3, 17, { count: 3, among: 20 }],
    [2, 18, null],
    [1, 0, null],
  ])('%i beside %i by others', (own, others, expected) => {
    expect(withAuthor(own, others)).toEqual(expected);
  });

  test('reports with no tag are not taken for one person’s', () => {
    expect(reportGist(detailOf(reportsOf(3, { authorTag: null }), 3, {})).oneAuthor).toBeNull();
  });
});
