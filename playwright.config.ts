import { defineConfig } from '@playwright/test';

import { findChromiumPath } from './test/support/findChromiumPath';
import type { Sample } from './test/support/startApiServer';

const previewPort = process.env.PREVIEW_PORT ?? '5174';
const baseURL = `http://127.0.0.1:${previewPort}`;
const VITE_CONFIG = '--config dev/preview/vite.config.mts';

const createScreensProject = (
  language: 'en' | 'ru',
  colorScheme: 'light' | 'dark',
  width: 320 | 390,
) => ({
  name: `screens-${language}-${colorScheme}-${width}`,
  testDir: 'test/screens',
  use: {
    sample: language,
    locale: language,
    colorScheme,
    viewport: { width, height: width === 320 ? 640 : 844 },
  },
});

export default defineConfig<{ sample: Sample }>({
  outputDir: 'build/playwright',
  fullyParallel: true,
  workers: '75%',
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  timeout: 90_000,
  expect: { timeout: 15_000 },
  projects: [
    { name: 'e2e', testDir: 'test/e2e' },
    { name: 'benchmark', testDir: 'dev/benchmarks' },
    createScreensProject('en', 'light', 390),
    createScreensProject('ru', 'dark', 320),
    createScreensProject('ru', 'light', 390),
    createScreensProject('en', 'dark', 320),
  ],
  use: {
    baseURL,
    locale: 'en-US',
    viewport: { width: 390, height: 844 },
    actionTimeout: 15_000,
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath: findChromiumPath(),
      args: [
        '--disable-background-networking',
        '--disable-component-update',
        '--disable-sync',
        '--disable-quic',
      ],
    },
  },
  webServer: {
    command: `vite build ${VITE_CONFIG} --logLevel warn && vite preview ${VITE_CONFIG} --host 127.0.0.1 --port ${previewPort} --strictPort`,
    url: baseURL,
    timeout: 300_000,
  },
});
