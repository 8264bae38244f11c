import type { Warning } from '@donata/domain';
import { v5 as uuidFromName } from 'uuid';
import type { NamedColumns } from '../files/columns';
import type { Importer, Log } from '../importer';
import type { Role } from './layout';
import { readWarningRows, type Notice, type WarningRow, type WholeFileFacts } from './warningRows';

async function* readWarnings(rows: AsyncIterable<WarningRow>, log: Log): AsyncGenerator<Warning[]> {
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

  for await (const { place, number, ...notice } of rows) {
    const id = claimId(number, notice);
    if (id === null) log.skip(place, { cause: 'repeats an earlier row', value: `+${number}` });
    else yield [{ id, number, ...notice }];
  }
}

export function warningsImporter(
  columns: NamedColumns<Role> = {},
  facts: WholeFileFacts = {},
): Importer<Warning> {
  return {
    async *read(files, log) {
      for (const file of files) {
        yield* readWarnings(readWarningRows(file, { columns, ...facts }, log), log);
      }
    },
    records: (warning) => [warning],
  };
}
