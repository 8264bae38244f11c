import { emulatorApp } from '@donata/dev/emulators/admin';
import { HOUR_MS } from '@donata/domain';
import { execa } from 'execa';
import { getAuth } from 'firebase-admin/auth';
import {
  CAPTURED_AT,
  RELEASED_DEVICE,
  RELEASED_UID,
  restoreReleasedDatabase,
} from '../released/version1';
import { isolatedDb, liveDb } from '../support/database';
import { dump } from '../support/posts';
import { expect, test } from './support/fixtures';
import { breakEndpoint } from './support/network';

/** Every test shares these, so the released database's own stay behind. */
const SHARED = /^(labelSnapshots|moderation|sources)\//;

/** Upgrades the released database apart, and then puts it where the functions run. */
async function upgradeReleasedDatabase() {
  const db = isolatedDb();
  await restoreReleasedDatabase(db);
  await execa('npm', ['run', 'data:upgrade', '--', '--project', db.projectId]);
  const batch = liveDb.batch();
  for (const [path, fields] of Object.entries(await dump(db))) {
    if (!SHARED.test(path)) batch.set(liveDb.doc(path), fields);
  }
  await batch.commit();
  await getAuth(emulatorApp()).importUsers([{ uid: RELEASED_UID }]);
}

test.use({
  storageState: ({ baseURL }, provide) => {
    const localStorage = Object.entries(RELEASED_DEVICE).map(([name, value]) => ({ name, value }));
    return provide({ cookies: [], origins: [{ origin: baseURL, localStorage }] });
  },
  viewport: { width: 390, height: 4000 },
});

test('a device of 1.0.0 keeps its history, saved Details, plan and labels', async ({
  app,
  page,
}) => {
  await page.clock.install({ time: CAPTURED_AT + HOUR_MS / 2 });
  await page.route(/googleapis\.com/, (route) => route.abort());
  for (const endpoint of ['reads', 'verifyPurchase']) await breakEndpoint(page, endpoint, 'down');

  await app.open('/history');
  await expect(app.button(/^Delete .* from history$/)).toHaveCount(5);
  await app.row('見本商事株式会社').click();
  await expect(app.reportCount(4)).toBeVisible();
  await expect(app.text('電気料金の見直しをうたう勧誘について')).toBeVisible();
  await expect(app.reviews).toHaveCount(3);
  await expect(app.text('太陽光の勧誘')).toHaveCount(0);
  await app.back();

  await app.openTab('settings');
  await expect(app.role('group', 'Donata Plus')).toContainText('Yearly plan');
  await app.field.fill('03-0555-0001');
  await app.button('Ring').click();
  await expect(app.role('figure')).toContainText('Public warning | Reports 4 | 見本商事株式会社');
});

test('after the upgrade it finds its reports, its vote and the corrected listings', async ({
  app,
}) => {
  await upgradeReleasedDatabase();
  await app.openNumber('81305550001');
  await expect(app.vote('answered')).toBeChecked();
  await expect(
    app.reviews.filter({ hasText: '検針票' }).getByRole('button', { name: /your report/i }),
  ).toBeVisible();
  await app.openNumber('819005550012');
  await expect(app.text('ぼったくりの業者でした。')).toBeVisible();

  for (const [name, number] of [
    ['見本の家', '03-0555-0004'],
    ['見本内科クリニック', '03-0555-0005'],
    ['見本急便', '03-0555-0006'],
    ['見本町内会', '03-0555-0008'],
  ]) {
    await app.open(`/name/${name}`);
    await app.row(name).first().click();
    await expect(app.heading(number)).toBeVisible();
  }
});
