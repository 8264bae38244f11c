import { readNumberInput } from '@donata/domain';
import { Command, InvalidArgumentError } from 'commander';
import { connect, projectOption, type ProjectOptions } from '../import/src/connect';

function parseNumber(text: string): string {
  // The console shows a number as its E.164 digits, which lack the plus sign.
  const input = readNumberInput(/^[1-9]\d{10,}$/.test(text) ? `+${text}` : text);
  if (input.kind === 'number') return input.number;
  throw new InvalidArgumentError('Give one phone number, such as 03-1234-5678 or 81312345678.');
}

export const recountCommand = new Command('recount')
  .description("make a number's counts and charts equal its reports, votes and warnings")
  .argument('[number]', 'the phone number', parseNumber)
  .option('--all', 'every number; this reads the whole database')
  .addOption(projectOption())
  .action(async (number: string | undefined, options: ProjectOptions & { all?: true }) => {
    if ((number === undefined) === (options.all === undefined)) {
      throw new Error('Give either a phone number or --all.');
    }
    const { recount } = await import('@donata/functions/repair/recount');
    const { documents, records } = await recount(
      await connect(options),
      number ?? null,
      Date.now(),
    );
    console.log(`Reports, votes and warnings counted afresh: ${documents.toLocaleString('en')}`);
    console.log(`Number records corrected: ${records.toLocaleString('en')}`);
  });
