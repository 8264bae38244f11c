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

test.beforeEach(({ page }) => page.clock.install());

for (const [fault, usualMessage] of Object.entries(MESSAGES)) {
  /** Acts while an endpoint is broken, sees the true message, and mends the endpoint. */
  async function failOnce(
    app,
    endpoint,
    act,
    { deadline = CALL_DEADLINE, message = usualMessage } = {},
  ) {
    const { hit, mend } = await breakEndpoint(app.page, endpoint, fault);
    await act();
    await hit;
    if (fault === 'hanging') await app.page.clock.fastForward(deadline);
    await expect(app.text(message)).toBeVisible();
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
      await app.button('Retry').click();
      await expect(app.button('Write report')).toBeEnabled();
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
        asRead,
      );
      await expect(app.button('Retry loading other numbers')).toBeVisible();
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

    test('a report, a flag, a withdrawal and a vote are neither lost nor doubled', async ({
      app,
      phone,
    }) => {
      const landed = fault === 'cut off';
      await seedReports(phone.number, 1);
      await app.openNumber(phone.number);

      await app.draftReport('届けたい報告');
      await failOnce(app, 'submitReport', () => app.submit());
      await expect(app.role('textbox', 'Details')).toHaveValue('届けたい報告');
      await app.submit();
      await expect(
        app.text(landed ? 'was already posted' : 'Your report was posted'),
      ).toBeVisible();
      await expect(app.reportCount(2)).toBeVisible();

      await app.scrollTo(app.button('Options for this report'));
      await app.button('Options for this report').click();
      await app.row('Flag for moderators').click();
      await app.role('radio', 'Spam').click();
      await failOnce(app, 'flagReport', () => app.confirm('Send flag'));
      await app.confirm('Send flag');
      await expect(app.text(landed ? 'already flagged' : 'Your flag was sent')).toBeVisible();

      await app.button('Options for your report').click();
      await failOnce(app, 'withdrawReport', () => app.confirm('Withdraw report'));
      await app.confirm('Withdraw report');
      await expect(app.reportCount(1)).toBeVisible();

      await app.page.reload();
      await failOnce(app, 'votes', () => app.vote('answered').click(), asRead);
      await expect(app.vote('answered')).toHaveAccessibleName(landed ? 'Answered 1' : 'Answered');
      await app.vote('answered').click();
      await expect(app.vote('answered')).toHaveAccessibleName('Answered 1');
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
      await app.confirm('Delete');
      await expect(app.heading('Who is that calling?')).toBeVisible();
    });
  });
}
