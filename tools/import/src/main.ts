// `npm run data:import`: one file at a time, and removing a source.
import path from 'node:path';
import { sourceSchema, webUrlSchema } from '@donata/domain';
import { Command, Option } from 'commander';
import {
  fail,
  openDirectory,
  parsedBy,
  resolveArgument,
  sayDone,
  withImportOptions,
  type ImportOptions,
} from './commands/commandLine';
import { importDirectory, importRegistry, importWarnings, type Job } from './commands/imports';
import { projectOption } from './connect';
import { DIRECTORY_LAYOUT } from './directory/layout';
import type { Edition } from './directory/saveDirectory';
import { columnFlag, type Layout, type NamedColumns } from './files/columns';
import { dateOfFile, dayOf, statedDateSchema } from './sources/editions';
import { sourceIdSchema } from './sources/sourceFolder';
import { onTerminal } from './terminal';
import { WARNINGS_LAYOUT } from './warnings/layout';
import type { WholeFileFacts } from './warnings/warningRows';

interface EditionOptions extends ImportOptions {
  source?: string;
  asOf?: string;
}

const sourceId = parsedBy(sourceIdSchema, 'Give a short name with no slash, such as police.');
const statedDate = parsedBy(statedDateSchema, 'Give a past month or day: 2026-04 or 2026-04-15.');
const webUrl = parsedBy(webUrlSchema, 'Give an http(s) address.');
const name = parsedBy(sourceSchema.shape.title, 'It cannot be empty.');

const program = new Command('npm run data:import --')
  .description('Imports businesses and public warnings. Running one again duplicates nothing.')
  .showHelpAfterError('Add --help to see the options.');

function importCommand(kind: string, description: string, fileHelp: string): Command {
  return withImportOptions(program.command(kind).description(description)).argument(
    '<file>',
    fileHelp,
  );
}

function withEditionOptions(command: Command): Command {
  return command
    .option(
      '--source <id>',
      "the source whose rows it replaces (default: the file's name)",
      sourceId,
    )
    .option('--as-of <date>', "the edition's date (default: when the file was saved)", statedDate);
}

function editionOf(file: string, { source, asOf }: EditionOptions): Pick<Edition, 'id' | 'date'> {
  // macOS spells が in a file's name as two characters.
  const id = source ?? sourceId(path.parse(file).name.normalize('NFC'));
  const date = asOf ?? dateOfFile(resolveArgument(file));
  console.error(`${file} is the source "${id}" as of ${dayOf(date)}`);
  return { id, date };
}

/** Adds a flag for each of a layout's columns. The result fills as the arguments are parsed. */
function addColumnFlags<Role extends string>(
  command: Command,
  layout: Layout<Role>,
): NamedColumns<Role> {
  const named: NamedColumns<Role> = {};
  for (const { role, holds } of layout.columns) {
    const flag = new Option(`${columnFlag(role)} <column>`, `the column with ${holds}`);
    command.addOption(flag.argParser((column) => (named[role] ??= []).push(column)));
  }
  command.addHelpText(
    'after',
    '\nColumns are found by their Japanese or English headers. To name one yourself, give its\n' +
      'header or its position (1 is the first). Repeat a phone flag for several columns.',
  );
  return named;
}

async function run(
  file: string,
  options: ImportOptions,
  work: (job: Job) => Promise<void>,
): Promise<void> {
  const db = options.dryRun ? null : await openDirectory(options);
  const files = [resolveArgument(file)];
  await onTerminal({ ...options, verbose: true }, (output) => work({ db, output, files }));
  sayDone(options);
}

const directory = withEditionOptions(
  importCommand(
    'directory',
    'list organisations with their phone numbers',
    'a list of names and numbers: CSV (Shift_JIS or UTF-8) or xlsx',
  ),
)
  .option('--publisher <name>', "whom each listing credits (default: the source's id)", name)
  .option('--title <text>', "the list's title, for Settings › Data sources", name)
  .option('--url <address>', 'where it is published', webUrl)
  .option('--licence <name>', 'its licence', name);
const directoryColumns = addColumnFlags(directory, DIRECTORY_LAYOUT);
directory.action((file: string, options: EditionOptions & Partial<Edition>) => {
  const { publisher, title, url, licence } = options;
  const edition = { ...editionOf(file, options), publisher, title, url, licence, prefectures: [] };
  return run(file, options, (job) => importDirectory(job, edition, directoryColumns));
});

importCommand(
  'registry',
  'take legal names and closures from the corporate number registry',
  "the National Tax Agency's full or diff CSV (Shift_JIS or UTF-8), zipped or not",
)
  .option('--known-only', 'store the names of listed businesses only (the default)')
  .addOption(new Option('--all', "store every corporation's name").conflicts('knownOnly'))
  .action((file: string, options: ImportOptions & { all?: boolean }) =>
    run(file, options, (job) => importRegistry(job, options)),
  );

const warnings = withEditionOptions(
  importCommand(
    'warnings',
    "list public agencies' warnings",
    'CSV (Shift_JIS or UTF-8) or xlsx, laid out like tools/import/warnings-template.csv',
  ),
)
  .option('--agency <name>', 'the agency of every row that names none')
  .option('--title <text>', 'the title of every row that has none')
  .option('--date <date>', 'the date of every row that has none')
  .option('--source-url <address>', 'the link of every row that has none', webUrl);
const warningColumns = addColumnFlags(warnings, WARNINGS_LAYOUT);
warnings.action(
  (file: string, options: EditionOptions & WholeFileFacts & { sourceUrl?: string }) => {
    const { agency, title, date, sourceUrl } = options;
    const facts = { agency, title, date, source: sourceUrl };
    const edition = editionOf(file, options);
    return run(file, options, (job) => importWarnings(job, edition, warningColumns, facts));
  },
);

program
  .command('remove')
  .description('take back every listing or warning of one source')
  .argument('<source>', "the source's id")
  .addOption(projectOption())
  .addOption(
    new Option('--kind <kind>', 'which, if two sources share the id').choices([
      'directory',
      'warnings',
    ]),
  )
  .action(async (id: string, options: ImportOptions & { kind?: string }) => {
    const db = await openDirectory(options);
    const { removeSource } = await import('./commands/saving');
    await onTerminal(options, (output) => removeSource({ db, output }, id, options.kind));
    sayDone(options);
  });

await program.parseAsync().catch(fail);
