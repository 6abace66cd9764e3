import { defineConfig } from '@playwright/test';

import { findChromium } from './tools/findChromium.cjs';

const port = Number(process.env.E2E_PORT ?? 4791);

export default defineConfig({
  testDir: 'e2e',
  projects: [
    { name: 'checks', testIgnore: ['pictures/**', 'bench/**', 'otherBrowsers/**'] },
    { name: 'bench', testMatch: 'bench/*.spec.ts', timeout: 0 },
    { name: 'pictures', testMatch: 'pictures/*.spec.ts' },
    ...['webkit', 'firefox'].map((name) => ({
      name,
      testMatch: 'otherBrowsers/*.spec.ts',
      fullyParallel: false,
    })),
  ],
  snapshotPathTemplate: '{testDir}/{testFileDir}/references/{arg}{ext}',
  fullyParallel: true,
  workers: 2,
  timeout: 180_000,
  expect: { timeout: 10_000 },
  reporter: 'list',
  use: {
    baseURL: `http://127.0.0.1:${port}`,
    actionTimeout: 10_000,
    viewport: { width: 390, height: 844 },
    serviceWorkers: 'block',
    launchOptions: {
      executablePath: findChromium(),
      args: ['--disable-quic'],
    },
  },
  webServer: { command: `node bin/jazz-piano-practice.mjs --port ${port}`, port },
});
