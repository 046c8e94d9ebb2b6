import { test as base, expect, type BrowserContext, type Page } from '@playwright/test';

import { CatalogBuilder } from './CatalogBuilder';
import { Device } from './Device';
import { startApiServer, type ApiServer, type Sample } from './startApiServer';

/** Chromium logs each refused or failed request, and tests cause those on purpose. */
const NETWORK_MESSAGE = /^(Failed to load resource|WebSocket connection to)/;

type Fixtures = {
  sample: Sample;
  server: ApiServer;
  catalog: CatalogBuilder;
  /** Call `launchApp` once the data is arranged. */
  device: Device;
  secondDevice: Device;
};

/** Runs a test with a Device, and fails it if the console has an error or a warning. */
const provideDevice = async (
  page: Page,
  server: ApiServer,
  runTest: (device: Device) => Promise<void>,
) => {
  const problems: string[] = [];
  page.on('pageerror', error => problems.push(error.message));
  page.on('console', message => {
    const isProblem = ['error', 'warning'].includes(message.type());
    if (isProblem && !NETWORK_MESSAGE.test(message.text())) problems.push(message.text());
  });
  await runTest(new Device(page, server.url));
  expect(problems).toEqual([]);
};

export const test = base.extend<Fixtures>({
  sample: ['none', { option: true }],
  server: async ({ sample }, use) => {
    const server = await startApiServer(sample);
    await use(server);
    await server.stopServer();
  },
  catalog: async ({ server }, use) => use(await CatalogBuilder.connectEditor(server.url)),
  device: ({ page, server }, use) => provideDevice(page, server, use),
  secondDevice: async ({ browser, server }, use) => {
    const context: BrowserContext = await browser.newContext();
    await provideDevice(await context.newPage(), server, use);
    await context.close();
  },
});

export { expect };
