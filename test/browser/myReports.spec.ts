// The screens' side of lost answers, whose many orders are in apps/mobile/src/writes/send.test.ts.
import { describeNumber } from '@donata/domain';
import { freshNumber, liveDb } from '../support/database';
import { expect, test } from './support/fixtures';
import { breakEndpoint, holdEndpoint } from './support/network';
import { storedReports } from './support/seed';

test('a held report shows its words at fault, and rewording publishes it', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  await app.draftReport('持ち主の本名は山田太郎です');
  await app.submit();
  await expect(app.text('held because of “山田太郎”')).toBeVisible();
  await app.button('My reports').click();
  await expect(app.reviews).toContainText(/Held.*“山田太郎” looks like a person’s full name/);

  await app.button(phone.display).click();
  await expect(app.heading('No information')).toBeVisible();
  await page.reload();
  await app.button('Reword').click();
  await expect(app.role('alert')).toContainText('“山田太郎”');
  await app.role('textbox', 'Details').fill('山田と名乗りました');
  await expect(app.role('alert')).toHaveCount(0);
  await app.button('Save changes').click();
  await expect(app.reportCount(1)).toBeVisible();
  await expect(app.text(/^Held$/)).toHaveCount(0);
  expect(await storedReports(phone.number)).toMatchObject([{ status: 'visible' }]);
});

test('My reports lists reports and drafts, and a hidden report can only be withdrawn', async ({
  app,
  phone,
}) => {
  const other = describeNumber(await freshNumber());
  await app.openNumber(phone.number);
  await app.postReport('隠される報告');
  const [{ id }] = await storedReports(phone.number);
  await liveDb.doc(`reports/${id}`).update({ status: 'hidden' });
  await app.openNumber(other.number);
  await app.draftReport('再起動の前の下書き');

  await app.open('/settings');
  await app.row('My reports').click();
  await app.row('再起動の前の下書き').click();
  await expect(app.role('radio', 'Sales')).toBeChecked();
  await app.submit();
  await expect(app.reviews.filter({ hasText: /Public.*再起動の前の下書き/ })).toBeVisible();

  const hidden = app.reviews.filter({ hasText: /Hidden.*隠される報告/ });
  await expect(hidden.getByRole('button')).toHaveText([phone.display, 'Withdraw']);
  await hidden.getByRole('button', { name: 'Withdraw' }).click();
  await app.confirm('Withdraw report');
  await expect(app.reviews).toHaveCount(1);
  expect(await storedReports(phone.number)).toEqual([]);
});

test('discarding after a lost answer withdraws the report that had arrived', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  await app.draftReport('届いてしまった報告');
  await breakEndpoint(page, 'submitReport', 'cut off');
  await breakEndpoint(page, 'readOwnReports', 'down');
  await app.submit();
  await expect(app.text('Your report is not confirmed yet.')).toBeVisible();
  await app.openNumber(phone.number);
  expect(await storedReports(phone.number)).toHaveLength(1);

  await app.button('Continue draft').click();
  await app.button('Close').click();
  await app.row('If it arrived, it is withdrawn').click();
  await expect(app.text('discarded, and is not public')).toBeVisible();
  await expect(app.heading('No information')).toBeVisible();
  expect(await storedReports(phone.number)).toEqual([]);
});

test('typing during a slow post is kept, and a slow withdrawal’s failure is told', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  await app.draftReport('最初の文');
  const releasePost = await holdEndpoint(page, 'submitReport');
  await app.submit();
  await app.role('textbox', 'Details').fill('最初の文と続き');
  releasePost();
  await expect(app.text('later changes are still a draft')).toBeVisible();
  await app.button('Save changes').click();
  await expect(app.text('Your changes were saved.')).toBeVisible();
  expect(await storedReports(phone.number)).toMatchObject([{ body: '最初の文と続き' }]);

  await breakEndpoint(page, 'withdrawReport', 'refusing');
  const releaseWithdrawal = await holdEndpoint(page, 'withdrawReport');
  await app.scrollTo(app.button('Options for your report'));
  await app.button('Options for your report').click();
  await app.row('Withdraw').click();
  await app.confirm('Withdraw report');
  await expect(app.reviews).toContainText('Withdrawing');
  await expect(app.button('Cancel')).toHaveCount(0);
  await app.back();
  releaseWithdrawal();
  await expect(app.text('Your report was not withdrawn.')).toBeVisible();
});
