import type { TextSpan } from '@donata/domain';
import { groupBy } from 'es-toolkit';
import type { Analyse, Word } from '../language/analyser';
import { analyseWithSlang, plainLetters, spellingOf, unstretched } from './spelling';
import type { Vocabulary } from '../language/vocabulary';

/** One or more whole words of a body, with what surrounds them. */
export interface Phrase extends TextSpan {
  /** In plain letters, as `before` and `after` are. */
  text: string;
  /** The nearby part of its sentence on each side. */
  before: string;
  after: string;
  /** The word that it directly follows, with no space between. */
  previous: Word | undefined;
}

/** A body, ready for the rules to search. */
export interface Passage {
  /** Every place where a term of the first vocabulary is followed by one of the next, and so on. */
  find: (first: Vocabulary, ...following: Vocabulary[]) => Phrase[];
}

/** The words from index `from` up to, but not including, `to`. */
interface Run extends TextSpan {
  from: number;
  to: number;
}

/** The analyser cuts slang into odd pieces (ぼけ なす, くそ やろ う), so a term may take this many words. */
const MAX_WORDS = 7;

const CONTEXT_LENGTH = 40;

/** A sentence goes on after the exclamation that it quotes: 殺すぞ!と脅された. */
const SENTENCE_END = /[。\n]|[!?](?![!?]*(?:と|って))|\.(?: |$)/;

/** Slipped between letters to get past a filter, as in 死・ね. */
const PADDING = /^[.*_/・]$/;

function joined(left: string, right: string): string {
  return /[a-z]$/.test(left) && /^[a-z]/.test(right) ? `${left}-${right}` : left + right;
}

/** Every short run of words, under each term that it could be. */
function indexRuns(words: Word[]): Map<string, Run[]> {
  const runs = new Map<string, Run[]>();
  const spelt = words.map((word) => ({
    end: word.end,
    spelling: spellingOf(word),
    baseForm: plainLetters(word.baseForm),
  }));
  words.forEach(({ start }, from) => {
    let soFar = '';
    spelt.slice(from, from + MAX_WORDS).forEach(({ end, spelling, baseForm }, offset) => {
      const inBaseForm = joined(soFar, baseForm);
      soFar = joined(soFar, spelling);
      for (const term of new Set([soFar, inBaseForm, unstretched(soFar)])) {
        if (!runs.has(term)) runs.set(term, []);
        runs.get(term)?.push({ start, end, from, to: from + offset + 1 });
      }
    });
  });
  return runs;
}

export function readPassage(text: string, analyse: Analyse): Passage {
  const words = analyseWithSlang(text, analyse).filter((word) => !PADDING.test(word.text));
  const runs = indexRuns(words);
  const plain = plainLetters(text);

  function runsOf(terms: Vocabulary): Run[] {
    return terms.flatMap((term) => runs.get(term) ?? []);
  }

  function followedBy(heads: Run[], terms: Vocabulary): Run[] {
    const tails = groupBy(runsOf(terms), ({ from }) => from);
    return heads.flatMap((head) =>
      (tails[head.to] ?? []).map(({ to, end }) => ({ ...head, to, end })),
    );
  }

  function phraseOf({ start, end, from }: Run): Phrase {
    const previous = words[from - 1];
    return {
      start,
      end,
      text: plain.slice(start, end),
      before:
        plain
          .slice(Math.max(0, start - CONTEXT_LENGTH), start)
          .split(SENTENCE_END)
          .at(-1) ?? '',
      after: plain.slice(end, end + CONTEXT_LENGTH).split(SENTENCE_END)[0] ?? '',
      previous: previous?.end === start ? previous : undefined,
    };
  }

  return {
    find: (first, ...following) => following.reduce(followedBy, runsOf(first)).map(phraseOf),
  };
}
