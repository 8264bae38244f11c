import { findHelpline, japanDay, webUrlSchema, type Warning } from '@donata/domain';
import { readDate } from '../cells/dates';
import { readPhones } from '../cells/phones';
import { oneLine, textProblem } from '../cells/text';
import type { NamedColumns } from '../files/columns';
import { readTable, type Entry, type Table } from '../files/readTable';
import type { Log, Place, Problem } from '../importer';
import { readAgency } from './agency';
import { WARNINGS_LAYOUT, type Role } from './layout';
import { factsOfTable, type Fact, type WholeFileFacts } from './wholeFileFacts';

export type Notice = Omit<Warning, 'id' | 'number'>;

/** One number that a row warns of. */
export type WarningRow = Notice & { place: Place; number: string };

export type { WholeFileFacts };

const sourceSchema = webUrlSchema.max(2000);

function readNotice(entry: Entry<Role>, facts: WholeFileFacts): Notice | Problem {
  const textOf = (role: Fact): string => entry.first(role) || (facts[role] ?? '');
  const agencyName = oneLine(textOf('agency'));
  const title = oneLine(textOf('title'));
  const publishedOn = readDate(textOf('date'));
  const sourceUrl = [...entry.all('source'), textOf('source')].find(
    (text) => sourceSchema.safeParse(text).success,
  );
  if (agencyName === '') return { cause: 'no agency' };
  if (title === '') return { cause: 'no title' };
  if (typeof publishedOn !== 'string') return publishedOn;
  if (publishedOn > japanDay(Date.now())) {
    return { cause: 'the date is in the future', value: textOf('date') };
  }
  if (sourceUrl === undefined) {
    return { cause: 'the source is not an http(s) address', value: textOf('source') };
  }
  const agency = readAgency(agencyName);
  return (
    textProblem(textOf('title'), textOf('agency')) ?? {
      agency,
      agencyName,
      title,
      publishedOn,
      sourceUrl,
    }
  );
}

function* warningsIn(entry: Entry<Role>, facts: WholeFileFacts, log: Log): Generator<WarningRow> {
  const { place } = entry;
  const phones = entry.all('phone').flatMap(readPhones);
  const notice =
    phones.length > 0
      ? readNotice(entry, facts)
      : { cause: 'no phone number', value: entry.first('phone') };
  if ('cause' in notice) {
    log.skip(place, notice);
    return;
  }
  for (const phone of phones) {
    if ('cause' in phone) log.skip(place, phone);
    else if (findHelpline(phone.number)) {
      log.skip(place, { cause: 'a public helpline', value: phone.display });
    } else yield { place, number: phone.number, ...notice };
  }
}

/** Each number that a file warns of, with its notice. */
export async function* readWarningRows(
  file: string,
  { columns = {}, ...options }: WholeFileFacts & { columns?: NamedColumns<Role> },
  log: Log,
): AsyncGenerator<WarningRow> {
  const tables = new Map<Table<Role>, Entry<Role>[]>();
  for await (const entry of readTable(file, WARNINGS_LAYOUT, columns, log)) {
    if (!tables.get(entry.table)?.push(entry)) tables.set(entry.table, [entry]);
  }

  // A phone column alone makes a header. Above a fuller one it was a title, such as 詐欺の電話番号,
  // and a number between the two is more likely the agency's own.
  const hasFullHeader = [...tables.keys()].some(({ roles }) => roles.size > 1);
  for (const [table, entries] of tables) {
    if (hasFullHeader && table.roles.size === 1) {
      for (const { place } of entries) log.skip(place, { cause: 'stands outside the table' });
    } else {
      const facts = factsOfTable(table, entries, options);
      for (const entry of entries) yield* warningsIn(entry, facts, log);
    }
  }
}
