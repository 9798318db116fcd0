import { defineConfig } from '@playwright/test'
import { LAUNCH_OPTIONS, PHONE } from './e2e/support/browser.mjs'

export default defineConfig({
  testDir: 'e2e',
  fullyParallel: true,
  workers: '100%',
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  timeout: 180_000,
  expect: { timeout: 20_000 },
  use: {
    // The offline worker would copy the whole app in every test. One test allows it.
    serviceWorkers: 'block',
    ...PHONE,
    launchOptions: LAUNCH_OPTIONS,
    actionTimeout: 30_000,
    screenshot: 'only-on-failure',
  },
})
