import {
  describeNumber,
  readNameQuery,
  readNumberInput,
  type NameQuery,
  type NumberInput,
  type PhoneNumber,
  type RefusalReason,
} from '@donata/domain';

export const SEARCH_MODES = ['number', 'name'] as const;

export type SearchMode = (typeof SEARCH_MODES)[number];

interface Refusal {
  kind: 'refusal';
  reason:
    | RefusalReason
    | `name_${Exclude<NameQuery['kind'], 'name'>}`
    | 'nothing_to_paste'
    | 'paste_not_allowed';
}

/** An answer that is shown where the text was entered. `nameOffer` may be searched as a name. */
export type Reply = (
  Extract<NumberInput, { kind: 'choice' | 'short_code' | 'withheld' }> | Refusal
) & { nameOffer?: string };

type NumberAnswer = Reply | Extract<NumberInput, { kind: 'number' }>;

export type SearchAnswer = NumberAnswer | { kind: 'name'; query: string };

const SENTENCE_OR_LINK = /[。\n].|ください|ました|:\/\/|.{50}/;

/** Tells 「カギの110番」 and 「スタジオ007」 from 「110番」, 「TEL 03-1234-56」 and a message. */
function looksLikeName(text: string): boolean {
  if (SENTENCE_OR_LINK.test(text.trim())) return false;
  const count = (pattern: RegExp): number => text.match(pattern)?.length ?? 0;
  return count(/\p{L}/gu) >= Math.max(1, count(/\p{N}/gu));
}

/** The answer to text that was given as a number: in the field, in a link, or by sharing. */
export function answerAsNumber(text: string): NumberAnswer {
  const input = readNumberInput(text);
  if (input.kind === 'blank') return { kind: 'withheld' };
  if (input.kind !== 'invalid' && input.kind !== 'short_code') return input;

  const name = readNameQuery(text);
  const reply: Reply = input.kind === 'invalid' ? { ...input, kind: 'refusal' } : input;
  return name.kind === 'name' && looksLikeName(text) ? { ...reply, nameOffer: text.trim() } : reply;
}

/** Digits such as 109 are no attempt at a phone number, and may well be a name. */
const MAY_BE_A_NAME: Refusal['reason'][] = ['no_number', 'not_a_number', 'text_too_long'];

function answerAsName(text: string): SearchAnswer {
  const name = readNameQuery(text);
  const query = text.trim();
  const asName: SearchAnswer =
    name.kind === 'name'
      ? { kind: 'name', query }
      : { kind: 'refusal', reason: `name_${name.kind}` };

  const asNumber = answerAsNumber(text);
  switch (asNumber.kind) {
    case 'number':
    case 'choice':
      return asNumber;
    case 'withheld':
      return name.kind === 'name' ? { ...asNumber, nameOffer: query } : asName;
    case 'short_code':
      return asNumber.nameOffer ? asName : asNumber;
    case 'refusal':
      return asNumber.nameOffer || MAY_BE_A_NAME.includes(asNumber.reason) ? asName : asNumber;
  }
}

/** The toggle settles only what the text leaves open. */
export function answerSearch(text: string, mode: SearchMode): SearchAnswer {
  return mode === 'number' ? answerAsNumber(text) : answerAsName(text);
}

/** The number whose Detail a link opens. A carrier's service number has one if it is long enough. */
export function linkedNumber(text: string): PhoneNumber | null {
  const input = readNumberInput(text);
  if (input.kind === 'short_code' && input.number) return describeNumber(input.number);
  return input.kind === 'number' ? input : null;
}
