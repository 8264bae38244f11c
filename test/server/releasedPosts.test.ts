import { readLimits } from '@donata/functions/limits/readLimits';
import { readOwnReports } from '@donata/functions/reports/ownReports';
import { expect, it } from 'vitest';
import { upgradeDatabase } from '../../tools/upgrade/upgrade';
import { CAPTURED_AT, RELEASED_UID, restoreReleasedDatabase } from '../released/version1';
import { deliver } from '../support/deliver';
import { postingDatabase } from '../support/posting';
import { dump, readNumber, refusedFor } from '../support/posts';

const [LISTED, MOBILE] = ['81305550001', '819005550012'];
const caller = { uid: RELEASED_UID, now: CAPTURED_AT };

async function released() {
  const project = postingDatabase(undefined, LISTED);
  const { db } = project;
  await restoreReleasedDatabase(db);
  return {
    ...project,
    upgrade: () => upgradeDatabase(db, CAPTURED_AT),
    own: async () => (await readOwnReports({ db, ...caller }, {})).reports,
  };
}

it.concurrent(
  'an install of 1.0.0 finds its reports, vote and limits, and can change them',
  async () => {
    const { db, upgrade, own, edit, cast, record } = await released();
    await upgrade();
    const reports = await own();
    expect(reports).toMatchObject([
      { number: LISTED, state: 'visible', body: '検針票の番号を聞かれました。' },
      { number: MOBILE, state: 'held', hold: { reason: 'blocklist', match: 'ぼったくり' } },
    ]);
    expect(await readLimits({ db, ...caller })).toMatchObject({
      reported: [MOBILE, LISTED],
      reportsLeft: 8,
    });

    expect(await edit(reports[1], { body: '' }, caller)).toMatchObject({ state: 'visible' });
    await deliver(db, await cast(false, caller), CAPTURED_AT);
    expect(await record()).toMatchObject({ answeredVotes: 1, unansweredVotes: 3 });
  },
);

it.concurrent(
  'the upgrade dates the evidence and applies the bans, and can be repeated',
  async () => {
    const { db, upgrade, moderate, record } = await released();
    const before = await dump(db);
    await upgrade();
    const after = await dump(db);
    for (const path of Object.keys(before).filter((each) =>
      /^(votes|flags|bans|limits|moderationQueue)\//.test(each),
    )) {
      expect(after[path]).toEqual(before[path]);
    }
    expect(after[`numbers/${LISTED}`].evidenceMonths).toEqual({ '2026-12': 1, '2027-01': 4 });
    expect(await record()).toMatchObject({
      reportCount: 4,
      warningCount: 1,
      answeredVotes: 2,
      unansweredVotes: 2,
    });
    expect(await readNumber(db, MOBILE)).toMatchObject({ reportCount: 0 });
    await upgrade();
    expect(await dump(db)).toEqual(after);

    await moderate(
      Object.keys(before).find((path) => path.startsWith('bans/')),
      null,
    );
    expect(await record()).toMatchObject({ reportCount: 4, unansweredVotes: 3 });
    expect(await readNumber(db, MOBILE)).toMatchObject({ reportCount: 1 });
  },
);

it.concurrent(
  'a held report that was published under 1.0.0 stays hidden once it is hidden',
  async () => {
    const { db, upgrade, own, edit, moderate } = await released();
    const [{ id }] = (await db.collection('moderationQueue').where('number', '==', MOBILE).get())
      .docs;
    await db.doc(`reports/${id}`).update({ status: 'visible' });
    await upgrade();
    await moderate(`reports/${id}`, { status: 'hidden' });
    await expect(edit((await own())[1], { body: '' }, caller)).rejects.toMatchObject(
      refusedFor('report_hidden'),
    );
  },
);
