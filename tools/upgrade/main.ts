import { Command } from 'commander';
import { fail } from '../import/src/commands/commandLine';
import { connect, projectOption, type ProjectOptions } from '../import/src/connect';
import { upgradeDatabase } from './upgrade';

await new Command('npm run data:upgrade --')
  .description("Brings the database of an earlier release to today's shape. It is safe to repeat.")
  .addOption(projectOption())
  .action(async (options: ProjectOptions) => {
    await upgradeDatabase(await connect(options), Date.now(), (title, changed) =>
      console.error(`${title}: ${changed.toLocaleString('en')} changed`),
    );
    console.error('The database is up to date.');
  })
  .parseAsync()
  .catch(fail);
