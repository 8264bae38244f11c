import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readPhones } from './phones';

const read = (cell) => readPhones(cell).map((phone) => phone.dialled ?? phone.cause);

test.each([
  '03-0123-4567',
  '(03)0123-4567 ',
  '０３（０１２３）４５６７',
  '03ｰ0123‐4567',
  '03 0123 4567',
  '03.0123.4567',
  '+81 (0)3 0123 4567',
  '="0301234567"',
  '301234567',
  '301234567.0',
  '3.01234567E+08',
  '301,234,567',
  '81301234567',
  'TEL:03-0123-4567（代表）',
  '03-0123-4567 内線1234',
  '03-0123-4567 ext. 12',
  '03-0123-4567(9:00~17:00)',
  '①03-0123-4567',
  '03-0123-4567 FAX 03-0123-4500',
  'FAX:03-0123-4500 電話:03-0123-4567',
  '03-0123-4500(FAX) 03-0123-4567(TEL)',
  '03-0123-4567（FAX兼用）',
  '03-0123-4567(FAX共通)',
  '03-0123-4567 FAXなし',
  '03-0123-4567 FAX 03-0123-4500(24時間)',
  '03-0123-4567(代表) FAX 03-0123-4500(事務室)',
  '03-0123-4500(FAX)、03-0123-4567(代表)',
  'TEL 03-0123-4567 FAX 03-0123-4500、03-0123-4501',
  'T:03-0123-4567 F:03-0123-4500',
  '☎03-0123-4567 📠03-0123-4500',
  '総合案内 03-0123-4567',
  '03-0123-4567(内1234)',
])('reads %s as one number', (cell) => {
  expect(read(cell)).toEqual(['0301234567']);
});

test.each([
  ['（総務課） 03-0123-4567 （経理課） 03-0123-4568', ['0301234567', '0301234568']],
  ['+1 202 555 0100 +44 20 7946 0000', ['+12025550100', '+442079460000']],
  ['010-1-202-555-0100', ['+12025550100']],
  ['+1 (202) 555-0100 (3件)', ['+12025550100']],
  ['+1 202 555 0100 3件', ['+12025550100']],
  ['1F 03-0123-4567 2F 03-0123-4568', ['0301234567', '0301234568']],
  ['03-0123-4567・4568', ['0301234567', 'no area code']],
  ['123-4567', ['no area code']],
  ['31234567', ['no area code']],
  ['301-234-567', ['not a phone number']],
  ['12025550100', ['not a phone number']],
  ['3.01E+08', ['phone number rounded by a spreadsheet']],
  ['090-XXXX-XXXX', ['masked number']],
  ['090-0123-456＊', ['masked number']],
  ['+1 202 555 ●●●●', ['masked number']],
  ['+1 202 555 01…', ['masked number']],
  ['非公開', []],
])('reads %s as %j', (cell, expected) => {
  expect(read(cell)).toEqual(expected);
});

test('finds every number in a cell, however each is grouped and they are separated', () => {
  const four = fc.stringMatching(/^\d{4}$/);
  const written = fc.tuple(
    fc.tuple(fc.constantFrom('03', '090', '050'), four, four),
    fc.constantFrom('-', ' ', '', '－'),
  );
  const separator = fc.constantFrom(' ', '\n', '、', ' / ', ',', '又は');
  fc.assert(
    fc.property(fc.array(written, { maxLength: 4 }), separator, (numbers, between) => {
      const cell = numbers.map(([groups, within]) => groups.join(within)).join(between);
      expect(read(cell)).toEqual(numbers.map(([groups]) => groups.join('')));
    }),
  );
});

test('refuses a huge cell unread', () => {
  expect(read('0 '.repeat(500_000))).toEqual(['not a phone number']);
});
