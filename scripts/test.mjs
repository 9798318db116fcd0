// npm test: runs every check, even after one has failed, and sums up.
import { exec } from 'node:child_process'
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

const STEPS = {
  lint: { name: 'Lint', command: 'npm run -s lint' },
  engine: {
    name: 'Engine tests',
    command: `node --test --test-reporter=spec ${engineTests.join(' ')}`,
  },
  package: {
    name: 'Native projects, package and server',
    command:
      'node --test --test-reporter=spec plugins/nativeProjects.test.mjs bin/serve.test.mjs scripts/package.test.mjs',
  },
  // Otherwise every worker of the next step would compile the whole app at the same time.
  firstScreen: {
    name: 'One screen on Android and iOS, which fills Jest’s cache',
    command: 'npx jest screens/ProjectsScreen --maxWorkers 2 --testTimeout 300000',
  },
  phones: { name: 'Android and iOS tests', command: 'npx jest' },
  exports: {
    name: 'Android and iOS exports',
    command: `node scripts/expo.mjs export -p android -p ios --output-dir .expo/phones ${bytecode}`,
  },
  build: { name: 'Web build', command: 'npm run -s build' },
  browser: {
    name: 'Browser tests',
    command: 'npx playwright test',
    skipBecause: !findBrowser() && NO_BROWSER,
  },
}
// What each step waits for, with the rest side by side. Both bundlers write NativeWind's cache.
// Jest and the browsers each fill every core, but the exports end on a single one.
const AFTER = {
  build: [],
  firstScreen: [],
  engine: [],
  exports: ['build'],
  package: ['engine'],
  lint: ['package'],
  phones: ['firstScreen', 'lint'],
  browser: ['exports', 'phones'],
}

const results = []

// A step's output is printed whole when it ends, so that steps do not mix.
async function run({ name, command, skipBecause }) {
  const startMs = Date.now()
  const [outcome, output] = skipBecause
    ? ['skipped', skipBecause]
    : await new Promise((resolve) =>
        exec(command, { maxBuffer: Infinity }, (error, stdout, stderr) =>
          resolve([error ? 'failed' : 'passed', stdout + stderr])
        )
      )
  console.log(`\n== ${name}\n${output}`)
  results.push({ name, outcome, seconds: Math.round((Date.now() - startMs) / 1000) })
}

const ended = {}
for (const [key, earlier] of Object.entries(AFTER)) {
  ended[key] = Promise.all(earlier.map((other) => ended[other])).then(() => run(STEPS[key]))
}
await Promise.all(Object.values(ended))
const count = (wanted) => results.filter(({ outcome }) => outcome === wanted).length
console.log()
for (const { name, outcome, seconds } of results) console.log(`${name}: ${outcome} (${seconds} s)`)
console.log(
  `Steps: ${count('passed')} passed, ${count('failed')} failed, ${count('skipped')} skipped`
)
if (count('failed') || (process.env.CI && count('skipped'))) process.exitCode = 1
