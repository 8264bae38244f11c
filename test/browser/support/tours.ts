// Walks through every screen and state. A tour calls `stop` with a name wherever there is one.
import { loadSampleNumber } from '@donata/dev/sample/loadSampleData';
import { seedBusinesses } from '@donata/dev/sample/seedBusinesses';
import { expect } from '@playwright/test';
import { detailStates } from './detailTour';
import { gettingHelp } from './helpTour';
import { findingNames } from './namesTour';
import { breakEndpoint, holdEndpoint } from './network';
import { pasting } from './pastingTour';
import { choosingAPlan, startingOut } from './planTours';
import { rewording } from './rewordingTour';
import { ownDatabase } from './seed';
import { meetingTrouble } from './troubleTour';
import { checkingSources } from './sourcesTour';

async function searching({ app, stop }) {
  const { guidance, history, labels } = app.words;
  await app.open('/history');
  await stop('history-empty');
  await app.openTab('search');
  await stop('search');
  await app.search('03-1234-56');
  await stop('search-invalid');
  await app.search('非通知');
  await stop('search-withheld');
  await app.button(guidance.more).click();
  await stop('guidance-list');
  await app.row(guidance.topics.international.summary).click();
  await stop('guidance');

  await app.open('/labels');
  await app.button(labels.guide.openSettings).click();
  await stop('label-guide-on', app.text(labels.status.on));
  await app.back();
  for (const number of ['+12025550100', '03-0123-9000', '090-0123-4567', '06-0123-4567']) {
    await app.search(number);
    await expect(app.button(app.words.detail.share)).toBeVisible();
    await app.back();
  }
  await app.field.fill('03-0123-4567');
  await stop('search-typed', app.text(app.words.detail.deviceLabel));
  await app.openTab('history');
  await stop('history', app.row('06-0123-4567'));
  await app.button(history.clearAll).click();
  await stop('history-clear');
}

async function reading({ app, stop }) {
  const { detail, reports } = app.words;
  const isLoaded = app.button(detail.share);
  const release = await holdEndpoint(app.page, 'reads');
  await app.open('/number/0301234567');
  await stop('detail-loading');
  release();
  await stop('detail', isLoaded);
  const otherNumbers = app.button(/^(2 other numbers|ほかの電話番号（2件）)$/);
  await app.scrollTo(otherNumbers);
  await otherNumbers.click();
  await stop('detail-other-numbers');
  await app.open('/number/0120000000');
  await stop('detail-no-information', isLoaded);
  await app.open('/number/+12025550100');
  await stop('detail-international', isLoaded);
  await app.open('/number/123');
  await stop('detail-bad-link');
  await app.open('/number/09001230002');
  await stop('detail-not-enough-data', isLoaded);
  await app.scrollTo(app.button(reports.menu.open).first());
  await app.button(reports.menu.open).first().click();
  await stop('report-menu');
  await app.row(reports.menu.flag).click();
  await stop('report-flag');

  await app.open();
  await app.page.context().setOffline(true);
  await app.search('090-0123-0002');
  await stop('detail-offline', isLoaded);
  await app.back();
  await app.search('0120000000');
  await stop('detail-offline-nothing-known', isLoaded);
  await app.back();
  await app.search('0570-000-110');
  await stop('detail-error', app.role('alert'));
  await app.back();
  await app.search('サンプル', 'name');
  await stop('names-error', app.role('alert'));
}

/** Multiplies every count, since six digits of real documents would take too long to store. */
function inflate(value) {
  if (typeof value === 'number') return value * 41_152;
  return value?.constructor === Object
    ? Object.fromEntries(Object.entries(value).map(([key, each]) => [key, inflate(each)]))
    : value;
}

async function posting({ app, stop, phone }) {
  const { common, myReports, reports } = app.words;
  const { mend } = await breakEndpoint(app.page, 'signUp', 'refusing');
  await app.openNumber(phone.number);
  await app.scrollTo(app.role('alert'));
  await stop('detail-sign-in-refused');
  mend();
  await app.button(common.retry).click();
  await app.button(reports.writeFirst).click();
  await app.role('textbox', reports.form.body).fill('折り返しは090-0123-4567へ');
  await app.submit();
  await stop('report-form-errors');
  await app.button(common.close).click();
  await stop('report-discard');
  await app.row(reports.leave.discard).click();
  await app.draftReport('電気料金が安くなるという案内でした。');
  await stop('report-form');
  await app.submit();
  await stop('report-posted', app.text(reports.outcome.posted));
  await app.scrollTo(app.button(reports.menu.openOwn));
  await app.button(reports.menu.openOwn).click();
  await stop('report-own-menu');
  await app.row(myReports.withdraw).click();
  await stop('report-withdraw');
  await app.page.reload();
  await app.button(reports.write).click();
  await stop('report-limit', app.button(reports.limit.rewordInstead));

  const db = await ownDatabase(app.page);
  const number = '81422200000';
  const name =
    '一般社団法人サンプルインターナショナルコミュニケーションズ推進協議会 SampleInternationalCommunicationsAssociation';
  const every = {
    sales: 2,
    investment: 2,
    survey: 1,
    fraud_suspected: 2,
    billing: 1,
    silent: 1,
    other: 1,
  };
  await loadSampleNumber(
    db,
    { number, reports: every, votes: { answered: 9, unanswered: 20 } },
    Date.now(),
  );
  await seedBusinesses(db, [{ id: 'long', name, numbers: [{ number }] }], Date.now());
  const record = db.doc(`numbers/${number}`);
  await record.set(inflate((await record.get()).data()));
  await app.openNumber(number);
  await app.scrollTo(app.role('figure').first());
  await stop('detail-extremes');
}

async function settingUp({ app, stop }) {
  const { articles, labels, onboarding, plan, settings } = app.words;
  await app.open('/settings');
  await stop('settings', app.button(/^(Ring|着信させる)$/));
  await app.page.context().setOffline(true);
  await app.button(labels.syncNow).click();
  await app.button(plan.subscribe.month).click();
  await stop('settings-trouble', app.text(plan.outcome.unverified));
  await app.page.context().setOffline(false);
  await app.role('radio', labels.badge.on).click();
  await expect(app.text(labels.never)).toHaveCount(0);
  await stop('settings-subscribed', app.text(plan.subscribed));
  await app.button(/^(Ring|着信させる)$/).click();
  await stop('simulated-call', app.role('dialog'));
  await app.page.keyboard.press('Escape');
  await app.row(articles.privacy.title).click();
  await stop('article');
  await app.back();
  await app.row(settings.deleteData.title).click();
  await stop('delete-data');

  await app.confirm(settings.deleteData.confirm);
  await expect(app.button(onboarding.next)).toBeVisible();
}

export const TOURS = {
  meetingTrouble,
  checkingSources,
  findingNames,
  gettingHelp,
  searching,
  pasting,
  reading,
  detailStates,
  posting,
  rewording,
  settingUp,
  startingOut,
  choosingAPlan,
};
