import { expect, test } from './support/fixtures';
import { breakEndpoint } from './support/network';
import { ownDatabase } from './support/seed';
import { seedSources } from './support/sourcesTour';

test('Data sources credits each loaded directory, the largest first', async ({ app, page }) => {
  await page.addInitScript(() => (window.open = (url) => (window.opened = url)));
  const towns = Array.from({ length: 10 }, (_, at) => [
    `Town ${at}`,
    { numberCount: 1, url: null },
  ]);
  await seedSources(await ownDatabase(page), {
    ...Object.fromEntries(towns),
    Stations: { numberCount: 8199, licence: 'CC BY 4.0', url: 'https://example.com/stations' },
    Unloaded: { numberCount: 0 },
  });
  await app.open('/settings');
  await app.row('Data sources and limits').click();

  await expect(app.role('link')).toHaveText(
    /見本庁.*Stations.*8,199 numbers.*As of Nov\w* 2024.*Licence: CC BY 4\.0/,
  );
  await app.role('link').click();
  expect(await page.evaluate(() => window.opened)).toBe('https://example.com/stations');

  await expect(app.heading(/^Town/)).toHaveCount(9);
  await app.button('Show more').click();
  await expect(app.heading(/^Town/)).toHaveCount(10);
  await expect(app.button('Show more').or(app.heading('Unloaded'))).toHaveCount(0);
});

test('a failed list is not an empty one, and the limits stay readable', async ({ app, page }) => {
  await ownDatabase(page);
  const { mend } = await breakEndpoint(page, 'queries', 'down');
  await app.open('/sources');
  await expect(app.heading('The list could not be loaded')).toBeVisible();
  await expect(app.heading('No directories yet')).toHaveCount(0);
  await expect(app.text('does not call a number safe or dangerous')).toBeInViewport();
  await expect(app.text('Unicode CLDR')).toBeVisible();

  mend();
  await app.button(app.words.common.retry).click();
  await expect(app.heading('No directories yet')).toBeVisible();
});
