import { VOTES_PER_DAY } from '@donata/domain';
import { liveDb } from '../support/database';
import { readNumber } from '../support/posts';
import { expect, test } from './support/fixtures';
import { holdEndpoint } from './support/network';
import { spendLimits } from './support/seed';

const tallies = (app) => app.role('radiogroup', 'Did you answer this call?');
const showing = (answered, unanswered) =>
  new RegExp(`Answered${answered}Not answered${unanswered}$`);

function expectCounted(number, answeredVotes, unansweredVotes) {
  return expect
    .poll(() => readNumber(liveDb, number))
    .toMatchObject({ answeredVotes, unansweredVotes });
}

test('check 6: voting again changes the vote', async ({ app, page, phone }) => {
  const releaseOwnVote = await holdEndpoint(page, 'reads', '/votes/');
  await app.openNumber(phone.number);
  const release = await holdEndpoint(page, 'votes');
  await app.vote('answered').click();
  await expect(tallies(app)).toHaveText(showing(1, 0));
  releaseOwnVote();
  release();
  await expectCounted(phone.number, 1, 0);

  await page.reload();
  await expect(app.vote('answered')).toBeChecked();
  await expect(tallies(app)).toHaveText(showing(1, 0));
  await app.vote('unanswered').click();
  await expect(tallies(app)).toHaveText(showing(0, 1));
  await expectCounted(phone.number, 0, 1);
  await expect(app.heading('No information')).toBeVisible();
});

test('rapid taps end on the last choice, and a refresh never counts it twice', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  const release = await holdEndpoint(page, 'votes');
  for (const choice of ['answered', 'unanswered', 'answered', 'unanswered']) {
    await app.vote(choice).click();
  }
  await expect(tallies(app)).toHaveText(showing(0, 1));
  await tallies(app).evaluate((group) => {
    window.changes = [];
    new MutationObserver(() => window.changes.push(group.textContent)).observe(group, {
      subtree: true,
      childList: true,
      characterData: true,
    });
  });
  let saved = 0;
  page.on('response', (response) => response.url().includes(':commit') && saved++);

  release();
  await expect.poll(() => saved).toBe(4);
  await expectCounted(phone.number, 0, 1);
  await app.postReport();
  await expect(app.text(/^Updated/)).toBeVisible();
  await expect(app.vote('unanswered')).toBeChecked();
  await expect(tallies(app)).toHaveText(showing(0, 1));
  expect(await page.evaluate(() => window.changes)).toEqual([]);
});

test('a vote past the limit or under a ban rolls back, and says which', async ({
  app,
  page,
  phone,
}) => {
  await app.openNumber(phone.number);
  const uid = await app.uid();
  await spendLimits(uid, {
    votes: Array.from({ length: VOTES_PER_DAY }, (_, index) => `${index}`),
  });
  await app.vote('answered').click();
  await expect(app.text('over today’s limit, and was not saved')).toBeVisible();
  await expect(app.text(/50 times a day. It resets at midnight/)).toBeVisible();
  await expect(app.vote('answered')).not.toBeChecked();
  await expect(app.vote('answered')).toBeDisabled();

  await spendLimits(uid, { votes: [] });
  await page.reload();
  await expect(app.vote('answered')).toBeEnabled();
  await liveDb.doc(`bans/${uid}`).set({});
  await app.vote('answered').click();
  await expect(app.button('Write the first report')).toBeDisabled();
  await expect(app.vote('answered')).not.toBeChecked();
  await page.reload();
  await expect(app.text('stopped from posting and voting')).toBeInViewport();

  await liveDb.doc(`bans/${uid}`).delete();
  await page.reload();
  await expect(app.button('Write the first report')).toBeEnabled();
});

test('while sign-in is slow, reading works and posting waits', async ({ app, page }) => {
  let signUps = 0;
  page.on('request', (request) => request.url().includes(':signUp') && signUps++);
  const release = await holdEndpoint(page, 'signUp');
  await app.open('/number/0601234567');
  await expect(app.text('taking a while to get ready')).toBeInViewport();
  await expect(app.button('Write report')).toBeDisabled();
  await expect(app.vote('answered')).toBeDisabled();
  await app.button('Retry').click();
  release();
  await expect(app.vote('answered')).toBeEnabled();
  await page.reload();
  await expect(app.vote('answered')).toBeEnabled();
  expect(signUps).toBe(1);
});
