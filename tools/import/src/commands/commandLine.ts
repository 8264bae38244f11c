import path from 'node:path';
import { InvalidArgumentError, type Command } from 'commander';
import type { Firestore } from 'firebase-admin/firestore';
import type { z } from 'zod';
import { connect, projectOption, type ProjectOptions } from '../connect';
import { ImportError, messageOf } from '../importError';
import type { TerminalOptions } from '../terminal';

export interface ImportOptions extends TerminalOptions, ProjectOptions {
  dryRun?: boolean;
}

export function withImportOptions(command: Command): Command {
  return command
    .addOption(projectOption())
    .option('--dry-run', 'check the files and save nothing; needs no database')
    .option('--json', 'print each accepted record as a line of JSON')
    .option('--yes', "go on without asking if an edition drops much of its source's rows");
}

/** An argument parser that refuses whatever the schema does, with the given advice. */
export function parsedBy<Value>(schema: z.ZodType<Value>, advice: string): (text: string) => Value {
  return (text) => {
    const parsed = schema.safeParse(text);
    if (!parsed.success) throw new InvalidArgumentError(advice);
    return parsed.data;
  };
}

/** npm runs a script in the project's root, and notes in INIT_CWD where it was called. */
export function resolveArgument(file: string): string {
  return path.resolve(process.env.INIT_CWD ?? '', file);
}

export async function openDirectory(options: ProjectOptions): Promise<Firestore> {
  const db = await connect(options);
  await (await import('./saving')).requireUpgraded(db);
  return db;
}

export function sayDone({ dryRun }: ImportOptions): void {
  console.error(dryRun ? 'Dry run: nothing was saved.' : 'Done.');
}

export function fail(error: unknown): void {
  const advice = error instanceof ImportError ? '' : '\nIt is safe to run the command again.';
  console.error(`error: ${messageOf(error)}${advice}`);
  process.exitCode = 1;
}
