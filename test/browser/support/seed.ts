import { storeCounted } from '@donata/functions/counting/writeCounted';
import { countedReports } from '@donata/functions/reports/countedReports';
import { PROJECT_ID } from '@donata/dev/emulators/addresses';
import { japanDay } from '@donata/domain';
import type { Page } from '@playwright/test';
import { isolatedDb, liveDb } from '../../support/database';
import { storedReport } from '../../support/posts';

/** Stores reports whose bodies are "Report 1" (the newest) to "Report N". */
export function seedReports(number: string, count: number, fields = {}, db = liveDb) {
  const now = Date.now();
  const reports = Array.from({ length: count }, (_, index) =>
    storedReport(number, {
      body: `Report ${index + 1}`,
      authorTag: `tag-${number}-${index}`,
      calledAt: now,
      createdAt: now - index,
      ...fields,
    }),
  );
  return storeCounted(db, countedReports, reports, now);
}

export async function storedReports(number: string) {
  const { docs } = await liveDb.collection('reports').where('number', '==', number).get();
  return docs.map((report) => ({ id: report.id, ...report.data() }));
}

/** Uses up some of an install's limits for today. */
export function spendLimits(uid: string, spent) {
  return liveDb.doc(`limits/${uid}_${japanDay(Date.now())}`).set(spent, { merge: true });
}

/**
 * Points the page's reads at an empty database of its own. No trigger fires there, so a test
 * can fill it with more documents than the Functions emulator could follow.
 */
export async function ownDatabase(page: Page) {
  const db = isolatedDb();
  await page.route(/documents:(batchGet|runQuery)/, async (route) => {
    const request = route.request();
    const sent = { url: request.url(), headers: request.headers(), postData: request.postData() };
    const response = await route.fetch(
      JSON.parse(JSON.stringify(sent).replaceAll(PROJECT_ID, db.projectId)),
    );
    const body = (await response.text()).replaceAll(db.projectId, PROJECT_ID);
    await route.fulfill({ status: response.status(), json: JSON.parse(body) });
  });
  return db;
}
