import { emulatorApp } from '@donata/dev/emulators/admin';
import { HOUR_MS } from '@donata/domain';
import { getAuth } from 'firebase-admin/auth';
import { liveDb } from '../support/database';
import { readNumber } from '../support/posts';
import { expect, test } from './support/fixtures';

const auth = getAuth(emulatorApp());

test('language and appearance are chosen at once, and kept', async ({ app, page }) => {
  await app.open('/settings');
  await app.role('radio', 'Dark').click();
  await app.role('radio', '日本語').click();
  await expect(app.heading('設定')).toHaveCSS('color', 'rgb(245, 251, 248)');
  await page.reload();
  await expect(app.role('radio', 'ダーク')).toBeChecked();
  await expect(page.locator('html')).toHaveAttribute('lang', 'ja');
});

test('Delete my data clears the server and the device, and the plan can be restored', async ({
  app,
  phone,
}) => {
  await app.openNumber(phone.number);
  await app.vote('answered').click();
  await app.postReport('消える報告');
  await expect
    .poll(() => readNumber(liveDb, phone.number))
    .toMatchObject({ reportCount: 1, answeredVotes: 1 });
  const uid = await app.uid();
  await app.back();
  await app.openTab('settings');
  await app.button('Subscribe monthly').click();
  await expect(app.text('Subscribed')).toBeVisible();
  await app.button('Sync now').click();
  await expect(app.text('Labels were updated.')).toBeVisible();

  await app.row('Delete my data').click();
  await app.confirm('Delete');
  await expect(app.text('Your data was deleted.')).toBeVisible();
  expect(await readNumber(liveDb, phone.number)).toMatchObject({
    reportCount: 0,
    answeredVotes: 0,
  });
  await expect(auth.getUser(uid)).rejects.toMatchObject({ code: 'auth/user-not-found' });
  expect(JSON.stringify(await app.storage())).not.toMatch(
    new RegExp(`${uid}|${phone.number}|/labels/`),
  );

  for (const name of ['Next', 'Next', 'Later']) await app.button(name).click();
  await expect(app.button('Look up this number')).toBeVisible();
  await app.openTab('settings');
  await app.button('Restore purchase').click();
  await expect(app.text('Your purchase was restored.')).toBeVisible();
});

test('an install whose account was deleted in the console gets a new one', async ({
  app,
  page,
  phone,
}) => {
  await page.clock.install();
  await app.openNumber(phone.number);
  await app.draftReport('残る下書き');
  const uid = await app.uid();
  await auth.deleteUser(uid);
  await page.clock.fastForward(2 * HOUR_MS);
  await app.submit();
  await expect(app.reportCount(1)).toBeVisible();
  expect(await app.uid()).not.toBe(uid);
});

for (const [name, damage] of [
  ['cut short', (text) => text.slice(0, text.length / 2)],
  [
    'of another shape',
    () =>
      JSON.stringify({
        version: 1,
        state: { entries: 1, tags: {}, entitlement: [], language: 'fr', syncedAt: 'x' },
      }),
  ],
]) {
  test(`the app starts and works when every device store is ${name}`, async ({ app, page }) => {
    await app.open('/number/0601234567');
    await expect(app.button('Write report')).toBeEnabled();
    await app.open('/settings');
    await app.button('Subscribe monthly').click();
    await expect(app.text('Subscribed')).toBeVisible();
    await app.button('Sync now').click();
    await expect(app.text('Labels were updated.')).toBeVisible();

    const damaged = Object.entries(await app.storage()).map(([key, text]) => [key, damage(text)]);
    await page.evaluate(
      (entries) => Object.assign(localStorage, Object.fromEntries(entries)),
      damaged,
    );
    await app.open('/number/0601234567');
    await expect(app.reportCount(12)).toBeVisible();
    await expect(app.button('Write report')).toBeEnabled();
  });
}

for (const time of ['2001-01-01', '2099-01-01']) {
  test(`a report from a device whose clock says ${time} has the true time`, async ({
    app,
    page,
    phone,
  }) => {
    await page.clock.install({ time });
    const before = Date.now();
    await app.openNumber(phone.number);
    await app.postReport();
    const { docs } = await liveDb.collection('reports').where('number', '==', phone.number).get();
    expect(docs[0].get('calledAt').toMillis()).toBeGreaterThanOrEqual(before);
    expect(docs[0].get('calledAt').toMillis()).toBeLessThanOrEqual(Date.now());
  });
}
