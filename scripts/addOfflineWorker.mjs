// node scripts/addOfflineWorker.mjs [FOLDER]: writes a built web app's offline.js.
import { createHash } from 'node:crypto'
import { readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs'
import { join, sep } from 'node:path'

const [folder = 'dist'] = process.argv.slice(2)
const digestOf = (content) => `sha256-${createHash('sha256').update(content).digest('base64')}`

const digests = readdirSync(folder, { recursive: true })
  .filter((file) => file !== 'offline.js' && statSync(join(folder, file)).isFile())
  .map((file) => [`/${file.replaceAll(sep, '/')}`, digestOf(readFileSync(join(folder, file)))])
const build = JSON.stringify({ id: digestOf(digests.join()), digests })
const worker = readFileSync(new URL('offlineWorker.js', import.meta.url))
writeFileSync(join(folder, 'offline.js'), `const BUILD = ${build}\n${worker}`)
