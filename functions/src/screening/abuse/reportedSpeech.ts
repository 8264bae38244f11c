import { spansOf, type TextSpan } from '@donata/domain';
import { vocabulary } from '../language/vocabulary';
import type { Passage, Phrase } from './passage';
import { plainLetters } from './spelling';

/** 言われた, 脅されて, 罵られました. 思われます is the author's own opinion. */
const PASSIVE = '(?<!思)[かがさたばまらわ]れ(?:[たてまる、]|$)';

/** Other words for speech that came at the author. 言ってやった and 言いたい are the author's own. */
const WAS_SAID = [
  PASSIVE,
  ...vocabulary(`
    言ってき 言ってく 言ってい 言ってま 言ってた 言って切 言って電話 言い残 言い捨 言い放 言い出
    言う$ 言う男 言う女 脅 怒鳴 罵 叫んで 吐き捨 吐いて 逆ぎれ 連呼 繰り返 送ってき 入ってい 入ってま
    残って 聞こえ 暴言 捨て台詞 捨てぜりふ 留守電 めっせーじ`),
].join('|');

const ENGLISH_REPORT =
  /\b(?:he|she|they|caller|man|woman|guy|lady|person|voice|and|then) (?:\w+ )?(?:said|says|told|yelled|shouted|screamed|threatened|called (?:me|her|him|us|my))\b/;

const QUOTATION = /「[^「」]*」|『[^『』]*』|“[^“”]*”|"[^"]*"/g;

/** Tested on a sentence whose quotations are blanked out with this letter. */
const BLANK = '＿';
const SPEAKS_OF_SPEECH = new RegExp(
  `${WAS_SAID}|${ENGLISH_REPORT.source}|一言|言葉|台詞|せりふ|発言` +
    `|(?:たら|[るう]と)、?${BLANK}|${BLANK}(?:だって|だそう|とのこと|という|と言って(?!や))`,
);

/** The words in quotation marks, where their sentence says that the caller spoke them. */
function findQuotations(text: string): TextSpan[] {
  const blanked = plainLetters(text).replace(QUOTATION, ({ length }) => BLANK.repeat(length));
  const sentences = spansOf(/[^。\n]+/g, blanked).filter(({ start, end }) =>
    SPEAKS_OF_SPEECH.test(blanked.slice(start, end)),
  );
  return spansOf(QUOTATION, text).filter((quotation) =>
    sentences.some((sentence) => contains(sentence, quotation)),
  );
}

function contains(outer: TextSpan, inner: TextSpan): boolean {
  return outer.start <= inner.start && inner.end <= outer.end;
}

const QUOTING_PARTICLES = vocabulary('と とか って など なんて だの という っていう');
const AFTER_A_QUOTATION = new RegExp(
  `^(?:[^「『、]{0,12}(?:${WAS_SAID}|[てで]き[たま])|のこと|内容|電話|$)`,
);

/** After a comma the particle closes someone's words, whatever the verb: 〜ぞ、と態度が変わった. */
function closesQuotation({ before, text, after }: Phrase): boolean {
  if (/思[いうっ]|言いた|言ってや/.test(after.slice(0, 8))) return false;
  return AFTER_A_QUOTATION.test(after) || (before.endsWith('、') && text === 'と');
}

/**
 * What may stand between a phrase and the particle that closes its quotation: the rest of a clause
 * and a few short ones. In クソ野郎に払えと言われた the particle に puts the phrase outside it.
 */
const REST_OF_A_QUOTATION = /^(?!に|から|[がはの].)[^、「『]{0,14}(?:、[^、「『]{0,5}){0,3}$/;

/** Tells the phrases that the caller said (「殺すぞ」と脅された, 死ねと言われた) from the author's own. */
export function readReportedSpeech(text: string, { find }: Passage): (phrase: Phrase) => boolean {
  const quotations = findQuotations(text);
  const closings = find(QUOTING_PARTICLES).filter(closesQuotation);

  function isClosedBy({ end, after }: Phrase, particle: Phrase): boolean {
    const distance = particle.start - end;
    return (
      distance >= 0 && distance < after.length && REST_OF_A_QUOTATION.test(after.slice(0, distance))
    );
  }

  return (phrase) =>
    quotations.some((quotation) => contains(quotation, phrase)) ||
    closings.some((particle) => isClosedBy(phrase, particle)) ||
    /^(?:呼ばわり|よばわり|扱い)を?(?:され|して[きく])/.test(phrase.after) ||
    ENGLISH_REPORT.test(phrase.before);
}
