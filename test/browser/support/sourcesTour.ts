import { SOURCES } from '@donata/domain';
import { holdEndpoint } from './network';
import { ownDatabase } from './seed';

const TERMS = '公共データ利用規約（第1.0版）';

/** Stores sources by id, with sample values for the fields that each leaves out. */
export function seedSources(db, sources) {
  const usual = {
    publisher: '見本庁',
    asOf: '2024-11',
    licence: TERMS,
    url: 'https://example.com',
  };
  return Promise.all(
    Object.entries(sources).map(([id, fields]) =>
      db
        .collection(SOURCES)
        .doc(id)
        .set({ ...usual, title: id, ...fields }),
    ),
  );
}

/** Settings › Data sources, from loading to offline. */
export async function checkingSources({ app, stop }) {
  const { articles, common, dataSources } = app.words;
  const db = await ownDatabase(app.page);
  const open = () => app.row(articles.sources.title).click();
  const release = await holdEndpoint(app.page, 'queries', SOURCES);
  await app.open('/settings');
  await open();
  await stop('sources-loading', app.text(common.loading));
  release();
  await app.back();
  await open();
  await stop('sources-none', app.heading(dataSources.none.title));

  await app.back();
  await seedSources(db, {
    care: {
      title: '見本サービス情報公表システム オープンデータ',
      publisher: '見本省 地方見本局',
      asOf: '2026-04-01',
      numberCount: 82_954,
    },
    offices: { title: '見本署・見本交番の一覧', numberCount: 8199 },
    town: { title: '施設一覧', publisher: '見本市', licence: null, url: null, numberCount: 1 },
  });
  await open();
  await stop('sources', app.heading('施設一覧'));

  await app.back();
  await app.page.context().setOffline(true);
  await open();
  await stop('sources-offline', app.text(common.failure.offline));
}
