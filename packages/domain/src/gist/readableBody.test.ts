import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readableBody } from './readableBody';

test('a short body is shown whole, with its own lines', () => {
  expect(readableBody('勧誘でした。\r\n断りました。')).toEqual({
    whole: '勧誘でした。\n断りました。',
    folded: null,
  });
});

test('200 line breaks in a row count as one', () => {
  expect(readableBody(`上${'\n'.repeat(200)}下`)).toEqual({ whole: '上\n下', folded: null });
});

test('a long body folds between characters', () => {
  expect(readableBody('𠮷'.repeat(500)).folded).toBe(`${'𠮷'.repeat(90)}…`);
});

test('no body is tall, and none loses a word', () => {
  const unit = fc.constantFrom('あ', 'a', '😀', ' ', '　', '\t', '\n', '\r\n', '\u2028');
  fc.assert(
    fc.property(fc.string({ unit, maxLength: 500, size: 'max' }), (body) => {
      const { whole, folded } = readableBody(body);
      expect(whole.replace(/\s/g, '')).toBe(body.replace(/\s/g, ''));
      expect(whole.split('\n').length).toBeLessThanOrEqual(12);
      expect((folded ?? whole).split('\n').length).toBeLessThanOrEqual(5);
      expect(whole.startsWith(folded?.slice(0, -1) ?? '')).toBe(true);
    }),
  );
});
