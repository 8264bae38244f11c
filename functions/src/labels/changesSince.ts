import {
  chunksOfLayer,
  readChunk,
  removalOf,
  type LabelDifference,
  type LabelEntry,
  type LabelSource,
} from '@donata/domain';

function saysTheSame(a: LabelEntry, b: LabelEntry): boolean {
  return a.reportCount === b.reportCount && a.hasWarning === b.hasWarning && a.name === b.name;
}

/** What turns a stored layer into `entries`. The layer passes through one chunk at a time. */
export async function changesSince(
  source: LabelSource,
  layer: string,
  entries: readonly LabelEntry[],
): Promise<{ changes: LabelEntry[]; difference: LabelDifference }> {
  let changes: LabelEntry[] = [];
  let [place, changed, removed] = [0, 0, 0];
  for (const hash of await chunksOfLayer(source, layer)) {
    for (const old of await readChunk(source, hash)) {
      let entry = entries[place];
      for (; entry && entry.number < old.number; entry = entries[++place]) changes.push(entry);

      if (entry?.number === old.number) {
        if (!saysTheSame(old, entry)) {
          changes.push(entry);
          changed++;
        }
        place++;
      } else {
        changes.push(removalOf(old.number));
        removed++;
      }
    }
  }
  changes = changes.concat(entries.slice(place));
  return { changes, difference: { added: changes.length - changed - removed, changed, removed } };
}
