// `npm run data:fetch`: the newest national directories, in a folder that `data:load` takes.
import { webUrlSchema } from '@donata/domain';
import { Command, Option } from 'commander';
import { fail, resolveArgument } from '../commands/commandLine';
import { ImportError } from '../importError';
import { CATALOGUE } from './catalogue';
import { fetchSources } from './fetchSources';

interface FetchOptions {
  source?: string;
  page?: string;
  offline?: boolean;
}

async function run(folder: string, { source, page, offline }: FetchOptions): Promise<void> {
  if (page !== undefined && !(source && webUrlSchema.safeParse(page).success)) {
    throw new ImportError('--page takes an http(s) address, and --source to say whose it is.');
  }
  const picked = CATALOGUE.filter(({ id }) => id === (source ?? id));
  const failed = await fetchSources(
    picked.map((each) => ({ ...each, url: page ?? each.url })),
    resolveArgument(folder),
    { offline, say: console.error },
  );
  if (failed.length < picked.length) console.error(`\nNext: npm run data:load -- ${folder}`);
  if (failed.length > 0) throw new ImportError(`Not fetched: ${failed.join(', ')}.`);
}

await new Command('npm run data:fetch --')
  .description("Downloads public directories from their publishers' pages.")
  .showHelpAfterError('Add --help to see the options.')
  .argument('[folder]', 'where to put the files and their sources.json', 'public-data')
  .addOption(
    new Option('--source <id>', 'fetch only this one').choices(CATALOGUE.map(({ id }) => id)),
  )
  .option('--page <url>', "the source's page, if it has moved")
  .option('--offline', 'download nothing, and list the files that were saved by hand')
  .action(run)
  .parseAsync()
  .catch(fail);
