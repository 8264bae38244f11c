import type { TextSpan } from '@donata/domain';
import type { Analyse } from '../language/analyser';
import { readPassage, type Phrase } from './passage';
import { findHate } from './hate';
import { findInsults } from './insults';
import { findAdvances, findObsceneWords } from './obscenity';
import { readReportedSpeech } from './reportedSpeech';
import { findThreats } from './threats';

type Abuse = 'threat' | 'hate' | 'insult' | 'obscenity';

/** The abuse in folded text. An author may repeat what a caller said, except obscene words. */
export function findAbuse(text: string, analyse: Analyse): Record<Abuse, TextSpan[]> {
  const passage = readPassage(text, analyse);
  const isReported = readReportedSpeech(text, passage);
  const isAuthorsOwn = (phrase: Phrase): boolean => !isReported(phrase);
  return {
    threat: findThreats(passage).filter(isAuthorsOwn),
    hate: findHate(passage).filter(isAuthorsOwn),
    insult: findInsults(passage).filter(isAuthorsOwn),
    obscenity: [...findObsceneWords(passage), ...findAdvances(passage).filter(isAuthorsOwn)],
  };
}
