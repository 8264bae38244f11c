/**
 * Terms that play the same part in a rule. A term is one or more whole words, written as
 * `spellingOf` gives them: hiragana for any kana, and lower-case English joined by hyphens. A term
 * that ends in a verb's or adjective's dictionary form stands for its other forms too.
 */
export type Vocabulary = readonly string[];

/** Reads terms separated by white space. */
export function vocabulary(terms: string): Vocabulary {
  return terms.trim().split(/\s+/);
}
