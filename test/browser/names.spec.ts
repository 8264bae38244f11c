import { seedBusinesses } from '@donata/dev/sample/seedBusinesses';
import { execa } from 'execa';
import { nthNumber } from '../support/posts';
import { hasPublicData, publicFile } from '../support/publicData';
import { expect, test } from './support/fixtures';
import { ownDatabase } from './support/seed';

test('check 4: a name finds its business, and a tap opens its Detail', async ({ app }) => {
  await app.open();
  await app.search('Sample Trading', 'name');
  await expect(app.row('number')).toHaveText([/Sample Trading1 number · Tokyo/]);
  await app.row('Sample Trading').click();
  await expect(app.heading('03-0123-0004')).toBeVisible();
  await expect(app.reportCount(4)).toBeVisible();
});

test('a short name, no match and being offline each say what they are', async ({
  app,
  context,
}) => {
  await app.open();
  await app.search('見', 'name');
  await expect(app.role('alert')).toContainText('at least 2 characters');
  await context.setOffline(true);
  await app.search('100%/ありえない?名前', 'name');
  await expect(app.role('alert')).toContainText('You are offline');
  await expect(app.heading('No information')).toHaveCount(0);
  await context.setOffline(false);
  await expect(app.heading('No information')).toBeVisible();
});

test('further pages load as the results scroll', async ({ app, page }) => {
  const branches = Array.from({ length: 50 }, (_, index) => ({
    id: `branch-${index + 10}`,
    name: `見本運送 第${index + 10}営業所`,
    numbers: [{ number: nthNumber(index) }],
  }));
  await seedBusinesses(await ownDatabase(page), branches, Date.now());
  await app.open();
  await app.search('見本運送', 'name');
  await app.scrollTo(app.row('第59営業所'), 4);
  await expect(app.row('第59営業所')).toHaveCount(1);
});

test.describe('with a real directory', () => {
  test.skip(!hasPublicData, 'The public files are not beside this checkout.');
  test.use({ locale: 'ja-JP' });

  test('a pasted number shows the school that has it', async ({ app }) => {
    await execa('npm', [
      'run',
      'data:import',
      '--',
      'directory',
      publicFile('directories/yaizu-preschools.csv'),
    ]);
    await app.open();
    await app.search('（０５４）６２４－３６６８');
    await expect(app.heading('054-624-3668')).toBeVisible();
    await expect(app.text(/^固定電話$/)).toBeVisible();
    await expect(app.text('静岡県')).toBeVisible();
    await expect(app.heading('焼津市立大富幼稚園')).toBeVisible();
  });
});
