import { defineConfig } from '@playwright/test';
import which from 'which';

// With JUBO_E2E_PORT set, a development server that already listens on that port is used as it is.
const port = Number(process.env.JUBO_E2E_PORT ?? 3100);

export default defineConfig({
  testDir: 'e2e',
  timeout: 120_000,
  expect: { timeout: 15_000 },
  forbidOnly: true,
  retries: process.env.CI ? 1 : 0,
  workers: 2,
  reporter: 'list',
  use: {
    baseURL: `http://127.0.0.1:${port}`,
    viewport: { width: 1366, height: 768 },
    locale: 'zh-CN',
    contextOptions: { reducedMotion: 'reduce' },
    // Far from Asia/Shanghai, so that a date taken from the browser's zone fails a test.
    timezoneId: 'America/Los_Angeles',
    actionTimeout: 15_000,
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath: process.env.CHROMIUM_PATH ?? which.sync('chromium'),
      // Without a GPU, Chromium would emulate one, which costs more than drawing in software.
      args: ['--disable-gpu'],
    },
  },
  webServer: {
    command: `server/.venv/bin/python -m dev e2e ${port}`,
    url: `http://127.0.0.1:${port}/api/health/ready`,
    reuseExistingServer: Boolean(process.env.JUBO_E2E_PORT),
    timeout: 600_000,
    gracefulShutdown: { signal: 'SIGINT', timeout: 5000 },
  },
});
