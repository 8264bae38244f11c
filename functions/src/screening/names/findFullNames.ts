import type { TextSpan } from '@donata/domain';
import type { Analyse } from '../language/analyser';
import { isPartOfLongerName } from './context';
import { findKanjiNames } from './kanjiNames';
import { findSpeltNames } from './speltNames';

/** Where folded text gives a person's surname and given name. A business named after one passes. */
export function findFullNames(text: string, analyse: Analyse): TextSpan[] {
  return [...findKanjiNames(text, analyse), ...findSpeltNames(text, analyse)].filter(
    (name) => !isPartOfLongerName(text, name),
  );
}
