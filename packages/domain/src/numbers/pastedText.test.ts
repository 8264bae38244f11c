import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { readNumberInput } from './numberInput';
import { describeNumber, fitsNumberingPlan } from './phoneNumber';

/** What is opened unasked, the list of what is offered, or the kind of any other answer. */
function answerTo(text) {
  const input = readNumberInput(text);
  if (input.kind === 'choice') return input.numbers.map(({ dialled }) => dialled);
  return input.kind === 'number' ? input.dialled : input.kind;
}

test.each([
  ['着信通知 01/05 10:12 0301234567', '0301234567'],
  ['0107 1012 0301234567', '0301234567'],
  ['01/07 14:3209001230002', '09001230002'],
  ['2027年1月7日 10時12分 0301234567 3分20秒', '0301234567'],
  ['2027.1.7 10.12 03.0123.4567', '0301234567'],
  ['03-0123-4567 (2) 昨日', '0301234567'],
  ['03 0123 4567 2', '0301234567'],
  ['03-0123-\n4567', '0301234567'],
  ['03-0123-4567…', '0301234567'],
  ['100-0001 見本区1-2-3-405 03 0123 4567', '0301234567'],
  ['伝言 01/07 14:32 09001230002 伝言1件をお預かりしています。再生は1417へ', '09001230002'],
  ['お荷物 412345678901 をお届けします。担当 080-1000-0123', '08010000123'],
  ['再配達は0120-00-0123 (8:00～21:00)', '0120000123'],
  ['0120 00 01 23', '0120000123'],
  ['090-0123-000 2件', '0900123000'],
  ['Missed call from +1 (202) 555-0100 on Jan 4 at 3:45 PM', '+12025550100'],
  ['+1 202 555 0100 2 missed calls', '+12025550100'],
  ['+33 6 39 98 01 23', '+33639980123'],
  ['+7 900 000 01 23', '+79000000123'],
])('%j opens %s', (text, dialled) => expect(answerTo(text)).toBe(dialled));

test.each([
  ['TEL1:03-0123-4567 TEL2:03-0123-4568', ['0301234567', '0301234568']],
  ['①03-0123-4567②090-0123-4567', ['0301234567', '09001234567']],
  ['03 0123 4567 090 0123 4567', ['0301234567', '09001234567']],
  ['819001234567\n至急03-0123-4567まで', ['09001234567', '0301234567']],
  ['お客様番号0123456789 未納のため 03-0123-4567 まで', ['0123456789', '0301234567']],
  ['https://example.com/?id=0123456789', ['0123456789']],
  ['301234567', ['0301234567']],
  ['81 90 0123 4567', ['09001234567']],
  ['12025550100', ['+12025550100']],
  ['(202) 555-0100', ['+12025550100']],
  ['18609001234567', ['09001234567']],
  ['0033 03-0123-4567', ['0301234567']],
  ['0033 6 39 98 01 23', ['+33639980123']],
  ['001 010 1 202 555 0100', ['+12025550100']],
  ['090-0123-456 7', ['0900123456', '09001234567']],
  ['+44 20 7946 0000 4 Jan', ['+442079460000', '+4420794600004']],
])('%j offers %j', (text, offers) => expect(answerTo(text)).toEqual(offers));

test('finds the number at the end of a message of 2,000 characters', () => {
  const notice = '2027/01/07 14:32 ご利用料金29,800円が2件未納です。'.repeat(60);
  expect(notice.length).toBeGreaterThan(2000);
  expect(answerTo(`${notice}03-0123-4567まで`)).toBe('0301234567');
});

describe('a number among dates, times, counts, prices and words', () => {
  const oneOf = (...patterns) => fc.oneof(...patterns.map((pattern) => fc.stringMatching(pattern)));
  const assigned = oneOf(/^81[1-9]{2}\d{7}$/, /^81[5-9]0\d{8}$/, /^81(120|570)\d{6}$/).filter(
    fitsNumberingPlan,
  );
  const anyNumber = fc.oneof(
    assigned,
    oneOf(/^81[2-9]\d{8,9}$/),
    oneOf(/^[1-9]\d{6,14}$/, /^(1|44|86)\d{10}$/).filter((number) => !number.startsWith('81')),
  );

  const selfEvidentFigure = oneOf(
    /^202\d\/(0[1-9]|1[0-2])\/[0-2]\d$/,
    /^202\d-(0[1-9]|1[0-2])-[0-2]\d$/,
    /^0?[1-9]\/[0-2]?\d$/,
    /^(202\d年)?[1-9]月[12]?\d日$/,
    /^[01]?\d:[0-5]\d(:[0-5]\d)?$/,
    /^1?\d時[0-5]\d分$/,
    /^[1-9]\d?(件|回|分前)$/,
    /^\([1-9]\d?\)$/,
    /^[1-9]\d?,\d00円?$/,
    /^[1-9]\d{2,5}円$/,
    /^¥[1-9]\d{2,5}$/,
    /^(着信|昨日|から|まで|TEL:|携帯|Missed call|【重要】)$/,
  );
  const anyFigure = fc.oneof(
    selfEvidentFigure,
    oneOf(/^[1-9]$/, /^[1-9]\d calls$/, /^Jan [0-2][1-9]$/),
  );

  const toFullWidth = (text) =>
    text.replace(/[!-~]/g, (sign) => String.fromCharCode(sign.charCodeAt(0) + 0xfee0));
  const usualSpelling = fc.constantFrom(
    ({ display }) => display,
    ({ dialled }) => dialled,
    ({ number }) => `+${number}`,
    ({ number }) => `010${number}`,
    ({ display }) => toFullWidth(display),
    ({ display }) => `\u202a${display.replace(/^0/, '+81 ')}\u202c`,
    ({ display }) => display.replace(/^0/, '+81 (0)'),
    ({ display }) => display.replaceAll('-', ' '),
    ({ display }) => display.replace(/[- ]/g, 'ー'),
    ({ display }) => display.replace(/-(\d+)-/, '($1)'),
  );
  const damagedSpelling = fc.constantFrom(
    ({ number }) => number,
    ({ dialled }) => dialled.slice(1),
    ({ display }) => display.slice(1),
    ({ display }) => `184 ${display}`,
    ({ dialled }) => `186${dialled}`,
    ({ display }) => `0033-${display}`,
    ({ number }) => `00${number}`,
  );

  function assertForTexts(number, spelling, figure, check) {
    const side = fc.array(fc.tuple(figure, fc.constantFrom(' ', '\n', '　', '、', '\t', ' - ')), {
      maxLength: 4,
    });
    const property = fc.property(number, spelling, side, side, (digits, spell, before, after) => {
      const described = describeNumber(digits);
      const parts = [before, spell(described), after.map(([figure, gap]) => [gap, figure])];
      const text = parts.flat(2).join('');
      check(answerTo(text), described.dialled, JSON.stringify(text));
    });
    fc.assert(property, { numRuns: 2000 });
  }

  test('is opened or offered, and never another in its place', () => {
    assertForTexts(anyNumber, usualSpelling, anyFigure, (answer, dialled, text) =>
      expect([answer].flat(), text).toContain(dialled),
    );
  });

  test('is opened at once if it is Japanese and the figures say what they are', () => {
    assertForTexts(assigned, usualSpelling, selfEvidentFigure, (answer, dialled, text) =>
      expect(answer, text).toBe(dialled),
    );
  });

  test('is only offered if it has lost its start or gained a prefix', () => {
    assertForTexts(assigned, damagedSpelling, anyFigure, (answer, dialled, text) =>
      expect(answer, text).toEqual(expect.arrayContaining([dialled])),
    );
  });
});
