import {
  BODY_HOLD_REASONS,
  foldText,
  typedWords,
  type BodyHold,
  type TextSpan,
} from '@donata/domain';
import { findAbuse } from './abuse/findAbuse';
import { findEntries, readBlocklist, type Blocklist } from './blocklist';
import { loadAnalyser } from './language/analyser';
import { findFullNames } from './names/findFullNames';
import { findStreetAddresses } from './streetAddress';

function overlap(a: TextSpan, b: TextSpan): boolean {
  return a.start < b.end && b.start < a.end;
}

/** The first thing in a body that a moderator must see before it is published, or null. */
export async function findHold(
  body: string,
  blocklist: Blocklist = readBlocklist({}),
): Promise<BodyHold | null> {
  const analyse = await loadAnalyser();
  const text = foldText(body);
  const found: Record<BodyHold['reason'], TextSpan[]> = {
    ...findAbuse(text, analyse),
    full_name: findFullNames(text, analyse),
    address: findStreetAddresses(text),
    blocklist: findEntries(text, blocklist.words),
  };
  const allowed = findEntries(text, blocklist.allowed);
  const [first] = BODY_HOLD_REASONS.flatMap((reason) =>
    found[reason].map((span) => ({ reason, span })),
  )
    .filter(({ span }) => !allowed.some((phrase) => overlap(phrase, span)))
    .toSorted((a, b) => a.span.start - b.span.start || b.span.end - a.span.end);
  return first ? { reason: first.reason, match: typedWords(body, first.span) } : null;
}
