// node scripts/prebuild.mjs [android | ios]: generates the native projects.
import { execFileSync } from 'node:child_process'
import { readFileSync, writeFileSync } from 'node:fs'
import { fileURLToPath } from 'node:url'

const expo = fileURLToPath(new URL('expo.mjs', import.meta.url))
const [platform = 'all'] = process.argv.slice(2)

// Expo would list itself and React Native under `dependencies`, which every user of the engine
// would then have to install.
const manifest = readFileSync('package.json')
try {
  const words = [expo, 'prebuild', '--no-install', '--no-clean', '--platform', platform]
  execFileSync(process.execPath, words, { stdio: 'inherit' })
} finally {
  writeFileSync('package.json', manifest)
}
