import { expect, type Locator, type Page } from '@playwright/test';
import type { TFunction } from 'i18next';

import { createI18n } from '../../src/shared/i18n/createI18n';
import type { TabRoutes } from '../../src/shared/navigation/routes';
import { openSignIn, submitCredentials } from './accountActions';
import { PASSWORD } from './startApiServer';

/** One phone: the preview in its own browser context. It finds controls by their translated labels. */
export class Device {
  readonly page: Page;
  readonly apiUrl: string;
  /** Translates in the device's language; prefix a key with its namespace. */
  t: TFunction<
    ['common', 'account', 'catalog', 'editor', 'errors', 'favorites', 'interactions', 'news']
  > = createI18n('en').t;

  constructor(page: Page, apiUrl: string) {
    this.page = page;
    this.apiUrl = apiUrl;
  }

  /** Also restarts the app, which keeps its storage. */
  async launchApp() {
    await this.page.goto(`/?api=${this.apiUrl}`);
    const locale = await this.page.evaluate(() => navigator.language);
    this.t = createI18n(locale.startsWith('ru') ? 'ru' : 'en').t;
  }

  /** Covered screens stay mounted, so only visible elements count. */
  getText(text: string | RegExp): Locator {
    return this.page.getByText(text, { exact: true }).filter({ visible: true });
  }

  getButton(name: string | RegExp): Locator {
    return this.page.getByRole('button', { name, exact: true });
  }

  /** Finds a row by its title; its name continues with the subtitle. */
  getRow(title: string): Locator {
    return this.page
      .getByRole('button')
      .filter({ has: this.page.getByText(title, { exact: true }) });
  }

  getField(label: string): Locator {
    return this.page.getByRole('textbox', { name: label, exact: true });
  }

  getSheet(title: string): Locator {
    return this.page.getByRole('dialog', { name: title });
  }

  getSharedText(): Locator {
    return this.getSheet('System share sheet').getByRole('paragraph');
  }

  async openTab(name: keyof TabRoutes) {
    await this.page
      .getByRole('tablist')
      .last()
      .getByRole('tab', { name: this.t(`tab.${name}`) })
      .click();
  }

  async goBack() {
    await this.getButton(this.t('back')).click();
  }

  async searchCatalog(query: string) {
    await this.getButton(new RegExp(`^${this.t('catalog:search.label')}:`)).click();
    await this.page.getByRole('searchbox').fill(query);
  }

  /** Starts on the Drugs tab's first screen. */
  async openDrug(tradeName: string) {
    await this.searchCatalog(tradeName);
    await this.getRow(tradeName).first().click();
    await expect(this.page.getByRole('heading', { name: tradeName, exact: true })).toBeVisible();
  }

  /** Starts in the picker, and waits until it lists each item. */
  async pickCheckItems(...names: string[]) {
    for (const name of names) {
      await this.page.getByRole('searchbox').fill(name);
      await this.getRow(name).first().click();
      await expect(this.getButton(this.t('interactions:check.remove', { name }))).toBeVisible();
    }
  }

  /** Leaves the picker open. */
  async addCheckItems(...names: string[]) {
    await this.openTab('Interactions');
    await this.getButton(this.t('interactions:check.add')).click();
    await this.pickCheckItems(...names);
  }

  async runCheck(...names: string[]) {
    await this.addCheckItems(...names);
    await this.getButton(this.t('interactions:check.run')).click();
  }

  async swipeLeft(row: Locator) {
    // Waits until the row accepts input.
    await row.hover();
    const box = await row.boundingBox();
    if (!box) throw new Error('The row to swipe is not visible.');
    const y = box.y + box.height / 2;
    await this.page.mouse.move(260, y);
    await this.page.mouse.down();
    await this.page.mouse.move(60, y, { steps: 12 });
    await this.page.mouse.up();
  }

  /** Ends on the Profile tab. */
  async signIn(email: string, password = PASSWORD) {
    await openSignIn(this);
    await submitCredentials(this, email, password);
    await expect(this.getText(email)).toBeVisible();
  }

  /** Turns the radio off or on. The app cannot be relaunched while it is off. */
  async setOffline(isOffline: boolean) {
    await this.page.context().setOffline(isOffline);
  }

  /** Leaves the network up and makes the API's routes fail, also across a relaunch. */
  async setApiBlocked(isBlocked: boolean) {
    if (isBlocked) await this.page.route(`${this.apiUrl}/**`, route => route.abort());
    else await this.page.unroute(`${this.apiUrl}/**`);
  }
}
