import { japanDay, DAY_MS } from '@donata/domain';
import { liveDb } from '../support/database';
import { readNumber } from '../support/posts';
import { expect, test } from './support/fixtures';
import { breakEndpoint, holdEndpoint } from './support/network';
import { seedReports, storedReports } from './support/seed';

test('check 5: a report shows at once, with its count and a toast', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  await app.draftReport('<i>電気</i>の案内でした');
  const release = await holdEndpoint(page, 'reads');
  await app.button('Submit').dblclick();
  await expect(app.text('Your report was posted.')).toBeVisible();
  await expect(app.reportCount(1)).toBeVisible();
  await app.scrollTo(app.reviews);
  await expect(app.reviews).toHaveText(/Sales.*Not answered · Today.*<i>電気<\/i>の案内でした/);
  release();
  expect(await storedReports(phone.number)).toMatchObject([{ purpose: 'sales', answered: false }]);
});

test('check 7: a second report on a number that day reaches the limit', async ({ app, phone }) => {
  await app.openNumber(phone.number);
  await app.draftReport('一件目');
  await expect(app.text('10 reports left today')).toBeVisible();
  await app.submit();
  await app.button('Write report').click();
  await expect(app.role('alert')).toContainText(/Limit reached.*resets at midnight in Japan, in/);
  await expect(app.role('alert')).toBeInViewport();
  await expect(app.button('Submit')).toBeDisabled();
  expect(await storedReports(phone.number)).toMatchObject([{ body: '一件目' }]);

  await app.button('Reword today’s report').click();
  await app.role('checkbox', 'Recorded voice').click();
  await app.button('Save changes').click();
  await expect(app.text('Your changes were saved.')).toBeVisible();
  expect(await storedReports(phone.number)).toMatchObject([{ body: '一件目. Recorded voice.' }]);
});

test('check 7: the server refuses it where the app could not read the limits', async ({
  app,
  page,
  phone,
}) => {
  await breakEndpoint(page, 'readLimits', 'down');
  await app.openNumber(phone.number);
  await app.postReport('一件目');
  await app.draftReport('二件目');
  await app.submit();
  await expect(app.role('alert')).toContainText('Limit reached');
  await expect(app.role('textbox', 'Details')).toHaveValue('二件目');
  expect(await storedReports(phone.number)).toMatchObject([{ body: '一件目' }]);
});

test('the form names each problem, and asks before it drops a draft', async ({ app, phone }) => {
  await app.openNumber(phone.number);
  await app.button('Write the first report').click();
  await app.submit();
  await expect(app.role('alert')).toContainText(['Choose a purpose.', 'Say whether you answered.']);
  await app.button('Close').click();

  await app.draftReport('折り返し先は090-0123-4567');
  await expect(app.role('alert')).toContainText(/Phone numbers other.*“090-0123-4567”/);
  const body = app.role('textbox', 'Details');
  await body.fill('example.jpへ');
  await expect(app.role('alert')).toContainText(/Links and e-mail.*“example.jp”/);
  await body.fill('😀'.repeat(500));
  await expect(app.text('500/500')).toBeVisible();
  await expect(app.role('alert')).toHaveCount(0);

  await app.role('link', /posting rules/).click();
  await expect(app.heading('What is not allowed')).toBeVisible();
  await app.back();
  await app.button('Close').click();
  await app.confirm('Keep writing');
  await expect(app.text('500/500')).toBeVisible();
  await app.button('Close').click();
  await app.row('Discard').click();
  await expect(app.heading('No information')).toBeVisible();
});

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 375, height: 667 }, locale: 'ja-JP' });

  test('phrases write a report, and a keyboard covers neither hint nor counter', async ({
    app,
    page,
    phone,
  }) => {
    const { form, phrases } = app.words.reports;
    const body = app.role('textbox', form.body);
    await app.openNumber(phone.number);
    await app.draftReport();
    await app.button(phrases.show).click();
    await expect(app.role('group', phrases.title)).toBeInViewport({ ratio: 0.99 });
    for (const phrase of [
      '警察を名乗りました',
      '宅配の連絡でした',
      '自動音声でした',
      '警察を名乗りました',
    ]) {
      await app.role('checkbox', phrase).click();
    }
    await expect(body).toHaveValue('宅配の連絡でした。自動音声でした。');

    await body.focus();
    // The second is what a status bar and a Japanese keyboard leave.
    for (const height of [667, 387]) {
      await page.setViewportSize({ width: 375, height });
      for (const part of [
        body,
        app.text(form.bodyHint),
        app.text('17/500'),
        app.button(form.submit),
      ]) {
        await expect(part).toBeInViewport({ ratio: 0.99 });
      }
    }
    await app.submit();
    await expect(app.reportCount(1)).toBeVisible();
    expect(await storedReports(phone.number)).toMatchObject([
      { body: '宅配の連絡でした。自動音声でした。' },
    ]);
  });
});

test('a report that is gone leaves the list, and a menu waits to learn whose report it is', async ({
  app,
  page,
  phone,
}) => {
  await seedReports(phone.number, 1, { id: `gone-${phone.number}` });
  await app.openNumber(phone.number);
  await app.postReport('自分の報告');
  const release = await holdEndpoint(page, 'readOwnReports');
  await page.reload();
  await app.scrollTo(app.reviews.nth(1));
  await app.reviews.first().getByRole('button').click();
  await expect(app.role('dialog')).toContainText('Loading');
  await expect(app.row('Flag for moderators')).toHaveCount(0);
  release();
  await expect(app.row('Reword')).toBeVisible();
  await app.confirm('Cancel');

  await liveDb.doc(`reports/gone-${phone.number}`).delete();
  await holdEndpoint(page, 'reads');
  await app.button('Options for this report').click();
  await app.row('Flag for moderators').click();
  await app.role('radio', 'Spam').click();
  await app.confirm('Send flag');
  await expect(app.text('no longer public')).toBeVisible();
  await expect(app.reviews).toHaveText([/自分の報告/]);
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
  await expect(otherApp.text('This author is now hidden.')).toBeVisible();
  await expect(theirs).toHaveCount(0);
  await otherApp.button('Undo').click();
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
  await app.row('Withdraw').click();
  await app.confirm('Withdraw report');
  await expect(app.reportCount(1)).toBeVisible();
  await expect(app.reviews).toHaveText([/Report 1/]);
  expect(await readNumber(liveDb, phone.number)).toMatchObject({ reportCount: 1 });
});

test.describe('in another time zone', () => {
  test.use({ timezoneId: 'America/Los_Angeles' });

  test('a call time is Japan time, and its error goes when it is corrected', async ({
    app,
    page,
    phone,
  }) => {
    const time = `${japanDay(Date.now() - DAY_MS)}T09:05`;
    await app.openNumber(phone.number);
    await app.draftReport();
    await page.getByLabel('Call time').fill('2001-01-01T09:00');
    await app.submit();
    await expect(app.role('alert')).toContainText('within the past year');
    await app.role('radio', 'Survey').click();
    await expect(app.role('alert')).toHaveCount(1);
    await page.getByLabel('Call time').fill(time);
    await expect(app.role('alert')).toHaveCount(0);
    await expect(app.text('Yesterday 9:05')).toBeVisible();
    await app.submit();
    await expect(app.reportCount(1)).toBeVisible();
    const [report] = await storedReports(phone.number);
    expect(report.calledAt.toMillis()).toBe(Date.parse(`${time}+09:00`));
  });
});
