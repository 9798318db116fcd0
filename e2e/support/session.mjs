import { execSync } from 'node:child_process'
import { chromium } from '@playwright/test'
import once from 'lodash/once.js'
import { serveApp } from '../../bin/webServer.mjs'
import { LAUNCH_OPTIONS, PHONE } from './browser.mjs'

export const buildApp = once(() =>
  execSync('npm run -s build', { stdio: ['ignore', 'ignore', 'inherit'] })
)

// For scripts outside the test runner: hands work(page) a phone's browser on the built app.
export async function withApp(work, contextOptions) {
  const server = await serveApp(0)
  const browser = await chromium.launch(LAUNCH_OPTIONS)
  try {
    const options = { ...PHONE, serviceWorkers: 'block', baseURL: server.url, ...contextOptions }
    return await work(await browser.newPage(options))
  } finally {
    await browser.close()
    server.close()
  }
}
