import {
  followBusinessCorrection,
  followNumberCorrection,
} from '@donata/functions/businesses/followCorrections';
import {
  importDirectory,
  importRegistry,
  importWarnings,
} from '../../tools/import/src/commands/imports';
import { removeSource } from '../../tools/import/src/commands/saving';
import { isolatedDb } from './database';
import { collectOutput, tempFile } from './importFiles';

const DIRECTORY_HEADER = '名称,電話番号,法人名,法人番号,都道府県,種別';
const WARNINGS_HEADER = '電話番号,機関,件名,公表日,出典URL';

/** An empty database, with what a moderator does to its directory. Each import gives its totals. */
export function directoryDatabase(db = isolatedDb()) {
  async function run(work, lines: string[], options = {}) {
    const { said, output } = collectOutput(options);
    await work({ db, output, files: [tempFile(lines.join('\n'))] });
    return said.totals;
  }

  /** Writes a correction, or deletes it for null, and delivers its event. */
  const correct = (collection, follow) => async (id: string, fields: object | null) => {
    const reference = db.collection(collection).doc(id);
    await (fields ? reference.set(fields) : reference.delete());
    await follow(db, id, Date.now());
  };

  const all = async (collection: string) => (await db.collection(collection).get()).docs;

  return {
    db,
    all,
    load(rows: string[], { yes = false, header = DIRECTORY_HEADER, ...given } = {}) {
      const edition = { id: 'list', date: '2026-04', prefectures: [], ...given };
      return run((job) => importDirectory(job, edition), [header, ...rows], { yes });
    },
    warn: (rows: string[], { yes = false, id = 'notices', date = '2026-04' } = {}) =>
      run((job) => importWarnings(job, { id, date }), [WARNINGS_HEADER, ...rows], { yes }),
    register: (lines: string, options?) => run((job) => importRegistry(job, options), [lines]),
    remove: (id: string, kind?: string) => run((job) => removeSource(job, id, kind), []),
    correctNumber: correct('numberCorrections', followNumberCorrection),
    correctBusiness: correct('businessCorrections', followBusinessCorrection),
    read: async (path: string) => (await db.doc(path).get()).data(),
    nameOf: async (number: string) =>
      (await db.doc(`numbers/${number}`).get()).get('businessName') ?? null,
    /** Every name that search holds, each with the last four digits of the number that it opens. */
    searchable: async () =>
      (await all('nameIndex'))
        .map((document) => JSON.parse(document.get('entry')))
        .map(({ name, number }) => `${name} ${number.slice(-4)}`)
        .toSorted(),
    /** Every document with the time of its last write. */
    async everything() {
      const collections = await Promise.all((await db.listCollections()).map(({ id }) => all(id)));
      return collections.flat().map((each) => [each.ref.path, each.updateTime, each.data()]);
    },
  };
}
