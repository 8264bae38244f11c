// A list that comes from one notice gives its agency, title, date and source only once.
import { columnFlag, readHeader } from '../files/columns';
import type { Entry, Table } from '../files/readTable';
import { ImportError } from '../importError';
import { WARNINGS_LAYOUT, type Role } from './layout';

/** Each fact of a notice, with the option that gives it for a whole file. */
const FACT_FLAGS = {
  agency: '--agency',
  title: '--title',
  date: '--date',
  source: '--source-url',
} as const;

export type Fact = keyof typeof FACT_FLAGS;

export type WholeFileFacts = Partial<Record<Fact, string>>;

/** A fact that stands above the header as a label and a value: 機関：金融庁, in one cell or two. */
function factAbove({ titleRows }: Table<Role>, fact: Fact): string | undefined {
  for (const { cells } of titleRows.toReversed()) {
    const [first = '', second] = cells.filter(Boolean);
    const [, label = first, value = second] = /^(.*?)[:：](?!\/\/)\s*(\S.*)$/s.exec(first) ?? [];
    if (value && readHeader([label], WARNINGS_LAYOUT, {}).roles.has(fact)) return value;
  }
  return undefined;
}

/** A fact that only a table's first row gives, as a cell merged down its whole column does. */
function factAtTheTop([top, ...others]: Entry<Role>[], fact: Fact): string | undefined {
  return others.every(({ first }) => first(fact) === '') ? top?.all(fact)[0] : undefined;
}

/** What holds for each row of one table that does not say otherwise. */
export function factsOfTable(
  table: Table<Role>,
  entries: Entry<Role>[],
  options: WholeFileFacts,
): WholeFileFacts {
  const facts: WholeFileFacts = {};
  const missing: string[] = [];
  for (const fact of Object.keys(FACT_FLAGS) as Fact[]) {
    facts[fact] = options[fact] ?? factAbove(table, fact) ?? factAtTheTop(entries, fact);
    if (facts[fact] === undefined && !table.roles.has(fact)) {
      missing.push(
        `No column has the ${fact}: give it with ${FACT_FLAGS[fact]}, or name its column with ${columnFlag(fact)}.`,
      );
    }
  }
  if (missing.length > 0) throw new ImportError(missing.join('\n'));
  return facts;
}
