import { expect, test } from './support/fixtures';

test('check 1: an invalid number shows the message and stays', async ({ app, page }) => {
  await app.open();
  await app.search('03-1234-56');
  await expect(app.role('alert')).toContainText('Enter a Japanese number');
  await expect(app.field).toHaveValue('03-1234-56');
  await expect(page).toHaveURL('/');
});

test('check 2: an unknown number has no information, and enters history', async ({ app }) => {
  await app.open();
  await app.search('0120000000');
  await expect(app.heading('No information')).toBeVisible();
  await expect(app.text(/^Toll-free$/)).toBeVisible();
  await expect(app.text('That does not mean that it is safe')).toBeVisible();
  await expect(app.button('Write the first report')).toBeEnabled();
  await expect(app.row('Get advice')).toContainText('#9110');
  await app.back();
  await app.openTab('history');
  await expect(app.row('0120-000-000')).toContainText('No information');
});

test('check 3: the region shows as the number is typed, and on Detail', async ({ app }) => {
  await app.open();
  await app.field.pressSequentially('0471');
  await expect(app.text('Landline · Chiba (柏)')).toBeVisible();
  await app.search('0312345678');
  await expect(app.heading('03-1234-5678')).toBeVisible();
  await expect(app.text(/^Tokyo$/)).toBeVisible();
});

test('blank and withheld input lead to guidance, offline too', async ({ app, context }) => {
  await app.open();
  await context.setOffline(true);
  for (const text of ['', '非通知']) {
    await app.search(text);
    await expect(app.heading('Calls that show no number')).toBeVisible();
  }
  await app.button('What to do about withheld calls').click();
  await expect(app.row('Consumer hotline')).toContainText('188');
});

test('an IME composes undisturbed, and the Enter that confirms it submits nothing', async ({
  app,
  page,
  context,
}) => {
  await app.open();
  await app.field.focus();
  const input = await context.newCDPSession(page);
  const text = '０３ー０１２３ー４５６７';
  await input.send('Input.imeSetComposition', { text, selectionStart: 12, selectionEnd: 12 });
  await input.send('Input.dispatchKeyEvent', {
    type: 'rawKeyDown',
    key: 'Enter',
    windowsVirtualKeyCode: 229,
  });
  await input.send('Input.insertText', { text });
  await expect(app.field).toHaveValue(text);
  await expect(app.text('Landline · Tokyo')).toBeVisible();
  await page.keyboard.press('Enter');
  await expect(app.heading('03-0123-4567')).toBeVisible();
});

test('the clipboard is read only when Paste is tapped', async ({ app, page }) => {
  await page.addInitScript(() => {
    window.reads = 0;
    navigator.clipboard.readText = async () => {
      window.reads++;
      return '\u202a+81 3-0123-4567\u202c';
    };
  });
  await app.open();
  await app.field.click();
  expect(await page.evaluate(() => window.reads)).toBe(0);
  await app.button('Paste').click();
  await expect(app.heading('03-0123-4567')).toBeVisible();
});

test('a megabyte pasted into any field is refused with a message', async ({ app, phone }) => {
  const megabyte = '03-0123-4567 あ'.repeat(65_536);
  await app.open();
  await app.search(megabyte);
  await expect(app.role('alert')).toContainText('That text is too long');
  await app.search(megabyte, 'name');
  await expect(app.role('alert')).toContainText('too long');
  await app.search(phone.display);
  await app.draftReport(megabyte);
  await expect(app.role('alert')).toContainText('Keep it to 500 characters');
});

test.describe('on a first launch', () => {
  test.use({ isFirstLaunch: true, locale: 'ja-JP' });

  test('a link opens its Detail, with onboarding behind it', async ({ app }) => {
    await app.open('/number/0312345678');
    await expect(app.text('東京都')).toBeVisible();
    await expect(app.heading('情報なし')).toBeVisible();
    await app.back();
    await expect(app.heading('その電話、どなたから？')).toBeVisible();
  });

  test('a link to no number says so', async ({ app }) => {
    await app.open('/number/03123');
    await expect(app.role('alert')).toContainText('日本の電話番号を入力してください');
  });
});
