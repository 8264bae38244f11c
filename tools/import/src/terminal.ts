import { once } from 'node:events';
import { createInterface } from 'node:readline/promises';
import type { Output, Place, Problem } from './importer';
import { ImportError } from './importError';
import { progressBar, progressLines, type Progress } from './progress';

const MAX_QUOTED_LENGTH = 60;

/** Quotes a file's text so that it stays on one line and cannot steer the terminal. */
function quote(text: string): string {
  const isLong = text.length > MAX_QUOTED_LENGTH;
  return JSON.stringify(isLong ? `${text.slice(0, MAX_QUOTED_LENGTH)}…` : text);
}

function describePlace({ line, part }: Place): string {
  return part === undefined ? `line ${line}` : `${quote(part)} line ${line}`;
}

async function write(stream: NodeJS.WriteStream, text: string): Promise<void> {
  if (text !== '' && !stream.write(text)) await once(stream, 'drain');
}

async function askToGoOn(concern: string): Promise<void> {
  if (!process.stdin.isTTY) {
    throw new ImportError(`${concern}\nNothing was changed. To go on, run it again with --yes.`);
  }
  const prompt = createInterface({ input: process.stdin, output: process.stderr });
  const answer = await prompt.question(`${concern}\nGo on? [y/N] `);
  prompt.close();
  if (!/^y(?:es)?$/i.test(answer.normalize('NFKC').trim())) {
    throw new ImportError('Nothing was changed.');
  }
}

export interface TerminalOptions {
  /** Prints each accepted record. */
  json?: boolean;
  /** Prints each skipped row, and not only their totals. */
  verbose?: boolean;
  /** Agrees to every question. */
  yes?: boolean;
}

/**
 * Runs one import on the terminal, and ends it with a summary. Records go to standard output and
 * all else to standard error. Only totals are kept, so memory does not grow with the file.
 */
export async function onTerminal(
  { json, verbose, yes }: TerminalOptions,
  work: (output: Output) => Promise<void>,
): Promise<void> {
  // A bar is not drawn on a terminal that records are scrolling through.
  const hasBar = process.stderr.isTTY && !(json && process.stdout.isTTY);
  const totals = new Map([['accepted', 0]]);
  const records: string[] = [];
  const remarks: string[] = [];
  let progress: Progress | undefined;

  function tally(what: string, count: number): void {
    totals.set(what, (totals.get(what) ?? 0) + count);
  }

  function tell(place: Place, outcome: string, { cause, value }: Problem): void {
    const what = `${outcome}: ${cause}`;
    tally(what, 1);
    if (verbose) {
      remarks.push(`${describePlace(place)}: ${what}${value ? `: ${quote(value)}` : ''}\n`);
    }
  }

  async function flush(): Promise<void> {
    await write(process.stdout, records.splice(0).join(''));
    if (progress?.log) remarks.splice(0).forEach(progress.log);
    else await write(process.stderr, remarks.splice(0).join(''));
  }

  function endTask(): void {
    progress?.stop();
    progress = undefined;
  }

  try {
    await work({
      begin(task) {
        endTask();
        progress = (hasBar ? progressBar : progressLines)(task);
      },
      progress: (share) => progress?.update(share),
      skip: (place, problem) => tell(place, 'skipped', problem),
      note: (place, problem) => tell(place, 'note', problem),
      accept(record) {
        tally('accepted', 1);
        if (json) records.push(`${JSON.stringify(record)}\n`);
      },
      tally,
      async confirm(concern) {
        endTask();
        if (!yes) await askToGoOn(concern);
      },
      flush,
    });
  } finally {
    await flush();
    endTask();
    const lines = [...totals]
      .filter(([, count]) => count > 0)
      .map(([what, count]) => `${count.toLocaleString('en').padStart(11)} ${what}`);
    if (lines.length > 0) console.error(`${verbose ? '\nSummary\n' : ''}${lines.join('\n')}`);
  }
}
