import { loadBuffer } from 'cheerio';
import { sortBy, uniqBy } from 'es-toolkit';
import { readDate } from '../cells/dates';
import type { PublishedSource } from './catalogue';

export interface FileLink {
  url: URL;
  name: string;
  /** `YYYY-MM`, if the page or the file's name tells. */
  month?: string;
}

const DATED_HEADING = /((?:令和 ?\d{1,2}|\d{4}) ?年 ?\d{1,2} ?月).{0,6}(?:時点|現在)/;

function monthOfHeading(text: string): string | undefined {
  const month = readDate(DATED_HEADING.exec(text.normalize('NFKC'))?.[1] ?? '');
  return typeof month === 'string' ? month : undefined;
}

/** The links to a source's files on its own site, in the page's order. */
function findLinks(html: Buffer, page: URL, source: PublishedSource): FileLink[] {
  const $ = loadBuffer(html, { encoding: { defaultEncoding: 'utf-8' } });
  const links: FileLink[] = [];
  let headed: string | undefined;
  for (const element of $('a[href], :header, caption, dt')) {
    const { href } = element.attribs;
    if (href === undefined) {
      if (source.hasDatedHeadings) headed = monthOfHeading($(element).text()) ?? headed;
      continue;
    }
    const url = URL.parse(href, page.href);
    const name = url?.pathname.split('/').at(-1) ?? '';
    const match = source.fileName.exec(name);
    if (url?.hostname === page.hostname && match) {
      links.push({ url, name, month: headed ?? match.groups?.month?.replace(/^\d{4}/, '$&-') });
    }
  }
  return links;
}

/** The files of the latest edition on a page. Where some are undated, that is the one at the top. */
export function findNewestEdition(html: Buffer, page: URL, source: PublishedSource): FileLink[] {
  const links = findLinks(html, page, source);
  const newest = links.every(({ month }) => month) ? sortBy(links, ['month']).at(-1) : links[0];
  const edition = links.filter(({ month }) => month === newest?.month);
  // Of two names for one part, the later is the newer: R08_… after R07_….
  const laterFirst = sortBy(edition, ['name']).toReversed();
  return uniqBy(laterFirst, ({ name }) => source.fileName.exec(name)?.groups?.part).toReversed();
}
