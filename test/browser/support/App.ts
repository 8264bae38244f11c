import { createRequire } from 'node:module';
import { describeNumber } from '@donata/domain';
import { expect, type Page } from '@playwright/test';

// The app's package is CommonJS to Node, as Expo's tools expect.
const require = createRequire(import.meta.url);
const { en } = require('../../../apps/mobile/src/i18n/en');
const { ja } = require('../../../apps/mobile/src/i18n/ja');

/** The app as its user handles it: by role and by the words on the screen in front. */
export class App {
  readonly page: Page;
  readonly words: typeof ja;

  constructor(page: Page, locale: string) {
    this.page = page;
    this.words = locale.startsWith('ja') ? ja : en;
  }

  role(role, name?: string | RegExp) {
    return this.page.getByRole(role, { name, exact: true });
  }

  button(name: string | RegExp) {
    return this.role('button', name);
  }

  /** A row, which is named by all of its text. */
  row(part: string) {
    return this.page.getByRole('button').filter({ hasText: part });
  }

  heading(name: string | RegExp) {
    return this.role('heading', name);
  }

  /** Text on the screen in front, and not on a tab or screen beneath it. */
  text(text: string | RegExp) {
    const inFront = this.page.locator(':not([aria-hidden="true"] *):visible');
    return this.page.getByText(text).and(inFront);
  }

  get field() {
    return this.role('textbox').first();
  }

  get reviews() {
    return this.role('article');
  }

  vote(choice: 'answered' | 'unanswered') {
    return this.role('radio', new RegExp(`^${this.words.votes[choice]}( |$)`));
  }

  reportCount(count: number) {
    // The hero's comes before any chart's total.
    return this.text(new RegExp(`^(報告${count}件|${count} reports?)$`)).first();
  }

  async open(path = '/') {
    await this.page.goto(path);
    await expect(this.page.getByRole('heading', { level: 1 })).toBeVisible();
  }

  openNumber(number: string) {
    return this.open(`/number/${describeNumber(number).dialled}`);
  }

  openTab(tab: 'search' | 'history' | 'settings') {
    return this.page.getByRole('tab', { name: this.words[tab].title }).click();
  }

  back() {
    return this.button(this.words.common.back).click();
  }

  async search(text: string, mode: 'number' | 'name' = 'number') {
    await this.role('radio', this.words.search[mode].label).click();
    await this.field.fill(text);
    await this.button(this.words.search[mode].submit).click();
  }

  /** Opens the form from Detail and fills it in: sales, not answered. */
  async draftReport(body = '') {
    const { write, writeFirst, purpose, unanswered, form } = this.words.reports;
    await this.button(write).or(this.button(writeFirst)).click();
    await this.role('radio', purpose.sales).click();
    await this.role('radio', unanswered).click();
    await this.role('textbox', form.body).fill(body);
  }

  submit() {
    return this.button(this.words.reports.form.submit).click();
  }

  async postReport(body = '') {
    await this.draftReport(body);
    await this.submit();
    await expect(this.text(this.words.reports.outcome.posted)).toBeVisible();
  }

  confirm(name: string) {
    return this.role('dialog').getByRole('button', { name, exact: true }).click();
  }

  /** Scrolls the list in front by some of its own heights, and gives it two frames to draw. */
  scroll(screens: number) {
    return this.page.evaluate(async (by) => {
      let list = document.elementFromPoint(innerWidth / 2, innerHeight / 2);
      while (getComputedStyle(list).overflowY !== 'auto') list = list.parentElement;
      list.scrollTop += by * list.clientHeight;
      await new Promise(requestAnimationFrame);
      await new Promise(requestAnimationFrame);
    }, screens);
  }

  /** Scrolls on until something shows. A list mounts only the rows near the screen. */
  async scrollTo(locator, screens = 1) {
    await expect(async () => {
      if (!(await locator.isVisible())) await this.scroll(screens);
      expect(await locator.isVisible()).toBe(true);
    }).toPass({ intervals: [30], timeout: 90_000 });
  }

  /** This install's uid, once it has signed in. */
  async uid() {
    const stored = await this.page.waitForFunction(
      () => localStorage['firebase:authUser:demo:[DEFAULT]'],
    );
    return JSON.parse(await stored.jsonValue()).uid;
  }

  storage() {
    return this.page.evaluate(() => ({ ...localStorage }));
  }
}
