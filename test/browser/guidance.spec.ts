import { expect, test } from './support/fixtures';

// On `otherApp`, because `app` fails a test that opens any address outside the app.
test('someone who has paid reaches 110 from Search in one tap, offline', async ({
  otherApp: app,
}) => {
  await app.open();
  await app.page.context().setOffline(true);
  await app.row('I gave details or paid').click();
  await expect(app.row('Call 110')).toBeInViewport({ ratio: 1 });

  const opened = app.page.waitForRequest(/^tel:/);
  await app.row('Call #9110').click();
  expect((await opened).url()).toBe('tel:%239110');
});

test('Detail leads to a situation, a script and blocking, and Back retraces them', async ({
  app,
}) => {
  await app.open('/number/09001234567');
  await app.row('What to do now').click();
  await app.row('I talked to them').click();
  await app.row('A refund').click();
  await expect(app.heading('No refund is ever paid through an ATM')).toBeVisible();
  await app.row('Block a number').click();
  await app.role('radio', 'Android').click();
  await expect(app.text('Touch and hold the number.')).toBeVisible();

  await app.back();
  await app.back();
  await expect(app.heading('I talked to them')).toBeVisible();
});
