// The screens' side of failures whose many orders are in test/headless.
import { liveDb } from '../support/database';
import { readNumber } from '../support/posts';
import { expect, test } from './support/fixtures';
import { breakEndpoint, holdEndpoint } from './support/network';

async function vote(app, number) {
  await app.vote('answered').click();
  await expect.poll(() => readNumber(liveDb, number)).toMatchObject({ answeredVotes: 1 });
  const { docs } = await liveDb.collection('votes').where('number', '==', number).get();
  return docs[0].get('authorId');
}

test('an identity outlasts a 503 at launch, and its ban outlasts its deletion', async ({
  app,
  page,
  phone: { number },
}) => {
  await app.openNumber(number);
  const uid = await vote(app, number);
  const { hit, mend } = await breakEndpoint(page, 'lookup', 'overloaded');
  await app.open('/settings');
  await hit;
  await app.row('Delete my data').click();
  await app.confirm('Delete');
  await expect(app.role('alert')).toContainText('Nothing was deleted.');

  mend();
  await liveDb.doc(`bans/${uid}`).set({ note: number });
  await app.confirm('Delete');
  await expect(app.text('Your data was deleted.')).toBeVisible();
  expect((await liveDb.collection('votes').where('authorId', '==', uid).get()).size).toBe(0);

  await app.open();
  await expect(async () => {
    const next = JSON.parse((await app.storage())['firebase:authUser:demo:[DEFAULT]']).uid;
    expect(next).not.toBe(uid);
    expect((await liveDb.doc(`bans/${next}`).get()).exists).toBe(true);
  }).toPass();
});

test('a running deletion cannot be cancelled, and a lost answer leaves voting possible', async ({
  app,
  page,
  phone: { number },
}) => {
  await app.openNumber(number);
  const uid = await vote(app, number);
  const { mend } = await breakEndpoint(page, 'deleteAccount', 'cut off');
  const release = await holdEndpoint(page, 'deleteAccount');
  await app.open('/settings');
  await app.row('Delete my data').click();
  await app.confirm('Delete');
  await expect(app.button('Cancel')).toBeDisabled();
  await page.keyboard.press('Escape');
  release();
  await expect(app.role('dialog').getByRole('alert')).toContainText('did not finish');

  await app.confirm('Close');
  await app.row('The deletion is not finished yet').click();
  await expect(app.button('Finish deleting now')).toBeVisible();
  await expect(app.role('alert')).toHaveCount(0);
  await app.confirm('Close');

  mend();
  await app.openTab('search');
  await app.search(`+${number}`);
  await expect(app.text('Your data was deleted.')).toBeVisible();
  expect(await vote(app, number)).not.toBe(uid);
});

test('labels whose first download failed are not called on, and Search says so', async ({
  app,
  page,
}) => {
  const { common, labels } = app.words;
  const { mend } = await breakEndpoint(page, 'reads', 'down');
  await app.open('/labels');
  await app.button(labels.guide.openSettings).click();
  await expect(app.role('alert')).toContainText(labels.firstSyncFailed);
  await expect(app.text(labels.status.on)).toHaveCount(0);
  await app.back();
  await app.row(labels.banner.failed).click();

  mend();
  await app.button(common.retry).click();
  await expect(app.text(labels.status.on)).toBeVisible();
});
