import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { OFFERED, OPENED } from '../../../../test/cases/numberInput';
import { readNumberInput } from './numberInput';
import { describeNumber, fitsNumberingPlan } from './phoneNumber';

/** What is opened unasked, the list of what is offered, or the kind of any other answer. */
function answerTo(text) {
  const input = readNumberInput(text);
  if (input.kind === 'choice') return input.numbers.map(({ dialled }) => dialled);
  return input.kind === 'number' ? input.dialled : input.kind;
}

test.each(OPENED)('%j opens %s', (text, dialled) => expect(answerTo(text)).toBe(dialled));

test.each(OFFERED)('%j offers %j', (text, offers) => expect(answerTo(text)).toEqual(offers));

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
