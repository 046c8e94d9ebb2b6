import { expect } from '@playwright/test';
import axios, { type AxiosInstance } from 'axios';

import { createSignedInClient } from './createSignedInClient';
import type { Device } from './Device';
import { PASSWORD, type ApiServer } from './startApiServer';

/** Signs in without the app, to arrange or read what the server holds for a user. */
export const connectAccount = (server: ApiServer, email: string): Promise<AxiosInstance> =>
  createSignedInClient(server.url, email);

export const fetchNames = async (client: AxiosInstance, path: '/favorites' | '/saved-checks') =>
  (await client.get<{ items: { name: string }[] }>(path)).data.items.map(({ name }) => name);

/** Waits until the server has mailed codeCount codes to email, and returns the last one. */
export const readMailedCode = async (server: ApiServer, email: string, codeCount = 1) => {
  const listCodes = () => server.getOutput().split(`Code for ${email}: `).slice(1);
  await expect.poll(() => listCodes().length).toBe(codeCount);
  return listCodes().at(-1)?.slice(0, 6) ?? '';
};

/** Resets the password to itself, which invalidates every token of the account. */
export const invalidateTokens = async (server: ApiServer, email: string) => {
  const client = axios.create({ baseURL: `${server.url}/auth/password-reset`, proxy: false });
  await client.post('/request-code', { email, language: 'en' });
  const code = await readMailedCode(server, email);
  await client.post('/complete', { email, code, password: PASSWORD });
};

/** Starts on the sign-in screen. */
export const submitCredentials = async (device: Device, email: string, password = PASSWORD) => {
  await device.getField(device.t('account:email')).fill(email);
  await device.getField(device.t('account:password')).fill(password);
  await device.getButton(device.t('account:signIn.submit')).click();
};

export const openSignIn = async (device: Device) => {
  await device.openTab('Profile');
  await device.getButton(device.t('account:signIn.submit')).click();
};

/** Starts in a guest's prompt. Its button has the name of the form's, so the sheet must close first. */
export const acceptSignInPrompt = async (device: Device) => {
  await device.getButton(device.t('account:signIn.submit')).click();
  await expect(device.page.getByRole('dialog')).toBeHidden();
};

export const getSettingsRow = (device: Device, title: string) =>
  device.page.getByLabel(new RegExp(`^${title}: `));

export const selectOption = async (device: Device, title: string, option: string) => {
  await getSettingsRow(device, title).click();
  await device.page.getByLabel(option, { exact: true }).click();
};

/** Starts on the Profile tab, and confirms with the sheet's button that has confirmLabel. */
export const signOut = async (device: Device, confirmLabel?: string) => {
  const label = device.t('account:signOut.action');
  await device.getButton(label).click();
  await device
    .getSheet(device.t('account:signOut.title'))
    .getByRole('button', { name: confirmLabel ?? label })
    .click();
  await expect(device.getText(device.t('account:guest.title'))).toBeVisible();
};

/** Starts on the Drugs tab's first screen, and ends on the drug's page. */
export const starDrug = async (device: Device, tradeName: string) => {
  await device.openDrug(tradeName);
  await device.getButton(device.t('favorites:add')).click();
  await expect(device.getButton(device.t('favorites:remove'))).toBeVisible();
};

/** Starts on the Profile tab. */
export const waitForOfflineCatalog = (device: Device) =>
  expect(device.getText(device.t('account:offline.status.complete'))).toBeVisible();
