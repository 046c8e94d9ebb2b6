import { expect, type Locator } from '@playwright/test';

import type { RecordType } from '../../src/shared/navigation/routes';
import type { Device } from './Device';
import { DOCTOR_EMAIL, EDITOR_EMAIL, PASSWORD } from './startApiServer';

/** The editor's screens on one device. */
export class EditorArea {
  private readonly device: Device;

  constructor(device: Device) {
    this.device = device;
  }

  /** Launches the app, signs in as the editor, and ends on the editor's home screen. */
  static async openArea(device: Device): Promise<EditorArea> {
    await device.launchApp();
    await device.signIn(EDITOR_EMAIL);
    const editor = new EditorArea(device);
    await editor.openHome();
    return editor;
  }

  async openHome() {
    await this.device.openTab('Profile');
    await this.device.getRow(this.device.t('editor:home.title')).click();
  }

  async openList(type: RecordType) {
    await this.device.getRow(this.device.t(`editor:types.${type}`)).click();
  }

  /** Starts on the home screen. */
  async openNewForm(type: RecordType) {
    await this.openList(type);
    await this.device.getButton(this.device.t(`editor:new.${type}`)).click();
  }

  /** Starts on the home screen. */
  async openRecord({ type, name }: { type: RecordType; name: string }) {
    await this.openList(type);
    await this.device.page.getByRole('searchbox').fill(name);
    await expect(
      this.device.page.getByRole('tab', { name: this.device.t('editor:list.draft'), exact: true }),
    ).toBeVisible();
    await this.device.getRow(name).first().click();
  }

  /** The button of a reference or date field. Its name continues with the value. */
  getFieldButton(label: string): Locator {
    return this.device.getButton(new RegExp(`^${label}: `));
  }

  async fillFields(textsByLabel: Record<string, string>) {
    for (const [label, text] of Object.entries(textsByLabel)) {
      await this.device.getField(label).fill(text);
    }
  }

  async searchPicker(label: string, name: string) {
    await this.getFieldButton(label).click();
    await this.device.page.getByRole('searchbox').fill(name);
  }

  async pickReference(label: string, name: string) {
    await this.searchPicker(label, name);
    await expect(this.device.getText(this.device.t('editor:picker.sameName'))).toBeVisible();
    await this.device.getRow(name).first().click();
  }

  async createReference(label: string, name: string) {
    await this.searchPicker(label, name);
    await this.device.getButton(this.device.t('editor:picker.create', { name })).click();
  }

  async chooseOption(label: string, option: string) {
    const { page } = this.device;
    await page.getByLabel(label, { exact: true }).filter({ visible: true }).click();
    await page.getByRole('dialog').getByText(option, { exact: true }).click();
    await expect(page.getByRole('dialog')).toBeHidden();
  }

  /** date is YYYY-MM-DD. */
  async pickDate(label: string, date: string) {
    await this.getFieldButton(label).click();
    await this.device.getSheet('System date picker').getByLabel('Date').fill(date);
    await this.device.getButton('OK').click();
  }

  /** Waits until the menu has closed. The item may have opened another sheet. */
  async chooseMenuItem(title: string) {
    await this.device.getButton(this.device.t('editor:action.more')).click();
    const { page } = this.device;
    const name = (await page.getByRole('dialog').getAttribute('aria-label')) ?? '';
    const menu = page.getByRole('dialog', { name, exact: true });
    await menu.getByText(title, { exact: true }).click();
    await expect(menu).toBeHidden();
  }

  /** Chooses the action in the menu and confirms it. */
  async confirmAction(action: 'unpublish' | 'delete') {
    const { t } = this.device;
    await this.chooseMenuItem(t(`editor:action.${action}`));
    await this.device.page
      .getByRole('dialog')
      .filter({ hasText: t(`editor:confirm.${action}Message`) })
      .getByRole('button', { name: t(`editor:action.${action}`) })
      .click();
  }

  async saveForm() {
    await this.device.getButton(this.device.t('editor:action.save')).click();
    await expect(this.device.getText(this.device.t('editor:completed.save'))).toBeVisible();
  }

  /** Waits until the form has closed. */
  async publishForm() {
    const button = this.device.getButton(this.device.t('editor:action.publish'));
    await button.click();
    await expect(
      button.or(this.device.getButton(this.device.t('editor:action.saveAndPublish'))),
    ).toBeHidden();
  }

  /** Makes the server refuse the token of the next create request. */
  async expireTokenOnNextCreate(type: RecordType) {
    await this.device.page.route(
      `${this.device.apiUrl}/editor/${type}`,
      route =>
        route.continue({
          headers: { ...route.request().headers(), authorization: 'Bearer expired' },
        }),
      { times: 1 },
    );
  }

  /** From the next editor request on, the device is answered as if its user were a doctor. */
  async revokeRole() {
    const { page, apiUrl } = this.device;
    const signIn = async (email: string) =>
      (
        await page.request.post(`${apiUrl}/auth/sign-in`, { data: { email, password: PASSWORD } })
      ).json();
    const { profile } = await signIn(EDITOR_EMAIL);
    const authorization = `Bearer ${(await signIn(DOCTOR_EMAIL)).accessToken}`;
    await page.route(`${apiUrl}/editor/**`, async route => {
      await page.route(`${apiUrl}/me`, meRoute =>
        meRoute.fulfill({ json: { ...profile, role: 'doctor' } }),
      );
      await route.continue({ headers: { ...route.request().headers(), authorization } });
    });
  }

  /** Lets the next request of this method reach the server, and drops its response. */
  async dropNextResponse(method: 'POST' | 'PUT') {
    let isDropped = false;
    await this.device.page.route(`${this.device.apiUrl}/editor/**`, async route => {
      if (isDropped || route.request().method() !== method) return route.fallback();
      isDropped = true;
      await route.fetch();
      await route.abort();
    });
  }
}
