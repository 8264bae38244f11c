import fc from 'fast-check';
import { zlibSync } from 'fflate';
import { expect, it } from 'vitest';
import { decodeChunk } from './chunk';
import {
  AlteredFile,
  fromBase64,
  inflateFile,
  MAX_LABEL_FILE_BYTES,
  readHashed,
  toBase64,
  unpackTable,
  writeHashed,
} from './files';

it('refuses a file that is cut short or has any bit changed', async () => {
  await fc.assert(
    fc.asyncProperty(fc.uint8Array({ minLength: 1 }), fc.nat(), async (bytes, seed) => {
      const hash = await writeHashed({ writeFile: () => Promise.resolve() }, bytes);
      const read = (found) => readHashed({ readFile: () => Promise.resolve(found) }, hash);
      const place = seed % bytes.length;
      const flipped = bytes.with(place, bytes[place] ^ (1 << (seed % 8)));

      await expect(read(bytes)).resolves.toEqual(bytes);
      await expect(read(bytes.subarray(0, place))).rejects.toThrow(AlteredFile);
      await expect(read(flipped)).rejects.toThrow(AlteredFile);
    }),
  );
});

it('carries a file of the largest size as standard base64', () => {
  const bytes = Uint8Array.from({ length: 256 * 1024 }, (_, place) => place * 7);
  expect(toBase64(bytes)).toBe(Buffer.from(bytes).toString('base64'));
  expect(Buffer.from(bytes).equals(fromBase64(toBase64(bytes)))).toBe(true);
  expect(fromBase64('これは違う')).toBeNull();
});

it('inflates a file of the largest size, and refuses any larger one', () => {
  const packed = (length) => zlibSync(new Uint8Array(length).fill(1));
  expect(inflateFile(packed(MAX_LABEL_FILE_BYTES))).toHaveLength(MAX_LABEL_FILE_BYTES);
  for (const file of [packed(MAX_LABEL_FILE_BYTES + 1), packed(20 * MAX_LABEL_FILE_BYTES)]) {
    expect(() => decodeChunk(file)).toThrow('too large');
    expect(() => unpackTable(file)).toThrow('too large');
  }
});
