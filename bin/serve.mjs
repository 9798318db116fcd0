#!/usr/bin/env node
import { existsSync } from 'node:fs'
import { parseArgs } from 'node:util'
import { BUILT_APP_DIR, serveApp } from './webServer.mjs'

const USAGE =
  'Usage: sun-shadow [--port N]\nServes the web app on this machine (default port 8080).'
const OPTIONS = {
  port: { type: 'string', short: 'p', default: '8080' },
  help: { type: 'boolean', short: 'h' },
}

const busyPort = ({ port }) =>
  `Port ${port} is in use. If that is Sun Shadow, open http://127.0.0.1:${port}.
Otherwise stop the other program, or choose another port with --port. A browser keeps
projects for each port apart, so those made on port ${port} will not show on another.`

async function main() {
  const { port, help } = parseArgs({ options: OPTIONS }).values
  if (help) return console.log(USAGE)
  if (!/^\d+$/.test(port) || port > 65535) {
    throw new Error(`The port must be a whole number from 0 to 65535, not "${port}".`)
  }
  if (!existsSync(BUILT_APP_DIR)) throw new Error('The web app is not built. Run: npm run build')
  const { url } = await serveApp(Number(port))
  console.log(`Sun Shadow is at ${url}`)
}

main().catch((error) => {
  console.error(error.code === 'EADDRINUSE' ? busyPort(error) : `${error.message}\n${USAGE}`)
  process.exitCode = 1
})
