import { expect, test } from './support/fixtures';

test('someone who has paid reaches 110 from Search in one tap, offline', async ({
  app,
  context,
}) => {
  await app.open();
  await context.setOffline(true);
  await app.row('I gave details or paid').click();
  await expect(app.row('Call 110')).toBeInViewport({ ratio: 1 });

  await app.page.evaluate(() => {
    window.dialled = [];
    window.open = (url) => void window.dialled.push(url);
  });
  for (const digits of ['110', '#9110', '188']) await app.row(`Call ${digits}`).click();
  expect(await app.page.evaluate(() => window.dialled)).toEqual([
    'tel:110',
    'tel:%239110',
    'tel:188',
  ]);
});

test('Detail leads to a situation, a script and blocking, and Back retraces them', async ({
  app,
}) => {
  await app.open('/number/09001234567');
  await app.scrollTo(app.row('I talked to them'));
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
