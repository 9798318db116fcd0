// A new release reaches a browser that has the old one, through a server that may fail.
import { execFileSync } from 'node:child_process'
import { once } from 'node:events'
import { cpSync, readdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs'
import { createServer } from 'node:http'
import { join } from 'node:path'
import { BUILT_APP_DIR, serveApp } from '../bin/webServer.mjs'
import { press, shown } from './support/controls.mjs'
import { field } from './support/projects.mjs'
import { test as base, expect } from './support/test.mjs'

const BUNDLES = '_expo/static/js/web'
const [OLD, NEW] = ['No projects yet', 'No projects yet!']

// Changes the words of the first screen, and with them the bundle's name and the page.
function release(folder) {
  const [name] = readdirSync(join(folder, BUNDLES))
  const rewrite = (file, from, to) =>
    writeFileSync(join(folder, file), readFileSync(join(folder, file), 'utf8').replace(from, to))
  rewrite(join(BUNDLES, name), OLD, NEW)
  rewrite('index.html', name, 'next.js')
  renameSync(join(folder, BUNDLES, name), join(folder, BUNDLES, 'next.js'))
  execFileSync(process.execPath, ['scripts/addOfflineWorker.mjs', folder])
}

const test = base.extend({
  // The app behind a proxy. `site.fault(path)` may give a status, 'hang' or a body of its own.
  site: async ({ page }, provide, { outputDir }) => {
    const folder = join(outputDir, 'dist')
    cpSync(BUILT_APP_DIR, folder, { recursive: true })
    const app = await serveApp(0, folder)
    const site = { folder, fault: () => null }
    const proxy = createServer(async ({ url }, response) => {
      const fault = site.fault(url)
      if (fault === 'hang') return
      if (typeof fault === 'number') return response.writeHead(fault).end()
      const reply = await fetch(app.url + url)
      response.writeHead(reply.status, { 'Content-Type': reply.headers.get('Content-Type') })
      response.end(fault ?? Buffer.from(await reply.arrayBuffer()))
    })
    await once(proxy.listen(0, '127.0.0.1'), 'listening')
    await page.goto(`http://127.0.0.1:${proxy.address().port}`)
    await page.evaluate(() => navigator.serviceWorker.ready)
    await page.reload()
    await expectRelease(page, OLD)
    await provide(site)
    proxy.close().closeAllConnections()
    app.close()
  },
})
test.use({ serviceWorkers: 'allow' })

const expectRelease = (page, text) => expect(page.getByText(text, { exact: true })).toBeVisible()

// Resolves to the state in which the new worker ends.
const update = (page) =>
  page.evaluate(async () => {
    const { installing } = await (await navigator.serviceWorker.ready).update()
    while (!['activated', 'redundant'].includes(installing.state)) {
      await new Promise((resolve) => (installing.onstatechange = resolve))
    }
    return installing.state
  })

test('the first visit after an upgrade shows the new release, which then works offline', async ({
  page,
  site,
}) => {
  release(site.folder)
  await page.reload()
  await expectRelease(page, NEW)
  site.fault = () => 502
  await page.reload()
  await expectRelease(page, NEW)
})

test('an update that fails in part leaves the old release whole', async ({ page, site }) => {
  const oldPage = readFileSync(join(site.folder, 'index.html'))
  release(site.folder)
  const faults = [
    (path) => (path.endsWith('.wasm') ? 404 : null),
    (path) => (path === '/index.html' ? oldPage : null),
  ]
  for (const fault of faults) {
    site.fault = fault
    expect(await update(page)).toBe('redundant')
  }
  for (const fault of [502, 'hang']) {
    site.fault = () => fault
    await page.reload()
    await expectRelease(page, OLD)
  }
})

test('an update does not take away what is being typed', async ({ page, site }) => {
  await press(page, 'New Project')
  await field(page, 'Name').fill('Half a na')
  release(site.folder)
  expect(await update(page)).toBe('activated')
  await field(page, 'Name').pressSequentially('me')
  await expect(field(page, 'Name')).toHaveValue('Half a name')
  await page.goto(new URL('/', page.url()).href)
  await expect(shown(page, NEW)).toBeVisible()
})
