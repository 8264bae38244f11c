import { readFile } from 'node:fs/promises';
import { findBodyFault } from '@donata/domain';
import { readBlocklist, type Blocklist } from '@donata/functions/screening/blocklist';
import { findHold } from '@donata/functions/screening/findHold';
import { Command } from 'commander';
import Encoding from 'encoding-japanese';
import { resolveArgument } from '../import/src/commands/commandLine';

/** The lines belong to no number's report, so any phone number in one is another's. */
const NO_NUMBER = '';

type Verdict = ['publish'] | ['hold' | 'refuse', reason: string, words: string];

/** What the form and the server would do with a body. */
export async function verdictOn(body: string, blocklist?: Blocklist): Promise<Verdict> {
  const fault = findBodyFault(body, NO_NUMBER);
  if (fault) return ['refuse', fault.problem, fault.match];
  const hold = await findHold(body, blocklist);
  return hold ? ['hold', hold.reason, hold.match] : ['publish'];
}

async function readLines(file: string): Promise<string[]> {
  const text = Encoding.convert(await readFile(file), { to: 'UNICODE', type: 'string' });
  const lines = text.split(/\r\n?|\n/);
  return lines.at(-1) === '' ? lines.slice(0, -1) : lines;
}

export const screenCommand = new Command('screen')
  .description(
    'say whether each line of a file would be published, held or refused; needs no server',
  )
  .argument('<file>', 'a text file with one report body on each line')
  .option('--words <word...>', "try these as the blocklist's words")
  .option('--allowed <phrase...>', "try these as the blocklist's allowed phrases")
  .action(async (file: string, options: Partial<Blocklist>) => {
    const blocklist = readBlocklist(options);
    for (const line of await readLines(resolveArgument(file))) {
      console.log((await verdictOn(line.trim(), blocklist)).join('\t').trimEnd());
    }
  });
