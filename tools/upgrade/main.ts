import { Command } from 'commander';
import { openDatabase } from '../import/src/database';
import { chooseDestination, describeDestination } from '../import/src/destination';
import { messageOf } from '../import/src/importError';
import { upgradeDatabase } from './upgrade';

const { project } = new Command('npm run data:upgrade --')
  .description("Brings the database of an earlier release to today's shape. It is safe to repeat.")
  .option('--project <id>', 'upgrade this Firebase project, not the local emulator')
  .parse()
  .opts<{ project?: string }>();

try {
  const destination = chooseDestination(project, process.env);
  const db = await openDatabase(destination);
  console.error(`Upgrading ${describeDestination(destination)}`);
  await upgradeDatabase(db, Date.now(), (title, changed) =>
    console.error(`${title}: ${changed.toLocaleString('en')} changed`),
  );
  console.error('The database is up to date.');
} catch (error) {
  console.error(`error: ${messageOf(error)}`);
  process.exitCode = 1;
}
