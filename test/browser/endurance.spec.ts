// Every read and write, against every way that a server can fail.
import { liveDb } from '../support/database';
import { readNumber } from '../support/posts';
import { expect, test } from './support/fixtures';
import { breakEndpoint } from './support/network';
import { seedReports } from './support/seed';

const MESSAGES = {
  down: 'could not be reached',
  hanging: 'No answer came in time',
  refusing: 'did not accept the request',
  'cut off': 'could not be reached',
};

const READ_DEADLINE = 10_000;
const CALL_DEADLINE = 30_000;
const TOAST_MS = 6000;

test.beforeEach(({ page }) => page.clock.install());

for (const [fault, usualMessage] of Object.entries(MESSAGES)) {
  /** Acts while an endpoint is broken, sees the true message, and mends the endpoint. */
  async function failOnce(
    app,
    endpoint,
    act,
    { deadline = CALL_DEADLINE, message = usualMessage, alsoShown = null } = {},
  ) {
    const { hit, mend } = await breakEndpoint(app.page, endpoint, fault);
    await act();
    await hit;
    if (fault === 'hanging') await app.page.clock.fastForward(deadline);
    await expect(app.text(message)).toBeVisible();
    if (alsoShown) await expect(alsoShown).toBeVisible();
    mend();
  }
  const asRead = { deadline: READ_DEADLINE };

  test.describe(`with the server ${fault}`, () => {
    test('sign-in, a new and a saved Detail, name search and sync each recover on retry', async ({
      app,
    }) => {
      await failOnce(
        app,
        'signUp',
        async () => {
          await app.open('/number/05001234567');
          await expect(app.reportCount(42)).toBeVisible();
        },
        { ...asRead, message: 'Posting and voting could not be set up' },
      );
      await expect(app.button('Write report')).toBeDisabled();
      // A retry joins any sign-up that a later part of the screen began while it still hung.
      await expect(async () => {
        if (await app.button('Retry').isVisible()) {
          await app.button('Retry').click({ timeout: 5000 });
        }
        await expect(app.button('Write report')).toBeEnabled({ timeout: 5000 });
      }).toPass();
      await app.back();

      await failOnce(app, 'reads', () => app.search('06-0123-4567'), asRead);
      await app.button('Retry').click();
      await expect(app.reportCount(12)).toBeVisible();
      await app.back();

      await failOnce(
        app,
        'reads',
        async () => {
          await app.search('06-0123-4567');
          await expect(app.reportCount(12)).toBeVisible();
        },
        { ...asRead, alsoShown: app.button('Retry loading other numbers') },
      );
      await app.button('Retry').click();
      await expect(app.text('No other number is listed.')).toBeVisible();
      await expect(app.vote('answered')).toBeEnabled();
      await app.back();

      await failOnce(app, 'reads', () => app.search('みほんでんりょく', 'name'), asRead);
      await app.button('Retry').click();
      await expect(app.row('見本電力株式会社')).toBeVisible();
      await app.back();

      await app.openTab('settings');
      await failOnce(app, 'reads', () => app.button('Sync now').click(), asRead);
      await app.button('Sync now').click();
      await expect(app.text('Labels were updated.')).toBeVisible();
    });

    test('every kind of write says only what is known, and is neither lost nor doubled', async ({
      app,
      phone,
    }) => {
      const refusal = app.text('did not accept the request');
      const unconfirmed = app.text('not confirmed yet');

      /** Acts while an endpoint is broken, and takes the way forward that the app then offers. */
      async function write(endpoint, act, { deadline = CALL_DEADLINE } = {}) {
        const { hit, mend } = await breakEndpoint(app.page, endpoint, fault);
        await act();
        await hit;
        if (fault === 'hanging') await app.page.clock.fastForward(deadline);
        if (fault === 'hanging' && endpoint === 'flagReport') {
          await expect(app.text('Checking whether it arrived')).toBeVisible();
          await app.page.clock.fastForward(deadline);
        }
        // The app can read back all but a flag, and so finds out by itself that it was saved.
        if (fault === 'cut off' && endpoint !== 'flagReport') return;
        await expect(fault === 'refusing' ? refusal : unconfirmed).toBeVisible();
        if (fault === 'refusing') {
          mend();
          await app.page.clock.fastForward(TOAST_MS);
          return act();
        }
        await expect(app.text(/was not (posted|changed|withdrawn|sent|saved)/)).toHaveCount(0);
        mend();
        // The app also sends it again by itself, at the turn of any minute.
        const again = app.button(/^(Send again now|Submit|Save changes)$/);
        await expect(async () => {
          if (await unconfirmed.isVisible()) await again.click({ timeout: 2000 });
        }).toPass();
      }

      await seedReports(phone.number, 1);
      await app.openNumber(phone.number);
      await write('votes', () => app.vote('answered').click(), asRead);
      await expect(app.vote('answered')).toHaveAccessibleName('Answered 1');

      await app.draftReport('届けたい報告');
      await write('submitReport', () => app.submit());
      await expect(app.text('Your report was posted')).toBeVisible();
      await expect(app.reportCount(2)).toBeVisible();

      await app.scrollTo(app.button('Options for this report'));
      await write('flagReport', async () => {
        await app.button('Options for this report').click();
        await app.row('Flag for moderators').click();
        await app.role('radio', 'Spam').click();
        await app.confirm('Send flag');
      });
      await expect(app.text('Your flag was sent')).toBeVisible();

      await app.button('Options for your report').click();
      await app.row('Reword').click();
      await app.role('textbox', 'Details').fill('書き直した報告');
      await write('editReport', () => app.button('Save changes').click());
      await expect(app.text('Your changes were saved')).toBeVisible();
      await expect(app.reviews.filter({ hasText: '書き直した報告' })).toBeVisible();

      await write('withdrawReport', async () => {
        await app.button('Options for your report').click();
        await app.row('Withdraw').click();
        await app.confirm('Withdraw report');
      });
      await expect(app.text('Your report was withdrawn')).toBeVisible();
      await expect(app.reviews).toHaveCount(1);
      await expect
        .poll(() => readNumber(liveDb, phone.number))
        .toMatchObject({ reportCount: 1, answeredVotes: 1 });
    });

    test('a purchase and a deletion complete on retry', async ({ app }) => {
      await app.open('/settings');
      await failOnce(app, 'verifyPurchase', () => app.button('Subscribe monthly').click(), {
        message: 'recorded but not confirmed yet',
      });
      await app.button('Restore purchase').click();
      await expect(app.text('Subscribed')).toBeVisible();

      await app.row('Delete my data').click();
      await failOnce(app, 'deleteAccount', () => app.confirm('Delete'));
      // Only a refusal shows that the deletion has not begun.
      const { confirm, unfinished } = app.words.settings.deleteData;
      await app.confirm(fault === 'refusing' ? confirm : unfinished.confirm);
      await expect(app.heading('Who is that calling?')).toBeVisible();
    });
  });
}
