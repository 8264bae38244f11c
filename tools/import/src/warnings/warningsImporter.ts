import { webUrlSchema, type Warning } from '@donata/domain';
import { v5 as uuidFromName } from 'uuid';
import { readDate } from '../cells/dates';
import { readPhones } from '../cells/phones';
import { oneLine, textProblem } from '../cells/text';
import type { NamedColumns } from '../files/columns';
import { readTable, type Entry } from '../files/readTable';
import type { Importer, Log, Problem } from '../importer';
import { readAgency } from './agency';
import { WARNINGS_LAYOUT, type Role } from './layout';
import { saveWarnings } from './saveWarnings';

type Notice = Omit<Warning, 'id' | 'number'>;

const sourceSchema = webUrlSchema.max(2000);

function readNotice({ all, first }: Entry<Role>): Notice | Problem {
  const title = oneLine(first('title'));
  const publishedOn = readDate(first('date'));
  const sourceUrl = all('source').find((text) => sourceSchema.safeParse(text).success);
  if (first('agency') === '') return { cause: 'no agency' };
  if (title === '') return { cause: 'no title' };
  if (typeof publishedOn !== 'string') return publishedOn;
  if (sourceUrl === undefined) {
    return { cause: 'the source is not an http(s) address', value: first('source') };
  }
  return (
    textProblem(title) ?? {
      agency: readAgency(first('agency')),
      agencyName: oneLine(first('agency')),
      title,
      publishedOn,
      sourceUrl,
    }
  );
}

async function* readWarnings(
  entries: AsyncIterable<Entry<Role>>,
  log: Log,
): AsyncGenerator<Warning[]> {
  const titlesSeen = new Map<string, Set<string>>();

  /**
   * The id leaves out the title and the agency, so that importing a corrected sheet corrects the
   * warning. Notices that share all the rest are told apart by their order. Null for a repeat.
   */
  function claimId(number: string, { title, publishedOn, sourceUrl }: Notice): string | null {
    const key = [sourceUrl, publishedOn, number].join(' ');
    const titles = titlesSeen.get(key) ?? new Set();
    if (titles.has(title)) return null;
    titlesSeen.set(key, titles.add(title));
    return uuidFromName(`${key} ${titles.size}`, uuidFromName.URL);
  }

  for await (const entry of entries) {
    const phones = entry.all('phone').flatMap(readPhones);
    const notice =
      phones.length > 0
        ? readNotice(entry)
        : { cause: 'no phone number', value: entry.first('phone') };
    if ('cause' in notice) {
      log.skip(entry.place, notice);
      continue;
    }
    for (const phone of phones) {
      if ('cause' in phone) {
        log.skip(entry.place, phone);
        continue;
      }
      const id = claimId(phone.number, notice);
      if (id === null) {
        log.skip(entry.place, { cause: 'repeats an earlier row', value: phone.display });
      } else yield [{ id, number: phone.number, ...notice }];
    }
  }
}

export function warningsImporter(named: NamedColumns<Role> = {}): Importer<Warning> {
  return {
    read: (file, log) => readWarnings(readTable(file, WARNINGS_LAYOUT, named, log), log),
    records: (warning) => [warning],
    save: saveWarnings,
  };
}
