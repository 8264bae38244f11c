// `npm run data:load`: a folder of directories, each under its own credit.
import path from 'node:path';
import type { Prefecture } from '@donata/domain';
import { Command, InvalidArgumentError } from 'commander';
import { readPrefecture } from './cells/prefecture';
import {
  fail,
  openDirectory,
  resolveArgument,
  sayDone,
  withImportOptions,
  type ImportOptions,
} from './commands/commandLine';
import { importDirectory } from './commands/imports';
import { ImportError } from './importError';
import { readSourceFolder, SOURCES_FILE } from './sources/sourceFolder';
import { onTerminal } from './terminal';

interface LoadOptions extends ImportOptions {
  source?: string[];
  prefecture?: Prefecture[];
}

function addPrefecture(text: string, picked: Prefecture[] = []): Prefecture[] {
  const prefecture = readPrefecture(text);
  if (!prefecture) throw new InvalidArgumentError('Give a prefecture, such as 東京都 or Tokyo.');
  return [...picked, prefecture];
}

function addSource(id: string, picked: string[] = []): string[] {
  return [...picked, id];
}

async function load(argument: string, options: LoadOptions): Promise<void> {
  const folder = resolveArgument(argument);
  const sources = await readSourceFolder(folder, options.source);
  const db = options.dryRun ? null : await openDirectory(options);

  const refused: string[] = [];
  for (const { files: names, asOf, ...credit } of sources) {
    console.error(`\n${credit.id}: ${credit.publisher} ${credit.title} (${asOf})`);
    const files = names.map((name) => path.resolve(folder, name));
    const edition = { ...credit, date: asOf, prefectures: options.prefecture ?? [] };
    try {
      await onTerminal(options, (output) => importDirectory({ db, output, files }, edition));
    } catch (error) {
      // One unusable source does not keep the others out.
      if (!(error instanceof ImportError)) throw error;
      fail(error);
      refused.push(credit.id);
    }
  }
  console.error('');
  if (refused.length > 0) throw new ImportError(`Not loaded: ${refused.join(', ')}.`);
  sayDone(options);
}

await withImportOptions(new Command('npm run data:load --'))
  .description('Loads a folder of directories. Running it again writes only what has changed.')
  .showHelpAfterError('Add --help to see the options.')
  .argument('<folder>', `a folder with ${SOURCES_FILE} and the files that it lists`)
  .option('--source <id>', 'load only this source; repeat it for several', addSource)
  .option('--prefecture <name>', 'load only this prefecture; repeat it for several', addPrefecture)
  .option('--verbose', 'list each skipped row, and not only their totals')
  .action(load)
  .parseAsync()
  .catch(fail);
