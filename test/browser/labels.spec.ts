import { DAY_MS, submitReportCall } from '@donata/domain';
import { seedBusinesses } from '@donata/dev/sample/seedBusinesses';
import { buildSnapshots } from '@donata/functions/labels/buildSnapshots';
import { liveDb } from '../support/database';
import { newInstall } from '../support/install';
import { submission } from '../support/posts';
import { expect, test } from './support/fixtures';
import { seedReports } from './support/seed';

// These tests publish the snapshots that every install shares, so they take turns.
test.describe.configure({ mode: 'default' });

async function buildOnANewWeek() {
  await liveDb
    .doc('labelSnapshots/weekly')
    .update({ generatedAt: new Date(Date.now() - 7 * DAY_MS) });
  await buildSnapshots(liveDb, Date.now());
}

async function syncNow(app) {
  await app.button(app.words.labels.syncNow).click();
  await expect(
    app.text(new RegExp(Object.values(app.words.labels.outcome).join('|'))),
  ).toBeVisible();
}

/** Rings the simulated phone, and gives the lines of its call screen after the caller's number. */
async function labelOnCall(app, caller) {
  await app.field.fill(caller);
  await app.button(/^(Ring|着信させる)$/).click();
  const screen = await app.role('figure', /Simulated call|模擬着信/).innerText();
  await app.button(/Hang up|電話を切る/).click();
  return screen
    .split('\n')
    .filter((line) => /[\p{L}\d]/u.test(line))
    .slice(2);
}

for (const [locale, label, otherLanguage, otherLabel] of [
  ['en-US', 'Reports 4 | 見本工務店', '日本語', '報告4件 | 見本工務店'],
  ['ja-JP', '報告4件 | 見本工務店', 'English', 'Reports 4 | 見本工務店'],
]) {
  test.describe(locale, () => {
    test.use({ locale, isFirstLaunch: true });

    test('check 12: four reports put a label on the call screen', async ({ app, phone }) => {
      const { number } = phone;
      await seedBusinesses(
        liveDb,
        [{ id: `b${number}`, name: '見本工務店', numbers: [{ number }] }],
        Date.now(),
      );
      for (let count = 0; count < 4; count++) {
        await (await newInstall()).call(submitReportCall.name, submission(number));
      }
      await buildOnANewWeek();

      const { onboarding, labels } = app.words;
      await app.open();
      await app.button(onboarding.next).click();
      await app.button(onboarding.next).click();
      await app.button(labels.guide.checkStatus).click();
      await expect(app.text(labels.status.off)).toBeVisible();
      await app.button(labels.guide.openSettings).click();
      await app.button(labels.guide.done).click();
      await app.openTab('settings');
      await expect(app.text(labels.outcome.updated)).toBeVisible();

      expect(await labelOnCall(app, phone.dialled)).toEqual([label]);
      expect(await labelOnCall(app, `+${number}`)).toEqual([label]);
      expect(await labelOnCall(app, '090-0123-0002')).toEqual([]);
      await app.role('radio', otherLanguage).click();
      await expect.poll(() => labelOnCall(app, phone.dialled)).toEqual([otherLabel]);
    });
  });
}

test('check 10: a subscriber has no ads and the daily labels, until the plan expires', async ({
  app,
  otherApp: free,
  phone,
}) => {
  await buildOnANewWeek();
  await seedReports(phone.number, 3);
  await buildSnapshots(liveDb, Date.now());
  const ad = app.text(/^Ad$/);

  await app.open();
  await expect(ad).toBeVisible();
  await app.openTab('settings');
  await app.button('Subscribe monthly').click();
  await expect(app.text('Thank you for subscribing.')).toBeVisible();
  await free.open('/settings');
  for (const install of [app, free]) {
    await syncNow(install);
    await install.role('radio', 'On').click();
  }
  await expect(app.role('group', 'Call-screen labels')).toContainText('UpdatesDaily');
  expect(await labelOnCall(app, phone.dialled)).toEqual(['Reports 3']);
  expect(await labelOnCall(free, phone.dialled)).toEqual([]);
  expect(await labelOnCall(free, '0301230004')).toEqual(['Reports 4 | Sample Trading']);

  for (const install of [app, free]) {
    await install.openTab('search');
    await install.search(phone.display);
    await expect(install.reportCount(3)).toBeVisible();
    await install.back();
  }
  await expect(app.field).toBeVisible();
  await expect(ad).toHaveCount(0);

  for (const install of [app, free]) await install.open('/plan');
  await expect(free.role('group', 'Labels on this phone')).toContainText(/added since[1-9]/);
  await expect(app.role('group', 'Labels on this phone')).toContainText(/last update[1-9]/);
  await app.back();

  await app.openTab('settings');
  await app.button('Expire').click();
  await expect(app.role('group', 'Call-screen labels')).toContainText('UpdatesWeekly');
  await syncNow(app);
  expect(await labelOnCall(app, phone.dialled)).toEqual(['Reports 3']);
  await app.openTab('search');
  await expect(ad).toBeVisible();
});

test('an edited plan cache earns no daily labels', async ({ app, page, phone }) => {
  await seedReports(phone.number, 3);
  await buildSnapshots(liveDb, Date.now());
  await page.addInitScript(() => {
    const entitlement = { active: true, productId: 'plus.yearly', expiresAt: 4e12 };
    localStorage.setItem('donata/plan', JSON.stringify({ state: { entitlement }, version: 1 }));
  });
  await page.route(/documents:batchGet/, (route) =>
    route.request().postData().includes('entitlements') ? route.abort() : route.fallback(),
  );
  await app.open('/settings');
  await syncNow(app);
  await app.role('radio', 'On').click();
  expect(await labelOnCall(app, '0301230004')).toEqual(['Reports 4 | Sample Trading']);
  expect(await labelOnCall(app, phone.dialled)).toEqual([]);
});

test('the banner leads to the guide, and the synced set answers offline', async ({
  app,
  page,
  context,
}) => {
  const banner = app.row('Call-screen labels are off');
  await app.open();
  await expect(banner).toBeVisible();
  await app.openTab('settings');
  await banner.click();
  await app.button('Open settings').click();
  await app.button('Done').click();
  await expect(app.text('Labels were updated.')).toBeVisible();
  await expect(banner).toHaveCount(0);

  let reads = 0;
  page.on(
    'request',
    (request) => /labelChunks|labelSnapshots\/weekly/.test(request.postData()) && reads++,
  );
  await app.button('Sync now').click();
  await expect(app.text('Labels are up to date.')).toBeVisible();
  expect(reads).toBe(1);

  await app.openTab('search');
  await context.setOffline(true);
  const label = app.text('Public warning | Reports 42');
  await app.field.fill('05001234567');
  await expect(label).toBeVisible();
  await app.button('Look up this number').click();
  await expect(app.role('alert')).toContainText('You are offline');
  await expect(label).toBeVisible();
});
