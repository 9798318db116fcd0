// npm test: runs every check, even after one has failed, and sums up.
import { spawnSync } from 'node:child_process'
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import { findBrowser } from '../e2e/support/browser.mjs'

const NO_BROWSER =
  'No Chromium or Chrome was found. Install one (on Debian: apt-get install chromium), or set CHROME_PATH to it.'

const engineTests = readdirSync('engine', { recursive: true })
  .filter((file) => file.endsWith('.test.js'))
  .map((file) => join('engine', file))
// Hermes' compiler is not built for Linux on Arm.
const bytecode = process.platform === 'linux' && process.arch === 'arm64' ? '--no-bytecode' : ''

const STEPS = [
  { name: 'Lint', command: 'npm run -s lint' },
  { name: 'Engine tests', command: `node --test --test-reporter=spec ${engineTests.join(' ')}` },
  {
    name: 'Native projects, package and server',
    command:
      'node --test --test-reporter=spec plugins/nativeProjects.test.mjs bin/serve.test.mjs scripts/package.test.mjs',
  },
  { name: 'Android and iOS tests', command: 'npx jest' },
  {
    name: 'Android and iOS exports',
    command: `node scripts/expo.mjs export -p android -p ios --output-dir .expo/phones ${bytecode}`,
  },
  { name: 'Web build', command: 'npm run -s build' },
  {
    name: 'Browser tests',
    command: 'npx playwright test',
    skipBecause: !findBrowser() && NO_BROWSER,
  },
]

function run({ name, command, skipBecause }) {
  console.log(`\n== ${name}`)
  if (skipBecause) {
    console.log(skipBecause)
    return { name, outcome: 'skipped', seconds: 0 }
  }
  const startMs = Date.now()
  const { status } = spawnSync(command, { shell: true, stdio: 'inherit' })
  const seconds = Math.round((Date.now() - startMs) / 1000)
  return { name, outcome: status === 0 ? 'passed' : 'failed', seconds }
}

const results = STEPS.map(run)
const count = (wanted) => results.filter(({ outcome }) => outcome === wanted).length
console.log()
for (const { name, outcome, seconds } of results) console.log(`${name}: ${outcome} (${seconds} s)`)
console.log(
  `Steps: ${count('passed')} passed, ${count('failed')} failed, ${count('skipped')} skipped`
)
if (count('failed') || (process.env.CI && count('skipped'))) process.exitCode = 1
