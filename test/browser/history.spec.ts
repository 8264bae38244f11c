import { RELEASED_DEVICE } from '../released/version1';
import { expect, test } from './support/fixtures';
import { openHistoryWithNews, storeHistory } from './support/storedHistory';

const NUMBERS = ['06-0123-4567', '050-0123-4567', '03-0123-0004'];

async function visitAll(app) {
  await app.open();
  for (const number of NUMBERS) {
    await app.search(number);
    await expect(app.button('Share')).toBeVisible();
    await app.back();
  }
  await app.openTab('history');
}

async function savedDetails(app) {
  return Object.keys(await app.storage()).filter((key) => key.includes('/detail/'));
}

/** From top to bottom. The list recycles rows, so their order in the page says nothing. */
function listedNumbers(app) {
  return app
    .button(/^Delete .* from history$/)
    .evaluateAll((buttons) =>
      buttons
        .sort((a, b) => a.getBoundingClientRect().y - b.getBoundingClientRect().y)
        .map(({ ariaLabel }) => ariaLabel.split(' ')[1]),
    );
}

test('check 9: swipe one away, then clear all', async ({ app, page, otherApp }) => {
  await visitAll(app);
  await otherApp.open('/history');
  await expect(otherApp.heading('No searches yet')).toBeVisible();

  const { y, height } = await app.row(NUMBERS[1]).boundingBox();
  await page.mouse.move(290, y + height / 2);
  await page.mouse.down();
  await page.mouse.move(60, y + height / 2, { steps: 12 });
  await page.mouse.up();
  await expect(app.button(/^Delete .* from history$/)).toHaveCount(2);
  await expect(app.row(NUMBERS[1])).toHaveCount(0);

  await app.button('Clear all').click();
  await app.confirm('Cancel');
  await expect(app.row(NUMBERS[0])).toBeVisible();
  await app.button('Clear all').click();
  await app.confirm('Clear all');
  await expect(app.heading('No searches yet')).toBeVisible();
  await page.reload();
  await expect(app.heading('No searches yet')).toBeVisible();
  expect(await savedDetails(app)).toEqual([]);
});

test('a tap searches again, and the delete button takes the saved Detail too', async ({ app }) => {
  await visitAll(app);
  await app.row('Reports 12 | 見本電力株式会社').click();
  await expect(app.reportCount(12)).toBeVisible();
  await app.back();
  await app.button(`Delete ${NUMBERS[0]} from history`).click();
  await expect.poll(() => savedDetails(app)).toHaveLength(2);
  expect(JSON.stringify(await app.storage())).not.toContain('81601234567');
});

test('a full history drops its oldest entry, and mounts only some rows', async ({ app, page }) => {
  await storeHistory(
    page,
    Array.from({ length: 100 }, (_, index) => ({
      number: String(81300000000 + index),
      lastViewedAt: 1e12,
    })),
  );
  await app.open('/number/0601234567');
  await app.back();
  await app.openTab('history');
  await app.scrollTo(app.row('03-0000-0098'), 4);
  await expect(app.row('03-0000-0099')).toHaveCount(0);
  expect(await app.row('03-0000-').count()).toBeLessThan(40);
});

test('a damaged entry is dropped, and the others stay', async ({ app, page }) => {
  await storeHistory(page, [
    null,
    { number: 7 },
    { number: '81601234567', label: 'x', lastViewedAt: 1e12 },
  ]);
  await app.open('/history');
  await expect(app.button(/^Delete .* from history$/)).toHaveAccessibleName(/06-0123-4567/);
});

test('a double tap deletes one row, and Undo brings it back with its saved Detail', async ({
  app,
  context,
}) => {
  await visitAll(app);
  await context.setOffline(true);
  const firstRow = await app.row(NUMBERS[2]).boundingBox();
  await app.button(`Delete ${NUMBERS[1]} from history`).dblclick();
  await expect.poll(() => listedNumbers(app)).toEqual([NUMBERS[2], NUMBERS[0]]);
  await expect.poll(() => savedDetails(app)).toHaveLength(2);

  // The toast moves no row, and covers neither the rows nor Clear all.
  const undo = await app.button('Undo').boundingBox();
  expect(await app.row(NUMBERS[2]).boundingBox()).toEqual(firstRow);
  expect(undo.y + undo.height).toBeLessThan(firstRow.y);
  expect(undo.x + undo.width).toBeLessThan((await app.button('Clear all').boundingBox()).x);

  await app.button('Undo').click();
  await expect.poll(() => listedNumbers(app)).toEqual(NUMBERS.toReversed());
  await app.row(NUMBERS[1]).click();
  await expect(app.text('「必ずもうかる」と誘う投資の勧誘について').first()).toBeVisible();
});

test('news comes from labels newer than the visit, with no number sent', async ({
  app,
  page,
  context,
}) => {
  const sent = [];
  page.on('request', (request) => sent.push(request.url(), request.postData()));
  await openHistoryWithNews(app);
  await expect(app.row(NUMBERS[1])).toContainText(
    /Public warning \| Reports 42New warning3 new reports$/,
  );
  await expect(app.row(NUMBERS[0])).toContainText(/Reports 12 .*1 new report$/);
  await expect(app.row(NUMBERS[2])).toContainText(/Reports 1$/);
  await expect(app.row('+1 202')).toContainText(/Public warning$/);
  expect(sent.join()).not.toMatch(/1234567|1230004|5550100/);

  // A visit that the server never answers leaves the news standing.
  await context.setOffline(true);
  await app.row(NUMBERS[1]).click();
  await app.back();
  await expect(app.row(NUMBERS[1])).toContainText('New warning');
  await context.setOffline(false);
  await app.row(NUMBERS[1]).click();
  await expect(app.button('Share')).toBeVisible();
  await app.back();
  await expect(app.row(NUMBERS[1])).toContainText(/Public warning \| Reports 42$/);
});

test('the history of version 1.0.0 opens whole', async ({ app, page }) => {
  await storeHistory(page, JSON.parse(RELEASED_DEVICE['donata/history']).state.entries);
  await app.open('/history');
  await expect(app.row(/^[+0]\d/)).toContainText([
    /^03-0555-0001.*Public warning \| Reports 4 \| 見本商事株式会社$/,
    /^090-0555-0012.*Reports 1$/,
    /^0120-000-000.*No information$/,
    /^03-0555-0003.*見本の里$/,
    /^\+1 202 555 0142.*Public warning$/,
  ]);
});
