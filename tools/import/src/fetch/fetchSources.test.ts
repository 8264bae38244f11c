import { once } from 'node:events';
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import path from 'node:path';
import { execa } from 'execa';
import { strToU8, zipSync } from 'fflate';
import { expect, onTestFinished, test } from 'vitest';
import { tempFile } from '../../../../test/support/importFiles';
import { readSourceFolder } from '../sources/sourceFolder';
import { CATALOGUE } from './catalogue';
import { fetchSources } from './fetchSources';

const list = (name, end) => `名称,電話番号\n${name},03-0123-000${end}\n`;
const links = (...hrefs) => hrefs.map((href) => `<li><a href="${href}">CSV</a>`).join('');

/** The three publishers' pages, each with an older edition beside its newest. */
const SITE = {
  '/police/': links('kankatsu/R07_keisatusyo.csv', 'kankatsu/R08_keisatusyo.csv', 'R08_map.pdf'),
  '/police/kankatsu/R08_keisatusyo.csv': list('見本警察署', 1),
  '/care/':
    `<h3>2025年12月末時点</h3>${links('/c/jigyosho_110.csv', '/c/jigyosho_530.csv')}` +
    `<h3>2026年６月末時点</h3><h4>訪問系</h4>${links('/c/jigyosho_110_all_20260709180319.csv')}`,
  '/c/jigyosho_110_all_20260709180319.csv': list('みほん介護', 2),
  '/welfare/': links('202509/sfkopendata_202509_11.zip', '202603/sfkopendata_202603_65.zip'),
  '/welfare/202603/sfkopendata_202603_65.zip': zipSync({ 'a.csv': strToU8(list('みほん園', 3)) }),
};

/** Serves the site on this machine, and points every source at it. */
async function publishers() {
  const site = { ...SITE };
  const server = createServer(({ url }, response) => {
    if (typeof site[url] === 'function') return site[url](response);
    response.writeHead(site[url] ? 200 : 404, { 'last-modified': 'Wed, 01 Apr 2026 00:00:00 GMT' });
    response.end(site[url]);
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => server.close());

  const origin = `http://127.0.0.1:${server.address().port}`;
  const sources = CATALOGUE.map((source) => ({ ...source, url: `${origin}/${source.id}/` }));
  const folder = path.dirname(tempFile('', '.keep'));
  async function fetchAll(options = {}) {
    const said = [];
    const failed = await fetchSources(sources, folder, {
      say: (line) => said.push(line),
      ...options,
    });
    return { failed, said: said.join('\n') };
  }
  return { site, origin, folder, fetchAll };
}

const run = (script, ...options) =>
  execa('tsx', [path.join(import.meta.dirname, script), ...options], { preferLocal: true });

test("fetches each source's newest edition into a folder that loads", async () => {
  const { folder, fetchAll } = await publishers();
  expect((await fetchAll()).failed).toEqual([]);
  expect(await readSourceFolder(folder)).toMatchObject([
    { id: 'police', asOf: '2026-04', files: ['police/2026-04/R08_keisatusyo.csv'] },
    { id: 'care', asOf: '2026-06', files: ['care/2026-06/jigyosho_110_all_20260709180319.csv'] },
    { id: 'welfare', asOf: '2026-03', files: ['welfare/2026-03/sfkopendata_202603_65.zip'] },
  ]);

  const { stdout } = await run('../load.ts', folder, '--dry-run', '--json');
  const names = stdout.split('\n').map((line) => JSON.parse(line).name);
  expect(names).toEqual(['見本警察署', 'みほん介護', 'みほん園']);
});

test('the command takes a page that has moved', async () => {
  const { folder, origin } = await publishers();
  await run('main.ts', folder, '--source', 'police', '--page', `${origin}/police/`);
  expect(await readSourceFolder(folder)).toMatchObject([
    { id: 'police', url: `${origin}/police/` },
  ]);
});

test.each([
  ['is gone', undefined, /HTTP 404/],
  [
    'is an error page',
    (response) => response.setHeader('content-type', 'text/html').end(),
    /web page/,
  ],
  [
    'breaks off',
    (response) => response.setHeader('content-length', 99).write('名', () => response.destroy()),
    /by hand/,
  ],
])('a file that %s leaves the edition before it, and the other sources', async (_, answer, why) => {
  const { site, folder, fetchAll } = await publishers();
  await fetchAll();
  const before = await readSourceFolder(folder);

  site['/police/kankatsu/R08_keisatusyo.csv'] = answer;
  expect(await fetchAll()).toEqual({ failed: ['police'], said: expect.stringMatching(why) });
  expect(await readSourceFolder(folder)).toEqual(before);
  expect(readdirSync(path.join(folder, 'police'))).toEqual(['2026-04']);
  expect(readFileSync(path.join(folder, before[0].files[0]), 'utf8')).toContain('見本警察署');
});

test('says where to save files by hand, and then lists them', async () => {
  const { site, origin, folder, fetchAll } = await publishers();
  site['/care/'] = '<p>ページは移動しました';
  const { said } = await fetchAll();
  expect(said).toContain(`open ${origin}/care/`);
  expect(said).toContain(path.join(folder, 'care', 'YYYY-MM'));

  mkdirSync(path.join(folder, 'care/2025-12'), { recursive: true });
  writeFileSync(path.join(folder, 'care/2025-12/訪問介護.csv'), list('みほん介護', 2));
  expect((await fetchAll({ offline: true })).failed).toEqual([]);
  expect(await readSourceFolder(folder, ['care'])).toMatchObject([
    { asOf: '2025-12', files: ['care/2025-12/訪問介護.csv'] },
  ]);
});
