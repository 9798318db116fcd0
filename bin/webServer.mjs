import { once } from 'node:events'
import { createServer } from 'node:http'
import { fileURLToPath } from 'node:url'
import finalhandler from 'finalhandler'
import serveStatic from 'serve-static'

export const BUILT_APP_DIR = fileURLToPath(new URL('../dist', import.meta.url))

// npm gives every packed file the same date, so neither a date nor a tag made from one can tell
// two releases apart. The offline worker keeps the files instead.
const NEVER_CACHED = {
  etag: false,
  lastModified: false,
  redirect: false,
  setHeaders: (response) => response.setHeader('Cache-Control', 'no-store'),
}
const NAMES_A_FILE = /^[^?]*\.\w+(\?|$)/

// Serves the built web app on loopback only. Port 0 takes any free one. Returns { url, close }.
export async function serveApp(port, folder = BUILT_APP_DIR) {
  const serveFile = serveStatic(folder, NEVER_CACHED)
  const server = createServer((request, response) => {
    // Every screen's address gets the one page.
    if (!NAMES_A_FILE.test(request.url)) request.url = '/index.html'
    const finish = finalhandler(request, response, { env: 'production' })
    try {
      serveFile(request, response, finish)
    } catch {
      // serve-static throws on an address that it cannot parse.
      finish({ status: 400 })
    }
  })
  await once(server.listen(port, '127.0.0.1'), 'listening')
  return {
    url: `http://127.0.0.1:${server.address().port}`,
    close() {
      server.close()
      server.closeAllConnections()
    },
  }
}
