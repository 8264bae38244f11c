import type { Importer, Output } from './importer';
import { ImportError } from './importError';

export type Save<Item> = (items: AsyncIterable<Item[]>) => Promise<void>;

interface Options<Item> {
  /** Leaves items out of a file that is otherwise read whole. */
  only?: (item: Item) => boolean;
  /** Without it, the import is a dry run. */
  save?: Save<Item> | null;
}

async function discard(items: AsyncIterable<unknown>): Promise<void> {
  const iterator = items[Symbol.asyncIterator]();
  while (!(await iterator.next()).done);
}

export async function collect<Item>(runs: AsyncIterable<Item[]>): Promise<Item[]> {
  const all: Item[][] = [];
  for await (const run of runs) all.push(run);
  return all.flat();
}

/** Streams files' items to whatever saves them, and tells of each one as it passes. */
export function runImport<Item>(
  importer: Importer<Item>,
  files: string[],
  output: Output,
  { only, save }: Options<Item> = {},
): Promise<void> {
  async function* accepted(): AsyncGenerator<Item[]> {
    let isEmpty = true;
    output.begin('Reading');
    for await (const read of importer.read(files, output)) {
      isEmpty &&= read.length === 0;
      const items = only ? read.filter(only) : read;
      for (const item of items) importer.records(item).forEach(output.accept);
      await output.flush();
      yield items;
    }
    if (isEmpty) throw new ImportError('The file has no row that can be imported.');
  }
  return (save ?? discard)(accepted());
}
