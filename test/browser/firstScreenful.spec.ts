// What Detail tells at 390×844 with no scrolling, in each of its states.
import { openDetailState } from './support/detailStates';
import { expect, test } from './support/fixtures';
import { ownDatabase } from './support/seed';

test.use({ locale: 'ja-JP' });

const EXCERPT = '電気料金が安くなるという案内でした。';
const FAKED = '表示される番号は偽装されることがあります。';

async function expectInView(app, texts) {
  for (const text of texts) {
    await expect(app.text(text).first(), String(text)).toBeInViewport({ ratio: 1 });
  }
}

const IN_VIEW = {
  many: [
    'サンプル商事株式会社',
    FAKED,
    '電気料金の見直しをうたう勧誘について',
    '128件中59件が「営業・勧誘」',
    '次いで「詐欺の疑い」35件',
    '最新の報告は今日',
    EXCERPT,
    'いま、できること',
  ],
  two: ['報告は2件です', EXCERPT, '3日前', '出ると無言のまま切れました。'],
  old: [
    '4件すべてが「営業・勧誘」',
    '最新の報告は4年前',
    '電話番号は持ち主が変わることがあります。',
  ],
  'one-author': [
    '4件のうち3件は、同じ人からの報告です。',
    '最新の報告は今日',
    `5日前の報告：${EXCERPT}`,
  ],
  listed: [
    '見本内科クリニック',
    /^兵庫県$/,
    FAKED,
    '報告はまだありません',
    '診療所',
    '医療法人見本会',
    '出典：見本厚生局（2026年6月1日時点）',
  ],
  police: [
    '見本警察署',
    '警察官をかたる電話について',
    'いったん切って、公表された番号に自分でかけてください。',
    '5件すべてが「詐欺の疑い」',
    EXCERPT,
  ],
  international: [
    '無登録の投資勧誘について',
    /^金融庁・2026年11月$/,
    /^警察・2021年3月5日・\d+年前$/,
    'ほか1件の注意喚起を見る',
    '国際電話の番号です',
  ],
  'navi-dial': ['0570は、かけ放題の対象外です。', '情報なし', 'この番号をウェブで検索'],
  '0800': ['0800は、携帯電話ではありません', '情報なし', 'この番号をウェブで検索'],
  '0110': ['末尾0110でも警察とは限りません', '情報なし', 'この番号をウェブで検索'],
  helpline: ['国際電話不取扱受付センター'],
  'check-digits': ['番号をお確かめください', '情報なし'],
};

test('each state has its gist in view, and none shows a bare zero', async ({ app, page }) => {
  const db = await ownDatabase(page);
  for (const [state, texts] of Object.entries(IN_VIEW)) {
    await test.step(state, async () => {
      await openDetailState(app, db, state);
      await expectInView(app, [...texts, app.words.detail.disclaimer]);
      await expect(app.text(/^0件?$/)).toHaveCount(0);
      await expect(app.text('情報なし')).toHaveCount(texts.includes('情報なし') ? 1 : 0);
    });
  }
});

test('an official warning comes before the guidance on international calls', async ({ app }) => {
  await app.open('/number/+12025550100');
  const topOf = async (text) => (await app.text(text).first().boundingBox()).y;
  expect(await topOf('未納料金をかたる')).toBeLessThan(await topOf('国際電話の番号です'));
});

test('no information tells what the digits do, and what to try next', async ({
  app,
  page,
  phone,
}) => {
  await page.addInitScript(() => (window.open = (url) => (window.opened = url)));
  await app.openNumber(phone.number);
  await expectInView(app, [
    '情報なし',
    '情報がなくても、安全とは限りません。',
    '携帯電話です。',
    'アプリを離れ',
    'いま、できること',
    '最初の報告を書く',
  ]);

  expect(await page.evaluate(() => window.opened)).toBeUndefined();
  await app.row('この番号をウェブで検索').click();
  expect(await page.evaluate(() => window.opened)).toBe(
    `https://www.google.com/search?q=${phone.dialled}`,
  );
  await app.row('いま、できること').click();
  await expect(app.row(app.words.guidance.topics.missed.title)).toBeInViewport();
});

test('offline, a saved copy shows a newer label, and says what it cannot do', async ({
  app,
  page,
  context,
}) => {
  await app.open('/settings');
  await app.button(app.words.labels.syncNow).click();
  await expect(app.text(app.words.labels.never)).toHaveCount(0);
  await app.open('/number/0301234567');
  await expect(app.reportCount(128)).toBeVisible();
  await app.open();
  await page.evaluate(() => {
    const key = 'donata/detail/v1/81301234567';
    const { record, reports } = JSON.parse(localStorage[key]);
    const earlier = { ...record, reportCount: 100, warningCount: 0 };
    localStorage[key] = JSON.stringify({ record: earlier, reports, warnings: [], readAt: 1e12 });
  });

  await context.setOffline(true);
  await app.search('03-0123-4567');
  await expectInView(app, [
    /^オフライン$/,
    '報告100件',
    '注意喚起あり | 報告128件 | サンプル商事株式会社',
    'に保存した内容を表示しています。',
    '件中59件が「営業・勧誘」',
  ]);
  await app.button(app.words.common.retry).click();
  await expectInView(app, ['もう一度試しましたが、読み込めませんでした。']);
  await app.scrollTo(app.text('続きの報告を読むには、インターネットへの接続が必要です。'));
});
