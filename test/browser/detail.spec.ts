import { seedBusinesses } from '@donata/dev/sample/seedBusinesses';
import { liveDb } from '../support/database';
import { nthNumber, storedWarning } from '../support/posts';
import { expect, test } from './support/fixtures';
import { holdEndpoint } from './support/network';
import { ownDatabase, seedReports } from './support/seed';

test('Detail shows the warning, the business and its other numbers', async ({ app, page }) => {
  await page.addInitScript(() => (window.open = (url) => (window.opened = url)));
  await app.open('/number/0301234567');
  await expect(app.reportCount(128)).toBeVisible();
  await expect(app.text('0000000000001')).toBeVisible();
  await expect(app.text('A caller can fake the number')).toBeVisible();
  await expect(app.text('Donata does not judge whether a number is safe.')).toBeInViewport();

  await app.role('link', /電気料金の見直し.*Consumer agency/).click();
  expect(await page.evaluate(() => window.opened)).toBe('https://example.com/sample-notice');

  await app.button('2 other numbers').click();
  await app.row('06-0123-0001').click();
  await expect(app.heading('サンプル商事 大阪支店')).toBeVisible();
  await app.back();
  await expect(app.heading('03-0123-4567').first()).toBeVisible();
});

test('a chain’s other numbers come a page at a time, with Close in view', async ({ app, page }) => {
  const numbers = Array.from({ length: 130 }, (_, index) => ({
    number: nthNumber(index),
    name: `Shop ${index}.`,
  }));
  await seedBusinesses(
    await ownDatabase(page),
    [{ id: 'chain', name: '見本薬局株式会社', numbers }],
    Date.now(),
  );
  await app.openNumber(nthNumber(0));
  await expect(app.text('見本薬局株式会社')).toBeInViewport();
  await app.button('129 other numbers').click();
  await app.scrollTo(app.row('Shop 129.'), 20);
  await expect(app.button('Close')).toBeInViewport({ ratio: 1 });
  expect(await app.row('Shop').count()).toBeLessThan(50);
});

test('sharing gives a text summary with the disclaimer', async ({ app, page }) => {
  await page.addInitScript(() => (navigator.share = async ({ text }) => (window.shared = text)));
  await app.open('/number/0301234567');
  await app.button('Share').click();
  const lines = (await page.evaluate(() => window.shared)).split('\n');
  expect(lines.slice(0, 3)).toEqual([
    '03-0123-4567',
    'Landline · Tokyo',
    'Public warning | Reports 128 | サンプル商事株式会社',
  ]);
  expect(lines.at(-1)).toBe('Donata does not judge whether a number is safe.');
});

test('the public reads leave together, and none waits for sign-in', async ({ app, page }) => {
  const reads = [];
  page.on('request', (request) => request.url().includes('/documents:') && reads.push(request));
  await holdEndpoint(page, 'signUp');
  const release = await holdEndpoint(page, 'reads');
  await app.open('/number/0601234567');
  await expect(app.text(/^Osaka or Hyogo$/)).toBeVisible();
  await expect(app.text('Loading')).toBeVisible();
  await expect.poll(() => reads.length).toBe(3);
  expect(reads.filter((read) => read.headers().authorization)).toEqual([]);
  release();
  await expect(app.reportCount(12)).toBeVisible();
});

test('a malformed warning is left out, and only an http(s) source is a link', async ({
  app,
  phone,
}) => {
  for (const fields of [
    { title: '<b>リンクなし</b>', sourceUrl: 'javascript:alert(1)' },
    { agency: 7 },
  ]) {
    await liveDb.collection('warnings').add({ ...storedWarning(phone.number), ...fields });
  }
  await app.openNumber(phone.number);
  await expect(app.text('<b>リンクなし</b>')).toBeVisible();
  await expect(app.text('見本の注意喚起')).toHaveCount(0);
  await expect(app.role('link')).toHaveCount(0);
});

test('a mistyped field in a number’s record hides nothing else', async ({ app, page, phone }) => {
  const db = await ownDatabase(page);
  await seedReports(phone.number, 4, {}, db);
  await db.doc(`numbers/${phone.number}`).update({
    businessName: '見本薬局',
    reportCount: '4件',
    answeredVotes: -1,
    kind: 'drugstore',
    source: '厚生労働省',
    charts: { hours: 'none', purposes: { sales: 'four' } },
    updatedAt: 'yesterday',
  });
  await app.openNumber(phone.number);
  await expect(app.heading('見本薬局')).toBeVisible();
  await expect(app.heading('All 4 say “Sales”')).toBeVisible();
  await expect(app.vote('answered')).toBeEnabled();
});

test('a correction reaches the operator with the number filled in', async ({ app, page }) => {
  await page.addInitScript(() => (window.open = (url) => (window.opened = url)));
  await app.open('/number/0301239000');
  await app.button('This listing is wrong, or this is my number').click();
  await app.row('Ask to correct or remove').click();
  const opened = new URL(await page.evaluate(() => window.opened));
  expect(opened.origin + opened.pathname).toBe('https://example.com/contact');
  expect(Object.fromEntries(opened.searchParams)).toEqual({
    number: '03-0123-9000',
    subject: 'This is my number (03-0123-9000)',
  });
});

test('an international number is lookup only', async ({ app }) => {
  await app.open();
  await app.search('010 44 20 7946 0110');
  await expect(app.text('Calling code +44 · United Kingdom')).toBeVisible();
  await expect(app.heading('No information')).toBeVisible();
  await expect(app.row('0110 may not be the police')).toBeVisible();
  await expect(app.role('radio').or(app.button(/report$/))).toHaveCount(0);
  await app.open('/number/%2B12025550100');
  await expect(app.text('未納料金をかたる')).toBeVisible();
});

test("a late answer never lands on another number's screen", async ({ app, page, phone }) => {
  const release = await holdEndpoint(page, 'reads', '81301234567');
  await app.open();
  await app.search('03-0123-4567');
  await app.back();
  await app.search(phone.display);
  await expect(app.heading('No information')).toBeVisible();
  release();
  await expect.poll(async () => (await app.storage())['donata/history']).toContain('サンプル商事');
  await expect(app.heading('No information')).toBeVisible();
  await expect(app.text('サンプル商事')).toHaveCount(0);
});

test('check 11: offline, a number seen before opens with the badge and no posting', async ({
  app,
  context,
}) => {
  await app.open('/number/0601234567');
  await expect(app.button('Write report')).toBeEnabled();
  await app.open();
  await context.setOffline(true);
  await app.search('06-0123-4567');
  await expect(app.text(/^Offline$/)).toBeVisible();
  await expect(app.reportCount(12)).toBeVisible();
  await expect(app.button('Write report')).toBeDisabled();
  await expect(app.vote('answered')).toBeDisabled();
  await expect(app.text('Posting and voting need a connection')).toBeInViewport();

  await context.setOffline(false);
  await expect(app.button('Write report')).toBeEnabled();
  await expect(app.text(/^Offline$/)).toHaveCount(0);
});

test('a failed or slow read never looks like no information', async ({
  app,
  page,
  context,
  phone,
}) => {
  await app.open();
  await context.setOffline(true);
  await app.search(phone.display);
  await expect(app.role('alert')).toContainText('You are offline');
  await expect(app.text('No information')).toHaveCount(0);

  await context.setOffline(false);
  await expect(app.heading('No information')).toBeVisible();
  await app.open();
  await holdEndpoint(page, 'reads');
  await app.search(phone.display);
  await expect(app.text('Loading')).toBeVisible();
  await context.setOffline(true);
  await expect(app.text('when you last looked')).toBeVisible();
  await expect(app.text('No information')).toHaveCount(0);
});
