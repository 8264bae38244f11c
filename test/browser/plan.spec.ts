import { DAY_MS, MINUTE_MS } from '@donata/domain';
import { buildSnapshots } from '@donata/functions/labels/buildSnapshots';
import { nthNumber } from '../support/posts';
import { expect, test } from './support/fixtures';
import { breakEndpoint } from './support/network';
import { ownDatabase, seedReports } from './support/seed';

const card = (app) => app.role('group', 'Donata Plus');

async function subscribe(app) {
  await app.open('/settings');
  await app.button('Subscribe monthly').click();
  await expect(card(app)).toContainText('Subscribed');
}

/** Moves the device past the first month. One jump cannot be longer than 24 days. */
async function passAMonth(page) {
  await page.clock.fastForward(16 * DAY_MS);
  await page.clock.fastForward(16 * DAY_MS);
}

test('the plan page gives the real difference, the saving, and labels being off', async ({
  app,
  page,
}) => {
  const db = await ownDatabase(page);
  await seedReports(nthNumber(1), 3, {}, db);
  await buildSnapshots(db, Date.now() - 4 * DAY_MS);
  for (const index of [2, 3]) await seedReports(nthNumber(index), 3, {}, db);
  await buildSnapshots(db, Date.now());

  await app.open('/settings');
  await app.button('Compare with the free plan').click();
  await expect(app.role('group', 'Free')).toContainText('WeeklyAdsYes');
  await expect(app.role('group', 'Plus')).toContainText('DailyAdsNone');
  await expect(app.text('¥250 a month. That saves ¥600 a year.')).toBeVisible();
  await expect(app.text('Labels are off on this phone.')).toBeVisible();

  for (const name of ['Turn labels on', 'Open settings', 'Done']) await app.button(name).click();
  await expect(app.role('group', 'Labels on this phone')).toContainText(/4 days ago.*added since2/);
  await expect(app.text('Labels are off on this phone.')).toHaveCount(0);
});

test('a subscriber sees when the plan renews, or that it ends', async ({ app }) => {
  await subscribe(app);
  await expect(card(app)).toContainText('Renews on');
  await app.button('Stop renewing').click();
  await expect(card(app)).toContainText('Ends on');
});

test('a cancelled, failed and pending purchase each say so', async ({ app }) => {
  await app.open('/settings');
  await expect(card(app)).toContainText('Warnings and labels are the same on every plan.');
  await app.button('Restore purchase').click();
  await expect(card(app)).toContainText('No active purchase was found');
  await app.role('radio', 'Yearly ¥3,000').click();
  for (const [ending, message] of [
    ['Be cancelled', 'You were not charged.'],
    ['Fail', 'The store could not finish that.'],
    ['Stay pending', 'Waiting for your payment.'],
  ]) {
    await app.role('radio', ending).click();
    await app.button('Subscribe yearly').click();
    await expect(card(app)).toContainText(message);
    await expect(card(app)).toContainText('You are on the free plan');
  }
  await app.button('Clear the payment').click();
  await expect(card(app)).toContainText('Yearly plan, ¥3,000');
  await expect(card(app)).not.toContainText('Waiting for your payment.');
});

test('a purchase whose verification was cut off completes at the next launch', async ({
  app,
  page,
}) => {
  const { mend } = await breakEndpoint(page, 'verifyPurchase', 'down');
  await app.open('/settings');
  await app.button('Subscribe monthly').click();
  await expect(card(app)).toContainText('recorded but not confirmed yet');
  await expect(app.button('Subscribe monthly')).toHaveCount(0);
  mend();
  await page.reload();
  await expect(card(app)).toContainText('Subscribed');
});

test('a plan is restored after a reinstall', async ({ app }) => {
  await subscribe(app);
  await app.button('Reinstall the app').click();
  for (const name of ['Next', 'Next', 'Later']) await app.button(name).click();
  await app.openTab('settings');
  await expect(card(app)).toContainText('You are on the free plan');
  await app.button('Restore purchase').click();
  await expect(card(app)).toContainText('Your purchase was restored.');
});

test('a plan runs out while the app is open and offline', async ({ app, page, context }) => {
  await page.clock.install();
  await subscribe(app);
  await app.openTab('search');
  await expect(app.field).toBeVisible();
  await context.setOffline(true);
  await passAMonth(page);
  await expect(app.text(/^Ad$/)).toBeVisible();
});

test('a renewal is picked up with no tap, and no ad flashes then or at launch', async ({
  app,
  page,
}) => {
  await page.clock.install();
  await subscribe(app);
  await page.addInitScript(() => {
    const look = () => (window.sawAd ||= /^Ad$/m.test(document.body?.innerText));
    new MutationObserver(look).observe(document, { subtree: true, childList: true });
  });
  await app.open();
  await app.openTab('settings');

  const { hit, mend } = await breakEndpoint(page, 'verifyPurchase', 'down');
  await app.button('Renew').click();
  await hit;
  await app.openTab('search');
  await passAMonth(page);
  await app.openTab('settings');
  await expect(app.button('Subscribe monthly')).toHaveCount(0);

  mend();
  await expect(async () => {
    await page.clock.fastForward(MINUTE_MS);
    await expect(card(app)).toContainText('Subscribed', { timeout: 3000 });
  }).toPass();
  expect(await page.evaluate(() => window.sawAd)).toBe(false);
});
