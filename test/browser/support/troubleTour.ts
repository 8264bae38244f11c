import { expect } from '@playwright/test';
import { breakEndpoint, holdEndpoint } from './network';

/** Labels that do not arrive, a payment that has not cleared, and a deletion that is cut off. */
export async function meetingTrouble({ app, stop }) {
  const { common, labels, plan, settings } = app.words;
  const reads = await breakEndpoint(app.page, 'reads', 'down');
  await app.open('/labels');
  await app.button(labels.guide.openSettings).click();
  await stop('label-guide-failed', app.text(labels.firstSyncFailed));
  await app.back();
  await stop('search-labels-not-ready', app.row(labels.banner.failed));

  await app.openTab('settings');
  await app.role('radio', /^(Stay pending|保留)$/).click();
  await app.button(plan.subscribe.month).click();
  await stop('settings-labels-failed-payment-pending', app.text(plan.outcome.pending));
  reads.mend();
  await app.button(labels.syncNow).click();
  await expect(app.text(labels.outcome.updated)).toBeVisible();

  await breakEndpoint(app.page, 'deleteAccount', 'down');
  const release = await holdEndpoint(app.page, 'deleteAccount');
  await app.row(settings.deleteData.title).click();
  await app.confirm(settings.deleteData.confirm);
  await stop('delete-data-running');
  release();
  await stop('delete-data-unfinished', app.text(settings.deleteData.failed));
  await app.confirm(common.close);
  await expect(app.role('dialog')).toHaveCount(0);
  await stop('settings-deletion-unfinished');
}
