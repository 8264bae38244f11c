import { existsSync } from 'node:fs';
import { readdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { messageOf } from '../importError';
import { readSourceFolder, SOURCES_FILE, type FolderSource } from '../sources/sourceFolder';
import type { PublishedSource } from './catalogue';
import { downloadEdition } from './download';

/** An edition's file, from its source's folder: `2026-03/list.csv`. */
const EDITION_FILE = /^\d{4}-\d\d\/[^./][^/]*\.(?:csv|zip|xlsx)$/i;

/** The newest edition in a source's folder, whether it was downloaded or saved by hand. */
async function newestSaved(folder: string, source: PublishedSource): Promise<FolderSource | null> {
  const { id, publisher, title, url, licence } = source;
  const own = path.join(folder, id);
  const saved = (existsSync(own) ? await readdir(own, { recursive: true }) : [])
    .map((file) => file.replaceAll(path.sep, '/'))
    .filter((file) => EDITION_FILE.test(file))
    .sort();
  const asOf = saved.at(-1)?.split('/')[0];
  if (asOf === undefined) return null;
  const files = saved.filter((file) => file.startsWith(asOf)).map((file) => `${id}/${file}`);
  return { id, files, publisher, title, url, asOf, licence };
}

/**
 * Downloads each source and lists it in the folder's sources.json, beside any others that are
 * listed there. Resolves to the ids of those that could not be had.
 */
export async function fetchSources(
  sources: PublishedSource[],
  folder: string,
  { offline, say }: { offline?: boolean; say: (line: string) => void },
): Promise<string[]> {
  const listFile = path.join(folder, SOURCES_FILE);
  const listed = existsSync(listFile) ? await readSourceFolder(folder) : [];
  const byId = new Map(listed.map((source) => [source.id, source]));
  const failed: string[] = [];

  for (const source of sources) {
    const { id, publisher, title, url } = source;
    say(`${id}: ${publisher} ${title}`);
    try {
      if (!offline) await downloadEdition(source, path.join(folder, id), say);
      const edition = await newestSaved(folder, source);
      if (!edition) throw new Error('No file has been saved for it.');
      byId.set(id, edition);
      await writeFile(listFile, `${JSON.stringify([...byId.values()], null, 2)}\n`);
      say(`  Listed as of ${edition.asOf}.`);
    } catch (error) {
      failed.push(id);
      say(`  ${messageOf(error)}`);
      say(`  To fetch it by hand, open ${url}`);
      say(
        `  and save its newest files in ${path.join(folder, id, 'YYYY-MM')}, named for their month.`,
      );
      say(`  Then run this command again with --source ${id} --offline.`);
    }
  }
  return failed;
}
