import { expect, test } from './support/fixtures';

test.use({ viewport: { width: 375, height: 667 } });

test.describe('on a first launch', () => {
  test.use({ isFirstLaunch: true });

  test('a double tap turns one page, and Back turns it back', async ({ app }) => {
    await app.open();
    await app.button('Next').dblclick();
    await expect(app.heading('Before you start')).toBeVisible();
    await app.button('Next').dblclick({ position: { x: 300, y: 30 } });
    await expect(app.button('Open settings')).toBeVisible();
    await app.back();
    await expect(app.heading('Before you start')).toBeVisible();
  });

  test('the terms and the privacy policy name the operator', async ({ app }) => {
    await app.open();
    await app.button('Next').click();
    for (const { title } of [app.words.articles.terms, app.words.articles.privacy]) {
      await app.role('link', title).click();
      for (const fact of ['サンプル運営株式会社', 'example.com/contact', 'Jan 1, 2027']) {
        await expect(app.text(fact)).toBeInViewport();
      }
      await app.back();
    }
  });
});

for (const locale of ['ja', 'en']) {
  test.describe(locale, () => {
    test.use({ locale });

    test("each system's switch and steps fit a small screen", async ({ app }) => {
      const { onboarding, labels } = app.words;
      await app.open();
      for (const [name, system] of [
        [/^iOS 18/, 'ios'],
        ['Android', 'android'],
      ]) {
        await app.openTab('settings');
        await app.role('radio', name).click();
        await app.button(/^(Reinstall the app|アプリを入れ直す)$/).click();
        for (const label of [onboarding.next, onboarding.next, labels.guide.checkStatus]) {
          await app.button(label).click();
        }
        await expect(app.text(labels.status.off)).toBeVisible();
        for (const part of [
          app.role('figure'),
          ...labels.guide.steps[system].map((step) => app.text(step)),
        ]) {
          await expect(part).toBeInViewport({ ratio: 1 });
        }
        await app.button(labels.guide.later).click();
      }
    });
  });
}
