import { EDITS_PER_DAY, VOTES_PER_DAY } from '@donata/domain';
import { expect } from '@playwright/test';
import { liveDb } from '../../support/database';
import { breakEndpoint } from './network';
import { spendLimits, storedReports } from './seed';

/** An author's report from a lost answer, through a hold and its rewording, to limits and a ban. */
export async function rewording({ app, stop, phone }) {
  const { common, myReports, posting, reports, votes } = app.words;
  await app.open('/my-reports');
  await stop('my-reports-empty', app.heading(myReports.emptyTitle));

  const { mend } = await breakEndpoint(app.page, 'submitReport', 'down');
  await app.openNumber(phone.number);
  await app.draftReport('持ち主の本名は山田太郎です。電気料金が安くなるという案内でした。');
  await app.role('checkbox', reports.phrases.list[1]).click();
  await app.submit();
  await stop('report-unconfirmed', app.text(posting.unanswered.post));
  await app.button(common.close).click();
  await stop('report-leave-unconfirmed');
  await app.row(reports.leave.keepSending.title).click();
  const voting = await breakEndpoint(app.page, 'votes', 'down');
  await app.scrollTo(app.vote('answered'));
  await app.vote('answered').click();
  await stop('detail-unconfirmed', app.button(posting.resend));
  await app.open('/my-reports');
  await stop('my-reports-draft', app.row(phone.display));

  mend();
  voting.mend();
  await app.openNumber(phone.number);
  await app.scrollTo(app.button(myReports.reword));
  await stop('detail-held');
  await app.button(myReports.reword).click();
  await stop('report-reword', app.role('alert'));
  await app.role('textbox', reports.form.body).fill('山田と名乗る人から、電気料金の案内でした。');
  await app.button(reports.form.save).click();
  await expect(app.text(reports.outcome.edited)).toBeVisible();

  const uid = await app.uid();
  const spentVotes = Array.from({ length: VOTES_PER_DAY }, (_, index) => `${index}`);
  await spendLimits(uid, { edits: EDITS_PER_DAY, votes: spentVotes });
  await app.open('/my-reports');
  await stop('my-reports', app.reviews);
  await app.button(myReports.reword).click();
  await stop('report-edit-limit', app.role('alert'));
  await app.openNumber(phone.number);
  await app.scrollTo(app.text(votes.limitReached));
  await stop('detail-vote-limit');

  await liveDb.doc(`bans/${uid}`).set({});
  await expect.poll(() => storedReports(phone.number)).toMatchObject([{ status: 'hidden' }]);
  await app.page.reload();
  await stop('detail-banned', app.text(posting.access.banned).or(app.text(posting.ban.title)));
  await app.open('/my-reports');
  await app.scrollTo(app.reviews);
  await stop('my-reports-banned');
}
