import type { Firestore } from 'firebase-admin/firestore';
import type { Role as DirectoryRole } from '../directory/layout';
import type { Edition } from '../directory/saveDirectory';
import type { NamedColumns } from '../files/columns';
import type { Output } from '../importer';
import { registryImporter } from '../registry/registryImporter';
import { collect, runImport } from '../runImport';
import { isWithin } from '../sources/editions';
import type { Role as WarningRole } from '../warnings/layout';
import type { WholeFileFacts } from '../warnings/warningRows';

/** With no database, an import is a dry run. */
export interface Job {
  db: Firestore | null;
  output: Output;
  files: string[];
}

export async function importDirectory(
  { db, output, files }: Job,
  edition: Edition,
  columns?: NamedColumns<DirectoryRole>,
): Promise<void> {
  // Its tables of names and places are slow to load, and the other imports have no use for them.
  const { directoryImporter } = await import('../directory/directoryImporter');
  await runImport(directoryImporter(columns), files, output, {
    only: (listing) => isWithin(edition.prefectures, listing),
    save:
      db &&
      (async (listings) => {
        const { saveDirectory } = await import('./saving');
        await saveDirectory({ db, output }, edition, await collect(listings));
      }),
  });
}

export async function importRegistry(
  { db, output, files }: Job,
  options?: { all?: boolean },
): Promise<void> {
  await runImport(registryImporter(), files, output, {
    save:
      db &&
      (async (changes) => {
        const { saveRegistry } = await import('./saving');
        await saveRegistry({ db, output }, changes, options);
      }),
  });
}

export async function importWarnings(
  { db, output, files }: Job,
  edition: Pick<Edition, 'id' | 'date'>,
  columns?: NamedColumns<WarningRole>,
  facts?: WholeFileFacts,
): Promise<void> {
  // Its date parsers are slow to load, and the other imports have no use for them.
  const { warningsImporter } = await import('../warnings/warningsImporter');
  await runImport(warningsImporter(columns, facts), files, output, {
    save:
      db &&
      (async (warnings) => {
        const { saveWarnings } = await import('./saving');
        await saveWarnings({ db, output }, edition, await collect(warnings));
      }),
  });
}
