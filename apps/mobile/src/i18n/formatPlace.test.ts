import { describeNumber } from '@donata/domain';
import { expect, test } from 'vitest';
import { i18n } from '.';
import { formatPlace } from './formatNumber';

const [ja, en] = [i18n.getFixedT('ja'), i18n.getFixedT('en')];

test.each([
  ['81301234567', null, '東京都', 'Tokyo'],
  ['81471000987', '千葉県', '千葉県 柏', 'Chiba (柏)'],
  ['81601234567', null, '大阪府・兵庫県', 'Osaka or Hyogo'],
  ['81601234567', '兵庫県', '兵庫県', 'Hyogo'],
  ['81427000987', null, '神奈川県・東京都（相模原周辺）', 'Kanagawa or Tokyo (相模原)'],
  ['81427000987', '神奈川県', '神奈川県 相模原', 'Kanagawa (相模原)'],
  ['81427000987', '東京都', '東京都', 'Tokyo'],
  ['81120000987', '東京都', null, null],
])('%s listed in %s is placed in %s', (number, listedIn, japanese, english) => {
  expect(formatPlace(ja, describeNumber(number), listedIn)).toBe(japanese);
  expect(formatPlace(en, describeNumber(number), listedIn)).toBe(english);
});
