import { createWriteStream } from 'node:fs';
import { mkdir, mkdtemp, rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { buffer } from 'node:stream/consumers';
import { pipeline } from 'node:stream/promises';
import { japanDay, MINUTE_MS } from '@donata/domain';
import { ImportError, messageOf } from '../importError';
import type { PublishedSource } from './catalogue';
import { findNewestEdition } from './newestEdition';

/** The largest of today's files has about 20 MB. */
const MAX_FILE_MB = 500;
const MAX_PAGE_MB = 10;
const DEADLINE_MS = 10 * MINUTE_MS;

async function get(url: URL): Promise<Response> {
  const response = await fetch(url, { signal: AbortSignal.timeout(DEADLINE_MS) }).catch(
    (error: unknown) => {
      const cause = error instanceof Error ? (error.cause ?? error) : error;
      throw new ImportError(`${url.href} could not be reached: ${messageOf(cause)}`, { cause });
    },
  );
  if (response.ok) return response;
  await response.body?.cancel();
  throw new ImportError(`${url.href} answered with HTTP ${response.status}.`);
}

async function* bodyOf({ body, url }: Response, maxMb: number): AsyncGenerator<Uint8Array> {
  let size = 0;
  for await (const chunk of (body ?? []) as AsyncIterable<Uint8Array>) {
    size += chunk.length;
    if (size > maxMb * 1e6) throw new ImportError(`${url} is larger than ${maxMb} MB.`);
    yield chunk;
  }
}

/** Saves a file, and resolves to when its server says that it last changed. */
async function save(url: URL, file: string): Promise<number> {
  const response = await get(url);
  await pipeline(bodyOf(response, MAX_FILE_MB), createWriteStream(file));
  if (response.headers.get('content-type')?.startsWith('text/html')) {
    throw new ImportError(`${url.href} is a web page, not a file.`);
  }
  return Date.parse(response.headers.get('last-modified') ?? '') || Date.now();
}

/** Saves all of a source's newest edition in `folder/YYYY-MM`, or none of it. */
export async function downloadEdition(
  source: PublishedSource,
  folder: string,
  say: (line: string) => void,
): Promise<void> {
  const page = await get(new URL(source.url));
  const html = await buffer(bodyOf(page, MAX_PAGE_MB));
  const links = findNewestEdition(html, new URL(page.url), source);
  if (links.length === 0) throw new ImportError('The page links to none of the expected files.');

  await mkdir(folder, { recursive: true });
  const unfinished = await mkdtemp(path.join(folder, 'unfinished-'));
  try {
    let changedAt = 0;
    for (const [index, { url, name }] of links.entries()) {
      say(`  ${index + 1}/${links.length} ${name}`);
      changedAt = Math.max(changedAt, await save(url, path.join(unfinished, name)));
    }
    const month = links[0]?.month ?? japanDay(changedAt).slice(0, 'YYYY-MM'.length);
    await rm(path.join(folder, month), { recursive: true, force: true });
    await rename(unfinished, path.join(folder, month));
  } finally {
    await rm(unfinished, { recursive: true, force: true });
  }
}
