import { openHistoryWithNews } from './storedHistory';

/** What to do now, and History's news and undo. */
export async function gettingHelp({ app, stop }) {
  const { common, guidance, history } = app.words;
  await app.open('/help');
  for (const topic of ['talked', 'paid', 'refund']) {
    await app.row(guidance.topics[topic].title).click();
    await stop(`guidance-${topic}`, app.heading(guidance.topics[topic].headline));
    await app.back();
  }
  await app.row(guidance.blocking.title).click();
  await app.role('radio', guidance.blocking.devices.landline.name).click();
  await stop('blocking');
  await app.back();
  await app.row(guidance.helplines.summary).click();
  await stop('helplines', app.row(guidance.helplines.emergency.name));

  await openHistoryWithNews(app);
  await stop('history-news');
  await app.button(history.deleteNumber.replace('{{number}}', '03-0123-0004')).click();
  await stop('history-undo', app.button(common.undo));
}
