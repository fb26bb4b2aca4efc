import { defineConfig } from '@playwright/test';
import { findChromium } from './scripts/chromium.mjs';

const port = process.env.TEST_PORT ?? '5273';

const UNWANTED_FEATURES = [
  // Each new window would load these two pages of its address bar, a fifth of the tests' time.
  'WebUIOmniboxPopup',
  'WebUIOmniboxAimPopup',
  // The list replaces Playwright's own, so these repeat the ones that call Google or delay input.
  ...['AimEnabled', 'MediaRouter', 'NetworkTimeServiceQuerying', 'OptimizationHints'],
  ...['PreconnectToSearch', 'PaintHolding', 'DestroyProfileOnBrowserClose'],
];

export const QUIET_CHROMIUM = {
  executablePath: findChromium(),
  args: [
    '--disable-background-networking',
    '--disable-component-update',
    '--disable-quic',
    `--disable-features=${UNWANTED_FEATURES}`,
  ],
};

export default defineConfig({
  fullyParallel: true,
  // A test spends a third of its time waiting.
  workers: '150%',
  forbidOnly: !!process.env.CI,
  timeout: 180_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
  use: {
    baseURL: `http://127.0.0.1:${port}`,
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    locale: 'en-GB',
    actionTimeout: 20_000,
    launchOptions: QUIET_CHROMIUM,
    screenshot: 'only-on-failure',
  },
  projects: [
    { name: 'app', testDir: 'tests/browser' },
    { name: 'corpus', testDir: 'tests/corpus', testMatch: '*.spec.ts' },
    { name: 'screenshots', testDir: 'tests/screenshots' },
  ],
  webServer: { command: 'npm start', env: { PORT: port }, port: Number(port), timeout: 180_000 },
});
