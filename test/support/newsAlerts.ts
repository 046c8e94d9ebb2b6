import { expect, type Locator } from '@playwright/test';

import type { Device } from './Device';

export const getAlertsSwitch = (device: Device): Locator =>
  device.page.getByRole('switch', { name: device.t('news:alerts.label') });

/** Resolves when the server has answered the device's next request of that method. */
export const waitForDeviceTokenResponse = (device: Device, method: 'PUT' | 'DELETE') =>
  device.page.waitForResponse(
    response => response.url().endsWith('/device-token') && response.request().method() === method,
  );

/** Starts signed in on the Profile tab, and grants permission. */
export const turnAlertsOn = async (device: Device) => {
  const registration = waitForDeviceTokenResponse(device, 'PUT');
  await getAlertsSwitch(device).click();
  await device.getButton('Allow').click();
  await registration;
  await expect(getAlertsSwitch(device)).toBeEnabled();
  await expect(getAlertsSwitch(device)).toBeChecked();
};
