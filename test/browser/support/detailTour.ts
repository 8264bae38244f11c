import { DAY_MS } from '@donata/domain';
import { DETAIL_STATES, openDetailState } from './detailStates';
import { ownDatabase, seedReports } from './seed';

/** These look like another state, with other words. */
const ALIKE = ['many', 'two', '0800', '0110', 'old'];

export async function detailStates({ app, stop }) {
  const { detail, reports } = app.words;
  const db = await ownDatabase(app.page);
  for (const state of DETAIL_STATES.filter((each) => !ALIKE.includes(each))) {
    await openDetailState(app, db, state);
    await stop(`detail-state-${state}`);
  }

  const number = '81301230009';
  const body = '料金が安くなるという案内でした。\n'.repeat(25);
  await seedReports(number, 2, { body, calledAt: Date.now() - 3 * DAY_MS }, db);
  await seedReports(number, 2, { purpose: 'survey', authorTag: null }, db);
  await app.openNumber(number);
  await app.scrollTo(app.button(detail.correction.open));
  await app.button(detail.correction.open).click();
  await stop('detail-correction', app.role('dialog'));
  await app.page.keyboard.press('Escape');
  await app.scrollTo(app.role('radio', `${reports.purpose.sales} 2`));
  await app.role('radio', `${reports.purpose.sales} 2`).click();
  await stop('detail-filtered');
}
