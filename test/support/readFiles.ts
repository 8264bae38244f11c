import { readDirectoryRows } from '../../tools/import/src/directory/directoryRow';
import { tempFile } from './importFiles';

/** Collects the rows that a reader yields, and all that it logs. */
export async function collectRows(read) {
  const said = { rows: [], skipped: [], notes: [], progress: 0 };
  const log = {
    skip: ({ line }, { cause }) => said.skipped.push(`${line}: ${cause}`),
    note: ({ line }, { cause }) => said.notes.push(`${line}: ${cause}`),
    progress: (share) => (said.progress = share),
  };
  for await (const row of read(log)) said.rows.push(row);
  return said;
}

/** Reads a directory file's rows. `sites` are their names, and `legalNames` null where none is proven. */
export async function readDirectory(content, { name, columns = {} } = {}) {
  const file = tempFile(content, name);
  const said = await collectRows((log) => readDirectoryRows(file, columns, log));
  return {
    ...said,
    sites: said.rows.map(({ site }) => site.name),
    legalNames: said.rows.map((row) => (row.hasLegalName ? row.organisation.name : null)),
  };
}
