export async function findingNames({ app, stop }) {
  const { common, names } = app.words;
  await app.open();
  await app.search('さんぷる', 'name');
  await stop('names', app.row('大阪支店'));
  await app.button(new RegExp(names.prefecture.title)).click();
  await stop('names-prefectures', app.role('dialog'));
  await app.role('radio', /^(青森県|Aomori)$/).click();
  await stop('names-none-there', app.button(names.none.searchAll));
  await app.back();
  await stop('search-name');
  await app.search('サンプル ありえない町', 'name');
  await stop('names-none', app.heading(common.noInformation));
}
