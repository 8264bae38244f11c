import fc from 'fast-check';
import { expect, it } from 'vitest';
import { findHold } from './findHold';

it('gives the first of several faults, as it was typed', async () => {
  expect(await findHold('㈱見本は見本台４丁目２番８号。山田太郎はバカ')).toEqual({
    reason: 'address',
    match: '４丁目２番',
  });
});

it('reads any text, and only ever points at words that are in it', async () => {
  const piece = fc.oneof(
    fc.string({ unit: 'binary', maxLength: 5 }),
    fc.constantFrom(
      'ﾊﾞｶ',
      '死ね',
      '山田',
      '太郎',
      '「',
      '」',
      'と言われ',
      '\ud800',
      '\0',
      ' ',
      '\n',
      '㌖',
    ),
  );
  await fc.assert(
    fc.asyncProperty(fc.array(piece), async (pieces) => {
      const body = `${pieces.join('')}。ちんぽ`;
      const hold = await findHold(body);
      expect(hold?.match).toBeTruthy();
      expect(body).toContain(hold?.match);
    }),
    { numRuns: 300 },
  );
});
