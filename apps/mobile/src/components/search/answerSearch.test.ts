import { expect, test } from 'vitest';
import { answerSearch, linkedNumber } from './answerSearch';

const refusal = (reason) => ({ kind: 'refusal', reason });

test.each([
  ['見本商事 03-0123-4567', { kind: 'number', number: '81301234567' }],
  ['9001234567', { kind: 'choice' }],
  ['110番', { kind: 'short_code' }],
  ['非通知', { kind: 'withheld' }],
  ['TEL 03-1234-56', refusal('too_few_digits')],
  ['+1 202', refusal('too_few_digits_abroad')],
])('%s gets one answer in both modes', (text, answer) => {
  expect(answerSearch(text, 'number')).toMatchObject(answer);
  expect(answerSearch(text, 'name')).toMatchObject(answer);
  expect(answerSearch(text, 'number')).not.toHaveProperty('nameOffer');
});

test.each(['サンプル商事', '結', 'カギの110番', 'スタジオ007', 'Private Salon Mihon', '不明堂'])(
  'the name %s is searched in name mode, and offered in number mode',
  (query) => {
    expect(answerSearch(` ${query} `, 'name')).toEqual({ kind: 'name', query });
    expect(answerSearch(` ${query} `, 'number').nameOffer).toBe(query);
  },
);

test.each([
  ['', { kind: 'withheld' }, refusal('name_blank')],
  ['株式会社', refusal('no_number'), refusal('name_legal_form_only')],
  ['109', refusal('not_a_number'), { kind: 'name', query: '109' }],
])('the toggle settles %j', (text, asNumber, asName) => {
  expect(answerSearch(text, 'number')).toEqual(asNumber);
  expect(answerSearch(text, 'name')).toEqual(asName);
});

test('a message is not offered as a name', () => {
  expect(answerSearch('お荷物を持ち帰りました。ご確認ください', 'number')).toEqual(
    refusal('no_number'),
  );
});

test.each([
  ['0301234567', '81301234567'],
  ['0088000123', '81088000123'],
  ['0077-7-000', undefined],
  ['301234567', undefined],
])('a link to %s opens the Detail of %s', (text, number) => {
  expect(linkedNumber(text)?.number).toBe(number);
});
