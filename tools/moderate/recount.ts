import { readNumberInput } from '@donata/domain';
import { Command, InvalidArgumentError } from 'commander';
import { connect, projectOption, type ProjectOptions } from './connect';

function parseNumber(text: string): string {
  const input = readNumberInput(text);
  if (input.kind === 'number') return input.number;
  throw new InvalidArgumentError('Give one phone number, such as 03-1234-5678.');
}

export const recountCommand = new Command('recount')
  .description("add a number's counts and charts up again")
  .argument('<number>', 'the phone number', parseNumber)
  .addOption(projectOption())
  .action(async (number: string, options: ProjectOptions) => {
    const { restoreCounts } = await import('@donata/functions/repair/restoreCounts');
    await restoreCounts(await connect(options), number, Date.now());
  });
