import type { TextSpan } from '@donata/domain';
import { once } from 'es-toolkit';

export interface Word extends TextSpan {
  text: string;
  /** As a dictionary lists it: 殺す for 殺し. */
  baseForm: string;
  /** In katakana. Empty for a word that the dictionary lacks. */
  reading: string;
  /** IPADIC's part of speech, from general to specific: 名詞, 固有名詞, 人名, 姓. */
  tags: string[];
}

/** The parts of speech that the rules ask about. */
const TAGS = {
  noun: '名詞',
  properNoun: '固有名詞',
  personalName: '人名',
  surname: '姓',
  givenName: '名',
  prefix: '接頭詞',
  suffix: '接尾',
  verb: '動詞',
  adjective: '形容詞',
  auxiliary: '助動詞',
  unknown: 'UNK',
};

/** Whether there is a word, and it is one of these parts of speech. */
export function isA(word: Word | undefined, ...parts: (keyof typeof TAGS)[]): boolean {
  return parts.some((part) => word?.tags.includes(TAGS[part]));
}

/** A word such as 電機 or 担当. A single kanji tells nothing, since nearly each is some word. */
export function isOrdinaryWord(word: Word): boolean {
  return word.text.length > 1 && !isA(word, 'properNoun', 'unknown');
}

/** Divides Japanese text into its words, leaving out the spaces. */
export type Analyse = (text: string) => Word[];

/** What Lindera gives for a word. An unknown one has only the first two fields. */
interface Token {
  surface: string;
  partOfSpeech: string;
  partOfSpeechSubcategory1?: string;
  partOfSpeechSubcategory2?: string;
  partOfSpeechSubcategory3?: string;
  baseForm?: string;
  reading?: string;
}

/** Variants that surnames keep and the dictionary mostly lacks. */
const STANDARD_KANJI: Record<string, string> = {
  髙: '高',
  﨑: '崎',
  濵: '浜',
  德: '徳',
  邉: '辺',
  邊: '辺',
  廣: '広',
  眞: '真',
};

function wordsOf(text: string, tokens: Token[]): Word[] {
  let end = 0;
  return tokens.map((token) => {
    const start = text.indexOf(token.surface, end);
    end = start + token.surface.length;
    return {
      start,
      end,
      text: token.surface,
      baseForm: token.baseForm ?? token.surface,
      reading: token.reading ?? '',
      tags: [
        token.partOfSpeech,
        token.partOfSpeechSubcategory1,
        token.partOfSpeechSubcategory2,
        token.partOfSpeechSubcategory3,
      ].filter((tag) => tag !== undefined),
    };
  });
}

/**
 * All the functions share one bundle, so the dictionary is imported on first use. Those that
 * screen nothing never spend its time and memory.
 */
export const loadAnalyser = once(async (): Promise<Analyse> => {
  const { TokenizerBuilder } = await import('lindera-wasm-nodejs-ipadic');
  const builder = new TokenizerBuilder();
  builder.setDictionary('embedded://ipadic');
  const tokenizer = builder.build();
  return (typed) => {
    const text = typed.replace(/./g, (letter) => STANDARD_KANJI[letter] ?? letter);
    return wordsOf(text, tokenizer.tokenize(text) as Token[]);
  };
});
