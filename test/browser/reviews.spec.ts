import { DAY_MS, japanDay } from '@donata/domain';
import { expect, test } from './support/fixtures';
import { breakEndpoint } from './support/network';
import { ownDatabase, seedReports } from './support/seed';

const yesterdayAt = (time) => Date.parse(`${japanDay(Date.now() - DAY_MS)}T${time}+09:00`);

test('check 8: five reports make charts, and two are not enough', async ({ app, page }) => {
  const db = await ownDatabase(page);
  await seedReports('81300000005', 5, { calledAt: yesterdayAt('10:59') }, db);
  await seedReports('81300000002', 2, {}, db);

  await app.open('/number/0300000005');
  await expect(app.role('figure', 'Time of day')).toContainText('Busiest hour: 10:00–10:59');
  await expect(app.role('figure', 'Last 30 days')).toContainText('5 reports');
  await expect(app.role('figure', 'Purpose')).toContainText('Sales100%');
  await expect(app.role('figure').locator('svg:has(text)')).toHaveCount(3);

  await app.open('/number/0300000002');
  await expect(app.text('Not enough data')).toBeVisible();
  await expect(app.role('figure')).toHaveCount(0);
});

test.describe('in another time zone', () => {
  test.use({ timezoneId: 'America/Los_Angeles' });

  test('check 8: charts cover every page, in Japan time', async ({ app, page, phone }) => {
    const db = await ownDatabase(page);
    await seedReports(phone.number, 30, { calledAt: yesterdayAt('10:00'), createdAt: 1e12 }, db);
    await seedReports(phone.number, 20, { calledAt: yesterdayAt('15:00'), purpose: 'survey' }, db);
    await app.openNumber(phone.number);
    await expect(app.role('figure', 'Time of day')).toContainText('10:00–10:59');
    await expect(app.role('figure', 'Last 30 days')).toContainText('50 reports');
    await expect(app.role('figure', 'Purpose')).toContainText('Sales60%Survey40%');
  });
});

test('pages have no gap or repeat when times tie, a report arrives or a page fails', async ({
  app,
  page,
  phone,
}) => {
  const db = await ownDatabase(page);
  await seedReports(phone.number, 45, { createdAt: 1e12 }, db);
  await app.openNumber(phone.number);
  await expect(app.reportCount(45)).toBeVisible();
  await seedReports(phone.number, 1, { body: 'Latecomer' }, db);

  const { mend } = await breakEndpoint(page, 'queries', 'down');
  await app.scrollTo(app.heading('Could not load more'), 10);
  mend();
  await app.button('Retry').click();
  await page.setViewportSize({ width: 390, height: 8000 });
  await expect(app.reviews).toHaveCount(45);
  const bodies = await app.reviews.getByText(/^Report \d+$/).allTextContents();
  expect(new Set(bodies).size).toBe(45);
});

test('scrolling 1,000 reviews keeps few of them mounted', async ({ app, page, phone }) => {
  await seedReports(phone.number, 1000, {}, await ownDatabase(page));
  await app.openNumber(phone.number);
  await app.scrollTo(app.text('Report 1000'), 100);
  expect(await app.reviews.count()).toBeLessThan(40);
});

test('a purpose filters all of the reports, from the legend or the chips', async ({
  app,
  page,
  phone,
}) => {
  const db = await ownDatabase(page);
  await seedReports(phone.number, 25, {}, db);
  await seedReports(phone.number, 22, { purpose: 'survey', createdAt: 1e12 }, db);
  await seedReports(
    phone.number,
    1,
    { purpose: 'silent', body: 'Nobody spoke', createdAt: 1e12 },
    db,
  );
  await app.openNumber(phone.number);

  await app.button('Silent 2%').click();
  await expect(app.role('radio', 'Silent 1')).toBeChecked();
  await expect(app.reviews).toHaveText([/Nobody spoke/]);
  await expect(app.reviews).toBeInViewport();
  await expect(page.getByRole('heading', { level: 1 })).toHaveText(phone.display);

  await app.role('radio', 'Survey 22').click();
  await page.setViewportSize({ width: 390, height: 9000 });
  await expect(app.reviews).toHaveText(Array(22).fill(/^Survey/));
  await app.role('radio', 'All 48').click();
  await expect(app.reviews).toHaveCount(48);
});

test('rows can be filtered away while they are being measured', async ({ app, page }) => {
  const errors = [];
  page.on('pageerror', ({ message }) => errors.push(message));
  await app.open('/number/0301234567');
  await app.row('Read all').click();
  await app.role('radiogroup', 'Filter by purpose').evaluate(async (chips) => {
    const [all, , , survey] = chips.children;
    let list = chips;
    while (getComputedStyle(list).overflowY !== 'auto') list = list.parentElement;
    const frame = () => new Promise((next) => requestAnimationFrame(() => setTimeout(next)));
    const top = list.scrollTop;
    for (const frames of [1, 2, 3, 1, 2, 3]) {
      all.click();
      await frame();
      list.scrollTop = top + 2000;
      for (let waited = 0; waited < frames; waited++) await frame();
      survey.click();
      await frame();
      list.scrollTop = top;
      await frame();
    }
  });
  await expect(app.role('radio', 'Survey 18')).toBeChecked();
  expect(errors).toEqual([]);
});

test('a card shows both times where they differ, and folds a long body', async ({
  app,
  page,
  phone,
}) => {
  const body = `Top${'\n'.repeat(200)}${'line\n'.repeat(50)}End`;
  const times = { calledAt: yesterdayAt('09:05'), createdAt: yesterdayAt('18:30') };
  await seedReports(phone.number, 1, { body, ...times }, await ownDatabase(page));
  await app.openNumber(phone.number);
  await app.row('Top line').click();
  await expect(app.reviews).toBeInViewport({ ratio: 1 });
  await expect(app.reviews).toContainText(/Posted: Yesterday 18:30.*Call: Yesterday 9:05/);
  await expect(app.reviews).not.toContainText('End');
  await app.button('Read more').click();
  await expect(app.reviews).toContainText('End');
  expect((await app.reviews.boundingBox()).height).toBeLessThan(600);
});

test('going offline, a new report and a reconnect all keep the reader’s place', async ({
  app,
  page,
  context,
  phone,
}) => {
  const db = await ownDatabase(page);
  await seedReports(phone.number, 90, {}, db);
  await app.openNumber(phone.number);
  const card = app.reviews.filter({ hasText: /Report 50$/ });
  await app.scrollTo(card);
  await card.scrollIntoViewIfNeeded();
  await app.scroll(0);
  const place = async () => (await card.boundingBox()).y;
  const before = await place();

  await context.setOffline(true);
  await expect(app.button('Write report')).toBeDisabled();
  await expect.poll(place).toBeCloseTo(before, -1);

  await seedReports(phone.number, 1, { body: 'Latecomer' }, db);
  const [edited] = (await db.collection('reports').get()).docs.filter(
    (each) => each.get('body') === 'Report 50',
  );
  await edited.ref.update({ answered: true });
  await context.setOffline(false);
  await expect(card).toContainText('Answered');
  await expect.poll(place).toBeCloseTo(before, -1);
  await app.scroll(-100);
  await expect(app.row('Latecomer')).toBeInViewport();
});
