import assert from 'node:assert/strict'
import { execFile } from 'node:child_process'
import { once } from 'node:events'
import {
  cpSync,
  mkdirSync,
  mkdtempSync,
  renameSync,
  rmSync,
  symlinkSync,
  utimesSync,
  writeFileSync,
} from 'node:fs'
import { connect } from 'node:net'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import { after, afterEach, beforeEach, test } from 'node:test'
import { fileURLToPath } from 'node:url'
import { promisify } from 'node:util'
import { serveApp } from './webServer.mjs'

const root = fileURLToPath(new URL('..', import.meta.url))
const folder = mkdtempSync(join(tmpdir(), 'sun-shadow-serve-'))
const built = join(folder, 'dist')
const PACKED_AT = new Date('1985-10-26T08:15:00Z')

function install(name, text) {
  writeFileSync(join(built, name), text)
  utimesSync(join(built, name), PACKED_AT, PACKED_AT)
}

mkdirSync(built)
install('index.html', 'the first release')
install('app.js', 'x'.repeat(100))
writeFileSync(join(folder, 'private.txt'), 'outside the app')
after(() => rmSync(folder, { recursive: true }))

let server, port
beforeEach(async () => {
  server = await serveApp(0, built)
  port = new URL(server.url).port
})
afterEach(() => server.close())

const ask = (path, options) => fetch(server.url + path, options)

// The status line for a request that fetch would tidy or refuse.
async function askRaw(target) {
  const socket = connect(port, '127.0.0.1')
  socket.write(`GET ${target} HTTP/1.1\r\nHost: localhost\r\n\r\n`)
  const [reply] = await once(socket, 'data', { signal: AbortSignal.timeout(20_000) })
  socket.destroy()
  return Number(String(reply).split(' ')[1])
}

test('a screen’s address gets the page, and a missing file does not', async () => {
  assert.match(await (await ask('/project/1/report?date=2027-06-21&at=1.5')).text(), /release/)
  assert.equal((await ask('/gone.js')).status, 404)
})

test('no odd request stops the server', async () => {
  const statusFor = async (range) => (await ask('/app.js', { headers: { range } })).status
  assert.equal(await statusFor('bytes=10-5'), 416)
  assert.equal(await statusFor('bytes=500-'), 416)
  assert.equal(await statusFor('bytes=-5'), 206)
  assert.equal(await statusFor('pages'), 200)
  for (const target of [
    '/%.js',
    '/%00.js',
    '/../private.txt',
    '/%2e%2e/private.txt',
    'http://[/a.js',
    '//a@[/#/a.js',
  ]) {
    assert.ok((await askRaw(target)) >= 400, target)
  }
  assert.equal((await ask('/app.js', { method: 'POST' })).status, 404)
  assert.equal((await ask('/app.js')).status, 200)
})

test('a file that is renamed while it runs is served under its new name', async () => {
  install('old.js', 'moved')
  assert.equal((await ask('/old.js')).status, 200)
  renameSync(join(built, 'old.js'), join(built, 'new.js'))
  assert.equal((await ask('/old.js')).status, 404)
  assert.equal(await (await ask('/new.js')).text(), 'moved')
})

test('a browser cannot take the old page for the new, though size and date are the same', async () => {
  const { headers } = await ask('/')
  assert.equal(headers.get('cache-control'), 'no-store')
  install('index.html', 'the later release')
  const kept = {
    'if-none-match': `W/"17-${PACKED_AT.getTime()}"`,
    'if-modified-since': PACKED_AT.toUTCString(),
  }
  assert.equal(await (await ask('/', { headers: kept })).text(), 'the later release')
})

test('a busy port is explained, with what another port means for projects', async () => {
  cpSync(join(root, 'bin'), join(folder, 'bin'), { recursive: true })
  symlinkSync(join(root, 'node_modules'), join(folder, 'node_modules'), 'junction')
  await assert.rejects(
    promisify(execFile)(process.execPath, [join(folder, 'bin/serve.mjs'), '--port', port]),
    { code: 1, stderr: new RegExp(`^Port ${port} is in use[^]*projects for each port`) }
  )
})
