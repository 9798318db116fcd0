// Makes a fresh clone ready: installs the packages and copies what the app bundles from them.
import { execSync } from 'node:child_process'
import { copyFileSync, existsSync, mkdirSync, readFileSync } from 'node:fs'

// The scripts that call this one have silenced npm, and `npm pack` needs standard output to itself.
function runNpm(news, words) {
  console.error(news)
  execSync(`npm ${words} --loglevel=notice`, { stdio: ['inherit', process.stderr, 'inherit'] })
}

const { dependencies, devDependencies } = JSON.parse(readFileSync('package.json'))
const wanted = ['.package-lock.json', ...Object.keys({ ...dependencies, ...devDependencies })]
if (!wanted.every((name) => existsSync(`node_modules/${name}`))) {
  // Install scripts would start this script again, through `prepare`.
  runNpm(
    'Installing the app’s packages. This is done once, and takes a few minutes…',
    'ci --include=dev --ignore-scripts --no-audit --no-fund'
  )
}
// Skia's install script puts its prebuilt libraries in place. Only a native build needs them.
if (process.argv.includes('--native')) {
  runNpm('Putting Skia’s native libraries in place…', 'rebuild @shopify/react-native-skia')
}

mkdirSync('public', { recursive: true })
copyFileSync('node_modules/canvaskit-wasm/bin/full/canvaskit.wasm', 'public/canvaskit.wasm')
// Imported last, since it needs the packages.
const { generateCities } = await import('./cities.mjs')
await generateCities()
