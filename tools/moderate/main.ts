import { Command } from 'commander';
import { messageOf } from '../import/src/importError';
import { publishLabelsCommand } from './publishLabels';
import { recountCommand } from './recount';
import { screenCommand } from './screen';

// Each command imports the server's code only when it runs, since the others don't need it.
const program = new Command('npm run moderate --')
  .description('Checks and repairs what the database console cannot.')
  .showHelpAfterError('Add --help to see the options.')
  .addCommand(screenCommand)
  .addCommand(recountCommand)
  .addCommand(publishLabelsCommand);

try {
  await program.parseAsync();
} catch (error) {
  console.error(`error: ${messageOf(error)}`);
  process.exitCode = 1;
}
