import { japanDay, webUrlSchema, type Warning } from '@donata/domain';
import { readDate } from '../cells/dates';
import { readPhones } from '../cells/phones';
import { oneLine, textProblem } from '../cells/text';
import type { NamedColumns } from '../files/columns';
import { readTable, type Entry } from '../files/readTable';
import type { Log, Place, Problem } from '../importer';
import { readAgency } from './agency';
import { WARNINGS_LAYOUT, type Role } from './layout';

export type Notice = Omit<Warning, 'id' | 'number'>;

/** One number that a row warns of. */
export type WarningRow = Notice & { place: Place; number: string };

export type WholeFileFacts = Partial<Record<Exclude<Role, 'phone'>, string>>;

const sourceSchema = webUrlSchema.max(2000);

function readNotice(entry: Entry<Role>, facts: WholeFileFacts): Notice | Problem {
  const textOf = (role: keyof WholeFileFacts): string => entry.first(role) || (facts[role] ?? '');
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
  return textProblem(title, agencyName) ?? { agency, agencyName, title, publishedOn, sourceUrl };
}

/** Each number that a file warns of, with its notice. */
export async function* readWarningRows(
  file: string,
  { columns = {}, ...facts }: WholeFileFacts & { columns?: NamedColumns<Role> },
  log: Log,
): AsyncGenerator<WarningRow> {
  for await (const entry of readTable(file, WARNINGS_LAYOUT, columns, log)) {
    const { place } = entry;
    const phones = entry.all('phone').flatMap(readPhones);
    const notice =
      phones.length > 0
        ? readNotice(entry, facts)
        : { cause: 'no phone number', value: entry.first('phone') };
    if ('cause' in notice) {
      log.skip(place, notice);
      continue;
    }
    for (const phone of phones) {
      if ('cause' in phone) log.skip(place, phone);
      else yield { place, number: phone.number, ...notice };
    }
  }
}
