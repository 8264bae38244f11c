import { seedBusinesses } from '@donata/dev/sample/seedBusinesses';
import { execa } from 'execa';
import { nthNumber } from '../support/posts';
import { hasPublicData, publicFile } from '../support/publicData';
import { expect, test } from './support/fixtures';
import { ownDatabase } from './support/seed';

test('check 4: a name finds its business, and a tap opens its Detail', async ({ app }) => {
  await app.open();
  await app.search('Sample Trading', 'name');
  await expect(app.row('number')).toHaveText([/Sample Trading.*Tokyo\s1 number/]);
  await app.row('Sample Trading').click();
  await expect(app.heading('03-0123-0004')).toBeVisible();
  await expect(app.reportCount(4)).toBeVisible();
});

test("a row that matched a site shows that site's place, and opens its number", async ({ app }) => {
  await app.open('/name/大阪支店 サンプル商事');
  await expect(app.row('サンプル商事')).toHaveText([
    /大阪支店.*Osaka\sサンプル商事株式会社\s06-0123-0001/,
  ]);
  await app.row('大阪支店').click();
  await expect(app.heading('06-0123-0001')).toBeVisible();
});

test('a prefecture narrows the results, and no match leads to a wider search', async ({ app }) => {
  await app.open('/name/サンプル商事 ありえない町');
  await app.button('Search for “サンプル商事” alone').click();
  await expect(app.row('サンプル商事')).toHaveCount(3);
  for (const [prefecture, count] of [
    ['Osaka', 1],
    ['Kyoto', 0],
  ]) {
    await app.button(/^Narrow by prefecture/).click();
    await app.role('radio', prefecture).click();
    await expect(app.row('サンプル商事')).toHaveCount(count);
  }
  await expect(app.text('None was found in Kyoto.')).toBeVisible();
  await app.button('Search all of Japan').click();
  await expect(app.row('サンプル商事')).toHaveCount(3);
});

test('a link that holds no name never says "no information"', async ({ app }) => {
  await app.open('/name/株式会社');
  await expect(app.role('alert')).toContainText(app.words.search.refusal.name_legal_form_only);
  await app.open('/name/03-0123-0004');
  await expect(app.heading('03-0123-0004')).toBeVisible();
});

test('being offline is not "no information"', async ({ app, context }) => {
  await app.open();
  await context.setOffline(true);
  await app.search('100%/ありえない?名前', 'name');
  await expect(app.role('alert')).toContainText('You are offline');
  await expect(app.heading('No information')).toHaveCount(0);
  await context.setOffline(false);
  await expect(app.heading('No information')).toBeVisible();
});

test('further pages load as the results scroll, and Back keeps the place', async ({
  app,
  page,
}) => {
  const numbers = Array.from({ length: 60 }, (_, index) => ({
    name: `見本運送 第${index + 10}営業所`,
    number: nthNumber(index),
  }));
  await seedBusinesses(
    await ownDatabase(page),
    [{ id: 'b', name: '見本運送', numbers }],
    Date.now(),
  );
  await app.open('/name/見本運送');
  const row = app.row('第62営業所');
  await expect(app.row('第10営業所')).toBeVisible();
  await app.scrollTo(row);
  await row.scrollIntoViewIfNeeded();
  const before = await row.boundingBox();
  await row.click();
  await expect(app.heading('03-0000-0052')).toBeVisible();
  await app.back();
  await expect.poll(async () => (await row.boundingBox())?.y).toBeCloseTo(before.y, -1);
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
