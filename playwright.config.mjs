import { defineConfig } from '@playwright/test';
import { findChromium } from './scripts/chromium.mjs';

const PORT = Number(process.env.TEST_PORT ?? 4179);

// The address bar's pop-ups cost each test a second. The flag replaces Playwright's own, so the rest are from that.
const DISABLED_FEATURES = [
  ...['WebUIOmniboxPopup', 'WebUIOmniboxAimPopup'],
  ...['AimEnabled', 'NetworkTimeServiceQuerying', 'OptimizationHints', 'PreconnectToSearch', 'MediaRouter'],
  ...['AvoidUnnecessaryBeforeUnloadCheckSync', 'DestroyProfileOnBrowserClose', 'LensOverlay', 'PaintHolding'],
];

export const launching = (...args) => ({
  executablePath: findChromium(),
  args: ['--disable-gpu', `--disable-features=${DISABLED_FEATURES}`, ...args],
});

export const serving = (folder, port) => ({
  command: `npx serve ${folder} --listen tcp://localhost:${port} --no-clipboard --no-compression --no-request-logging`,
  env: { NO_UPDATE_CHECK: '1' },
  port,
});

export default defineConfig({
  testDir: 'tests/browser',
  fullyParallel: true,
  forbidOnly: true,
  // A test mostly waits for frames, so half the cores would leave the machine idle.
  workers: '100%',
  // The limits only end a test that hangs: a loaded machine must not reach them.
  timeout: 180_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
  use: {
    baseURL: `http://localhost:${PORT}`,
    viewport: { width: 390, height: 844 },
    locale: 'en-US',
    actionTimeout: 30_000,
    // A test's page is closed before optimised code repays its compiling.
    launchOptions: launching('--js-flags=--no-turbofan --no-maglev --single-threaded-gc'),
  },
  webServer: serving('dist', PORT),
});
