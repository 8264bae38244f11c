import { DAY_MS } from '@donata/domain';
import { expect } from '@playwright/test';

/** Puts a history on the device at each launch, in the shape that version 1.0.0 stored. */
export function storeHistory(page, entries) {
  const text = JSON.stringify({ state: { entries }, version: 1 });
  return page.addInitScript((stored) => localStorage.setItem('donata/history', stored), text);
}

function visit(number: string, reportCount: number, daysAgo: number, hasWarning = false) {
  const label = { reportCount, hasWarning, name: null };
  return { number, label, lastViewedAt: Date.now() - daysAgo * DAY_MS };
}

/** Opens History after some sample numbers were looked up, and the labels then updated. */
export async function openHistoryWithNews(app) {
  await storeHistory(app.page, [
    // Dated tomorrow, so that its label of four reports is older whenever it was built.
    visit('81301230004', 1, -1),
    visit('815001234567', 39, 2),
    visit('81601234567', 11, 3),
    visit('12025550100', 0, 4, true),
    visit('819001234567', 0, 5),
  ]);
  await app.open('/labels');
  await app.button(app.words.labels.guide.openSettings).click();
  await app.back();
  await app.openTab('history');
  await expect(app.text(app.words.history.newWarning)).toBeVisible();
}
