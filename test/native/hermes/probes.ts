// The part of the Hermes test that runs inside the VM.
import { findBodyFault, nameKey, readLayer, readNumberInput, writeLayer } from '@donata/domain';

function readNumber(text) {
  const input = readNumberInput(text);
  return input.kind === 'choice' ? input.numbers.map(({ dialled }) => dialled) : input;
}

/** The layer's hash covers every byte that was written, so equal hashes mean equal files. */
async function storeLabels(entries) {
  const files = new Map();
  const folder = {
    readFile: async (name) => files.get(name) ?? null,
    writeFile: async (name, bytes) => void files.set(name, bytes),
  };
  const hash = await writeLayer(folder, entries);
  return { hash, entries: await readLayer(folder, hash) };
}

export const probes = {
  readNumber,
  checkBody: (body) => findBodyFault(body, '81301234567'),
  nameKey,
  storeLabels,
};
