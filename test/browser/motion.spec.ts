import { expect, test } from './support/fixtures';
import { holdEndpoint } from './support/network';
import { storeHistory } from './support/storedHistory';

// Every other test asks for reduced motion.
test.use({ contextOptions: { reducedMotion: 'no-preference' } });

async function drag(page, locator, by: { x?: number; y?: number }) {
  // Hovering waits until it has stopped moving.
  await locator.hover();
  const { x, y, width, height } = await locator.boundingBox();
  await page.mouse.down();
  await page.mouse.move(x + width / 2 + (by.x ?? 0), y + height / 2 + (by.y ?? 0), { steps: 20 });
  await page.mouse.up();
}

test.beforeEach(({ page }) =>
  storeHistory(page, [
    { number: '81601234567', lastViewedAt: 2e9 },
    { number: '81301234567', lastViewedAt: 1e9 },
  ]),
);

test('a short swipe slides back, and a long one deletes', async ({ app, page }) => {
  await app.open('/history');
  await drag(page, app.row('06-0123-4567'), { x: -30 });
  await drag(page, app.row('03-0123-4567'), { x: -150 });
  await expect(app.row('03-0123-4567')).toHaveCount(0);
  await expect(app.button('Delete 06-0123-4567 from history')).toBeEnabled();
});

test('a sheet survives a short pull, and closes by a long one or by Escape', async ({
  app,
  page,
}) => {
  await app.open('/history');
  await app.button('Clear all').click();
  await drag(page, app.heading('Clear all history?'), { y: 40 });
  await drag(page, app.heading('Clear all history?'), { y: 150 });
  await expect(app.role('dialog')).toHaveCount(0);
  await app.button('Clear all').click();
  await app.button('Cancel').hover();
  await page.keyboard.press('Escape');
  await expect(app.role('dialog')).toHaveCount(0);
  await expect(app.row('06-0123-4567')).toBeVisible();
});

test('nothing dismisses a sheet while its action runs', async ({ app, page }) => {
  const { title, question, confirm, done } = app.words.settings.deleteData;
  await app.open('/settings');
  const release = await holdEndpoint(page, 'deleteAccount');
  await app.row(title).click();
  await app.confirm(confirm);
  await expect(app.button('Cancel')).toBeDisabled();
  await page.keyboard.press('Escape');
  await page.mouse.click(10, 10);
  await drag(page, app.heading(question), { y: 150 });
  await app.heading(question).hover();
  release();
  await expect(app.text(done)).toBeVisible();
});
