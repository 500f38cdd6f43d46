import { defineConfig } from '@playwright/test';
import { launchOptions } from './scripts/browser';

const port = Number(process.env.E2E_PORT ?? 4173);
const serve = `npx sirv dist --host 127.0.0.1 --port ${port} --quiet`;

export default defineConfig({
  testDir: 'e2e',
  fullyParallel: true,
  workers: '100%',
  retries: process.env.CI ? 1 : 0,
  timeout: 120_000,
  expect: { timeout: 15_000 },
  reporter: 'list',
  use: {
    baseURL: `http://127.0.0.1:${port}`,
    viewport: { width: 360, height: 640 },
    locale: 'en-US',
    timezoneId: 'Asia/Kolkata',
    actionTimeout: 30_000,
    screenshot: 'only-on-failure',
    launchOptions: launchOptions(),
  },
  webServer: {
    command: process.env.E2E_SKIP_BUILD ? serve : `npm run -s build:web && ${serve}`,
    port,
    timeout: 600_000,
  },
});
