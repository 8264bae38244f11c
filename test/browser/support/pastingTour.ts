/** What Search and a shared message answer when the text is not one plain number. */
export async function pasting({ app, stop }) {
  await app.open();
  await app.field.fill('着信通知 01/05 10:12 0570000123');
  await stop('search-preview');
  await app.search('未納料金があります。03-0123-4567 または 819001234567 へ');
  await stop('search-choice');
  await app.search('110');
  await stop('search-short-code');
  await app.search('還付金');
  await stop('search-name-offer');
  await app.open('/number/0088-00-0123-4567');
  await stop('shared-service-number');
  await app.open(
    `/number/${encodeURIComponent('お荷物を持ち帰りました。未納料金をご確認ください')}`,
  );
  await stop('shared-no-number');
}
