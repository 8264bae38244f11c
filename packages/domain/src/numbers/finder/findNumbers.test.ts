import fc from 'fast-check';
import { expect, test } from 'vitest';
import { findNumbers } from './findNumbers';

test('gives each finding in order, as it was typed', () => {
  const text =
    '😀㈱見本 1/7 ０３ー０１２３ー４５６７、184-090\u200b0123-4567 か 3123-4567 か 090-××××-0123 へ';
  expect(findNumbers(text)).toMatchObject([
    { kind: 'number', number: '81301234567', written: '０３ー０１２３ー４５６７' },
    { kind: 'guess', doubt: 'dial_prefix', written: '184-090\u200b0123-4567' },
    { kind: 'digits', fault: 'no_area_code', outline: '3123-4567' },
    { kind: 'digits', fault: 'masked', written: '090-××××-0123' },
  ]);
});

test('leaves out figures that say what they are', () => {
  expect(findNumbers('2027/01/07 14:32 29,800円 2件 1月4日 〒060-0001 内線1234')).toEqual([]);
});

test('places every finding within any text', () => {
  const unit = fc.constantFrom(...'000123456789９①〇一+-ー (). :/*…件円a㈱😀\n\u200b');
  fc.assert(
    fc.property(fc.string({ unit, size: 'large', maxLength: 80 }), (text) => {
      const findings = findNumbers(text);
      const starts = findings.map(({ start }) => start);
      expect(starts).toEqual([...starts].sort((a, b) => a - b));
      for (const { written } of findings) expect(written).toMatch(/^[+\d９①〇一]/);
    }),
    { numRuns: 1000 },
  );
});
