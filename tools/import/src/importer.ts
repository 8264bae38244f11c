import type { Firestore } from 'firebase-admin/firestore';

/** Where a row starts. `part` names its sheet or file, if a workbook or archive has several. */
export interface Place {
  line: number;
  part?: string;
}

/** Why a value cannot be used. The cause is a fixed phrase, so that equal ones can be counted. */
export interface Problem {
  cause: string;
  value?: string;
}

/** What an importer tells the moderator while it reads. */
export interface Log {
  /** The share of the file that has been read, from 0 to 1. */
  progress: (share: number) => void;
  /** A row, or one of its numbers, was left out. */
  skip: (place: Place, problem: Problem) => void;
  /** A row was used, but not simply as it stands. */
  note: (place: Place, problem: Problem) => void;
}

/** All that an import tells or asks the moderator. */
export interface Output extends Log {
  /** Starts the progress bar again for the next part of the work. */
  begin: (task: string) => void;
  accept: (record: object) => void;
  /** Adds to a line of the summary. */
  tally: (what: string, count: number) => void;
  /** Resolves if the moderator agrees to go on, and rejects if not. */
  confirm: (concern: string) => Promise<void>;
  /** Resolves once whoever reads the output has caught up. */
  flush: () => Promise<void>;
}

/** One kind of file. */
export interface Importer<Item> {
  /** Yields the items as they become known, any number at a time. */
  read: (files: string[], log: Log) => AsyncIterable<Item[]>;
  /** The records that an item adds or updates, as `--json` prints them. */
  records: (item: Item) => object[];
}

/** Where an import saves, and whom it tells. */
export interface Target {
  db: Firestore;
  output: Output;
}
