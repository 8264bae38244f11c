// One number for each state of Detail's first screenful, for a database of a test's own.
import { loadSampleNumber } from '@donata/dev/sample/loadSampleData';
import { DAY_MS, readNumberInput } from '@donata/domain';
import { storedWarning } from '../../support/posts';
import { seedReports } from './seed';

const BODY = '電気料金が安くなるという案内でした。検針票の番号を聞かれたので断りました。';
const daysAgo = (days) => {
  const time = Date.now() - days * DAY_MS;
  return { createdAt: time, calledAt: time };
};

const list = (db, number, fields) =>
  db.doc(`numbers/${number}`).set({ updatedAt: new Date(), ...fields }, { merge: true });
const warn = (db, number, fields) =>
  db.collection('warnings').add({ ...storedWarning(number), ...fields });

const STATES = {
  many: [
    '0301234567',
    async (db, number) => {
      const reports = { sales: 58, fraud_suspected: 35, survey: 18, silent: 10, other: 6 };
      await loadSampleNumber(db, { number, reports }, Date.now());
      await seedReports(number, 1, { body: BODY }, db);
      await warn(db, number, { agency: 'consumer', title: '電気料金の見直しをうたう勧誘について' });
      const name = 'サンプル商事株式会社';
      await list(db, number, { businessName: name, legalName: name });
    },
  ],
  two: [
    '09001230002',
    async (db, number) => {
      await seedReports(number, 1, { body: BODY, authorTag: 'first' }, db);
      const silent = { purpose: 'silent', body: '出ると無言のまま切れました。', ...daysAgo(3) };
      await seedReports(number, 1, silent, db);
    },
  ],
  old: ['0601230003', (db, number) => seedReports(number, 4, { body: BODY, ...daysAgo(1500) }, db)],
  'one-author': [
    '05001230004',
    async (db, number) => {
      await seedReports(number, 3, { body: BODY, authorTag: 'same', ...daysAgo(5) }, db);
      await seedReports(number, 1, { body: '', purpose: 'other' }, db);
    },
  ],
  listed: [
    '0664000005',
    (db, number) =>
      list(db, number, {
        businessName: '見本内科クリニック',
        legalName: '医療法人見本会',
        corporateNumber: '0000000000009',
        kind: 'clinic',
        prefecture: '兵庫県',
        source: { id: 'sample', publisher: '見本厚生局', asOf: '2026-06-01' },
      }),
  ],
  police: [
    '0301230110',
    async (db, number) => {
      await seedReports(number, 5, { purpose: 'fraud_suspected', body: BODY }, db);
      await warn(db, number, { title: '警察官をかたる電話について' });
      await list(db, number, {
        businessName: '見本警察署',
        legalName: '見本県警察',
        kind: 'police_station',
        source: { id: 'sample', publisher: '警察庁', asOf: '2024-11' },
      });
    },
  ],
  international: [
    '+12025550100',
    async (db, number) => {
      const notice = { agency: 'other', agencyName: '金融庁' };
      await warn(db, number, {
        ...notice,
        title: '無登録の投資勧誘について',
        publishedOn: '2026-11',
      });
      await warn(db, number, {
        title: '未納料金をかたる自動音声について',
        publishedOn: '2021-03-05',
      });
      await warn(db, number, { title: '還付金をかたる電話について', publishedOn: '2020-01-10' });
    },
  ],
  'navi-dial': ['0570000000'],
  '0800': ['08000000000'],
  '0110': ['0601230110'],
  helpline: ['0120210364'],
  'check-digits': ['0900123000'],
};

export const DETAIL_STATES = Object.keys(STATES);

/** Stores a state's documents and opens its Detail. */
export async function openDetailState(app, db, state) {
  const [dialled, seed] = STATES[state];
  await seed?.(db, readNumberInput(dialled).number);
  await app.open(`/number/${dialled}`);
  await app.button(app.words.detail.share).waitFor();
}
