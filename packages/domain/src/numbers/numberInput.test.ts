import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import {
  NUMBERLESS,
  REFUSED,
  SHORT_CODES,
  TOKYO_SPELLINGS,
} from '../../../../test/cases/numberInput';
import { previewOrigin, readNumberInput } from './numberInput';
import { describeNumber } from './phoneNumber';

const digits = (minLength, maxLength) =>
  fc.string({ unit: fc.constantFrom(...'0123456789'), minLength, maxLength });
const domesticNumbers = digits(9, 10)
  .filter((rest) => !/^(10|037|077|088)/.test(rest))
  .map((rest) => `81${rest}`);
const foreignNumbers = digits(7, 15).filter((number) => !/^(0|81)/.test(number));

describe('readNumberInput', () => {
  test.each(TOKYO_SPELLINGS)('%j is the same Tokyo number', (text) => {
    expect(readNumberInput(text)).toMatchObject({
      kind: 'number',
      number: '81301234567',
      display: '03-0123-4567',
      lineType: 'landline',
      regionName: '東京都',
    });
  });

  test.each([
    ['0471000987', '04-7100-0987', 'landline', '千葉県 柏'],
    ['0422200987', '0422-20-0987', 'landline', '東京都 武蔵野三鷹'],
    ['0422000987', '042-200-0987', 'landline', '東京都 国分寺'],
    ['0155800987', '01558-0-0987', 'landline', '北海道 広尾'],
    ['0601234567', '06-0123-4567', 'landline', '大阪府・兵庫県'],
    ['06010000987', '060-1000-0987', 'mobile', null],
    ['08012340987', '080-1234-0987', 'mobile', null],
    ['080-0000-0987', '0800-000-0987', 'toll_free', null],
    ['0120000987', '0120-000-987', 'toll_free', null],
    ['05001230987', '050-0123-0987', 'ip', null],
    ['0570000987', '0570-000-987', 'service', null],
    ['0990000987', '0990-000-987', 'service', null],
    ['0812340987', '081-234-0987', 'other', null],
    ['03012345678', '030-1234-5678', 'other', null],
    ['0900123456', '090-012-3456', 'other', null],
  ])('%s is %s, %s, %s', (text, display, lineType, regionName) => {
    expect(readNumberInput(text)).toMatchObject({ display, lineType, regionName });
  });

  test.each([
    ['＋１ ２０２ ５５５ ０１９９', '12025550199', '+1 202 555 0199', 'US, Canada and others'],
    ['010442079460999', '442079460999', '+44 207 946 0999', 'United Kingdom'],
    ['+39 06 0000 0999', '390600000999', '+39 060 000 0999', 'Italy'],
    ['+800 0000 0999', '80000000999', '+800 0000 0999', undefined],
    ['+295 0000 0110', '29500000110', '+29500000110', undefined],
  ])('%s is international', (text, number, display, country) => {
    const input = readNumberInput(text);
    expect(input).toMatchObject({ number, display, lineType: 'international', regionName: null });
    expect(input.callingCode?.country?.en).toBe(country);
  });

  test.each(REFUSED)('refuses with the reason %s', (reason, texts) => {
    for (const text of texts) expect(readNumberInput(text)).toEqual({ kind: 'invalid', reason });
  });

  test.each(SHORT_CODES)('%s is the short code %s', (text, code, service) => {
    expect(readNumberInput(text)).toEqual({ kind: 'short_code', code, service });
  });

  test('only 0570 is Navi Dial', () => {
    expect(readNumberInput('0570000987').isNaviDial).toBe(true);
    expect(readNumberInput('0990000987').isNaviDial).toBe(false);
  });

  test('a service number as long as a phone number can still be looked up', () => {
    expect(readNumberInput('0088-00-0123')).toMatchObject({
      kind: 'short_code',
      number: '81088000123',
    });
    expect(describeNumber('81088000123').display).toBe('0088-00-0123');
  });

  test.each(NUMBERLESS)('reads %s input', (kind, texts) => {
    for (const text of texts) expect(readNumberInput(text)).toEqual({ kind });
  });

  test('any number reads back from its displayed and dialled forms', () => {
    fc.assert(
      fc.property(fc.oneof(domesticNumbers, foreignNumbers), (number) => {
        const { display, dialled } = describeNumber(number);
        expect(readNumberInput(display).number).toBe(number);
        expect(readNumberInput(dialled).number).toBe(number);
      }),
      { numRuns: 1000 },
    );
  });
});

describe('previewOrigin', () => {
  test.each([
    ['03', 'landline', '東京都'],
    ['047-1', 'landline', '千葉県'],
    ['090', 'mobile', undefined],
    ['0800', 'toll_free', undefined],
    ['+44', 'international', undefined],
    ['+81 6 1', 'landline', '大阪府'],
  ])('%s already tells %s', (text, lineType, prefecture) => {
    const origin = previewOrigin(text);
    expect([origin.lineType, origin.region?.prefecture]).toEqual([lineType, prefecture]);
  });

  test.each(['', '0', '04', '0422', '+', '110', '030123456789'])('%j tells nothing', (text) => {
    expect(previewOrigin(text)).toBeNull();
  });
});
