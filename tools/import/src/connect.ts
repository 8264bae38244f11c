import { Option } from 'commander';
import type { Firestore } from 'firebase-admin/firestore';
import { chooseDestination, describeDestination } from './destination';

export interface ProjectOptions {
  project?: string;
}

export function projectOption(): Option {
  return new Option('--project <id>', 'work on this Firebase project, not on the local emulator');
}

/** Opens the database that the options name, and says which one it is. */
export async function connect({ project }: ProjectOptions): Promise<Firestore> {
  const destination = chooseDestination(project, process.env);
  const { openDatabase } = await import('./database');
  const db = await openDatabase(destination);
  console.error(`Working on ${describeDestination(destination)}`);
  return db;
}
