import { japanDay, DAY_MS } from '@donata/domain';
import { liveDb } from '../support/database';
import { readNumber } from '../support/posts';
import { expect, test } from './support/fixtures';
import { holdEndpoint } from './support/network';
import { seedReports } from './support/seed';

async function storedReports(number) {
  const { docs } = await liveDb.collection('reports').where('number', '==', number).get();
  return docs.map((report) => report.data());
}

test('check 5: a report shows at once, with its count and a toast', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  await app.draftReport('<i>電気</i>の案内でした');
  const release = await holdEndpoint(page, 'reads');
  await app.button('Submit').dblclick();
  await expect(app.text(/report was (already )?posted/)).toBeVisible();
  await expect(app.reportCount(1)).toBeVisible();
  await app.scrollTo(app.reviews);
  await expect(app.reviews).toHaveText(/Sales.*Not answered · Today.*<i>電気<\/i>の案内でした/);
  release();
  expect(await storedReports(phone.number)).toMatchObject([{ purpose: 'sales', answered: false }]);
});

test('check 7: a second report on a number that day reaches the limit', async ({ app, phone }) => {
  await app.openNumber(phone.number);
  await app.postReport('一件目');
  await app.draftReport('二件目');
  await app.submit();
  await expect(app.role('alert')).toContainText('Limit reached');
  await expect(app.role('textbox', 'Details')).toHaveValue('二件目');
  expect(await storedReports(phone.number)).toMatchObject([{ body: '一件目' }]);
});

test('the form names each problem, and asks before it drops a draft', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  await app.button('Write the first report').click();
  await app.submit();
  await expect(app.role('alert')).toContainText(['Choose a purpose.', 'Say whether you answered.']);
  await app.button('Close').click();

  await app.draftReport('折り返し先は090-0123-4567');
  await expect(app.role('alert')).toContainText('Phone numbers other than this one');
  const body = app.role('textbox', 'Details');
  await body.fill('example.jpへ');
  await expect(app.role('alert')).toContainText('Links and e-mail addresses');
  await body.fill('😀'.repeat(500));
  await expect(app.text('500/500')).toBeVisible();
  await expect(app.role('alert')).toHaveCount(0);

  await page.setViewportSize({ width: 390, height: 480 });
  await expect(body).toBeInViewport({ ratio: 1 });
  await expect(app.button('Submit')).toBeInViewport({ ratio: 1 });

  await app.role('link', /posting rules/).click();
  await expect(app.heading('What is not allowed')).toBeVisible();
  await app.back();
  await app.button('Close').click();
  await app.confirm('Keep writing');
  await expect(app.text('500/500')).toBeVisible();
  await app.button('Close').click();
  await app.confirm('Discard');
  await expect(app.heading('No information')).toBeVisible();
});

test('a held report is told so, and is not shown', async ({ app, phone }) => {
  await app.openNumber(phone.number);
  await app.draftReport('住所は東京都港区見本町1丁目2番3号だそうです');
  await app.submit();
  await expect(app.text('held until a moderator has read it')).toBeVisible();
  await expect(app.heading('No information')).toBeVisible();
});

test('an author withdraws a report that others can only flag or hide', async ({
  app,
  otherApp,
  phone,
}) => {
  await seedReports(phone.number, 1);
  await app.openNumber(phone.number);
  await app.postReport('取り下げる報告');

  await otherApp.openNumber(phone.number);
  const theirs = otherApp.reviews.filter({ hasText: '取り下げる報告' });
  await otherApp.scrollTo(theirs);
  await theirs.getByRole('button').click();
  await otherApp.row('Flag for moderators').click();
  await otherApp.role('radio', 'Untrue').click();
  await otherApp.confirm('Send flag');
  await expect(otherApp.text('Your flag was sent.')).toBeVisible();
  await theirs.getByRole('button').click();
  await otherApp.row('Hide this author').click();
  await otherApp.page.reload();
  await otherApp.scrollTo(otherApp.reviews.filter({ hasText: 'Report 1' }));
  await expect(theirs).toHaveCount(0);
  await otherApp.button('Show again').click();
  await expect(theirs).toBeVisible();

  await app.page.reload();
  await app.scrollTo(app.button('Options for your report'));
  await app.button('Options for your report').click();
  await app.confirm('Withdraw report');
  await expect(app.reportCount(1)).toBeVisible();
  await expect(app.reviews).toHaveText([/Report 1/]);
  expect(await readNumber(liveDb, phone.number)).toMatchObject({ reportCount: 1 });
});

test.describe('in another time zone', () => {
  test.use({ timezoneId: 'America/Los_Angeles' });

  test('a chosen call time is Japan time', async ({ app, page, phone }) => {
    const time = `${japanDay(Date.now() - DAY_MS)}T09:05`;
    await app.openNumber(phone.number);
    await app.draftReport();
    await page.getByLabel('Call time').fill(time);
    await expect(app.text('Yesterday 9:05')).toBeVisible();
    await app.submit();
    await expect(app.reportCount(1)).toBeVisible();
    const [report] = await storedReports(phone.number);
    expect(report.calledAt.toMillis()).toBe(Date.parse(`${time}+09:00`));
  });
});
