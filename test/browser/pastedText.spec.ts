import { expect, test } from './support/fixtures';

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

const copy = (page, text) => page.evaluate((each) => navigator.clipboard.writeText(each), text);

async function paste(app, text) {
  await copy(app.page, text);
  await app.button('Paste').click();
}

test('Paste opens the one number of a long message, and Back shows its script', async ({ app }) => {
  await app.open();
  await paste(app, `${'01/07 14:32 未納料金29,800円。\n'.repeat(80)}03-0123-4567\n5分前`);
  await expect(app.heading('03-0123-4567')).toBeVisible();
  await app.back();
  await expect(app.row(app.words.guidance.topics.unpaidFees.title)).toBeVisible();
});

test('text pasted into the field shows what it will open', async ({ app, page }) => {
  await app.open();
  await copy(page, '0301234567\n10:12');
  await app.field.press('ControlOrMeta+V');
  await expect(app.text(/^03-0123-4567$/)).toBeVisible();
  await app.button('Clear the field').click();
  await expect(app.field).toHaveValue('');
  await expect(app.field).toBeFocused();
});

test('a guess, or several numbers, wait for a tap', async ({ app, page }) => {
  await app.open();
  await paste(app, '9001234567');
  await expect(app.row('090-0123-4567')).toContainText('With a 0 added');
  await paste(app, 'TEL 03-0123-4567 FAX 03-0123-4568');
  await expect(app.heading('Which number do you mean?')).toBeVisible();
  await expect(page).toHaveURL('/');
  await app.row('03-0123-4568').click();
  await expect(app.heading('03-0123-4568')).toBeVisible();
});

test('short codes and service numbers are explained offline', async ({ app, context }) => {
  await app.open();
  await context.setOffline(true);
  await app.search('＃９１１０');
  await expect(app.heading('Police advice line')).toBeVisible();
  await app.search('0077-7-000');
  await expect(app.heading('Carrier’s service number')).toBeVisible();
});

test('the text decides over the toggle', async ({ app }) => {
  await app.open();
  await app.search('03-0123-4567', 'name');
  await expect(app.heading('03-0123-4567')).toBeVisible();
  await app.back();
  await app.search('サンプル商事');
  await app.button('Search businesses for “サンプル商事”').click();
  await expect(app.page).toHaveURL(`/name/${encodeURIComponent('サンプル商事')}`);
});

test('our own helpline is named, and digits that fit no range get a prompt', async ({ app }) => {
  const { name } = app.words.guidance.helplines.international;
  await app.open();
  await app.search('0120-210-364');
  await expect(app.button(app.words.detail.share)).toBeVisible();
  await expect(app.heading(name)).toBeVisible();
  await expect(app.text('No information')).toHaveCount(0);
  await app.back();
  await expect(app.row('0120-210-364')).toContainText(name);
  await app.search('090-0123-000');
  await expect(app.heading('Check the digits')).toBeVisible();
});

test.describe('on a small phone', () => {
  const KEYBOARD_HEIGHT = 260;
  test.use({ viewport: { width: 375, height: 667 - KEYBOARD_HEIGHT }, locale: 'ja-JP' });

  test('each refusal gives its reason above the keyboard, beside the field', async ({ app }) => {
    await app.open();
    for (const [mode, text, reason] of [
      ['number', '03-1234-56', 'too_few_digits'],
      ['number', '+1 202', 'too_few_digits_abroad'],
      ['name', '株式会社', 'name_legal_form_only'],
    ]) {
      await app.role('radio', app.words.search[mode].label).click();
      await app.field.fill(text);
      await app.field.press('Enter');
      await expect(app.role('alert')).toHaveText(app.words.search.refusal[reason]);
      await expect(app.role('alert')).toBeInViewport({ ratio: 1 });
      await expect(app.field).toBeInViewport({ ratio: 1 });
    }
  });
});

test.describe('the link behind sharing, on a first launch', () => {
  test.use({ isFirstLaunch: true });
  const share = (app, text) => app.open(`/number/${encodeURIComponent(text)}`);

  test('opens the number of a message', async ({ app }) => {
    await share(app, '01/05 10:12 100%還付? https://example.com/#a\n0301234567');
    await expect(app.heading('03-0123-4567')).toBeVisible();
  });

  test('answers anything else as Search does', async ({ app }) => {
    await share(app, '#9110');
    await expect(app.heading('Police advice line')).toBeVisible();
    await share(app, '184 03-0123-4567');
    await app.row('03-0123-4567').click();
    await expect(app.heading('03-0123-4567')).toBeVisible();
  });
});
