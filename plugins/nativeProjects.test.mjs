// Generates the Android and iOS projects in a temporary folder and reads them. It needs no SDK.
import assert from 'node:assert/strict'
import { execFileSync } from 'node:child_process'
import {
  cpSync,
  existsSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  symlinkSync,
} from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import { after, before, test } from 'node:test'
import { fileURLToPath } from 'node:url'
import configPlugins from 'expo/config-plugins.js'
import memoize from 'lodash/memoize.js'
import semver from 'semver'

const root = fileURLToPath(new URL('..', import.meta.url))
const scratch = mkdtempSync(join(tmpdir(), 'sun-shadow-native-'))
const folder = join(scratch, 'app')
const SENSORS = 'node_modules/expo-sensors'
const MANIFEST = 'android/app/src/main/AndroidManifest.xml'
const SOURCES = ['app.config.js', 'package.json', 'assets', 'localization', 'plugins']

const read = (path) => readFileSync(join(folder, path), 'utf8')
const readManifest = async (path) =>
  (await configPlugins.AndroidConfig.Manifest.readAndroidManifestAsync(path)).manifest
const run = (script, words, mapsKey = '') =>
  execFileSync(process.execPath, [join(root, script), ...words], {
    cwd: folder,
    encoding: 'utf8',
    env: { ...process.env, GOOGLE_MAPS_API_KEY: mapsKey },
    maxBuffer: 2 ** 26,
  })
const introspect = (mapsKey) =>
  JSON.parse(run('scripts/expo.mjs', ['config', '--type', 'introspect', '--json'], mapsKey))

before(() => {
  // A plugin changes expo-sensors, so it gets a copy. The other packages are found one folder up.
  for (const name of [...SOURCES, SENSORS]) {
    cpSync(join(root, name), join(folder, name), { recursive: true })
  }
  symlinkSync(join(root, 'node_modules'), join(scratch, 'node_modules'), 'junction')
  run('scripts/prebuild.mjs', [])
})
after(() => rmSync(scratch, { recursive: true }))

const autolinking = memoize(
  (command, platform) =>
    JSON.parse(run('node_modules/expo/bin/autolinking', [command, '-p', platform, '--json'])),
  (...words) => words.join()
)

const linkedPackages = (platform) => [
  ...autolinking('resolve', platform === 'ios' ? 'apple' : platform).modules.map(
    ({ packageName }) => packageName
  ),
  ...Object.keys(autolinking('react-native-config', platform).dependencies),
]

// The packages with native code that the app's own files import.
function importedNativePackages(platform) {
  const files = ['screens', 'components', 'utils', 'services']
    .flatMap((name) =>
      readdirSync(join(root, name), { recursive: true }).map((file) => join(name, file))
    )
    .filter((file) => /(?<!\.test|\.web)\.js$/.test(file))
  const code = ['App.js', 'start.js', ...files].map((file) => readFileSync(join(root, file))).join()
  const names = [...code.matchAll(/from '((?:@[\w-]+\/)?\w[\w-]*)/g)].map(([, name]) => name)
  const hasCode = (name) =>
    (platform === 'ios' ? ['ios', 'apple'] : [platform]).some((part) =>
      existsSync(join(root, 'node_modules', name, part))
    )
  return [...new Set(names)].filter(hasCode)
}

// Gradle links a module's prebuilt library, unless it has none or is told to build it.
function isBuiltFromSource(name) {
  const { modules, configuration } = autolinking('resolve', 'android')
  const [project] = modules.find(({ packageName }) => packageName === name).projects
  const isListed = (pattern) => new RegExp(`^(?:${pattern})$`).test(project.name)
  return !project.publication || Boolean(configuration?.buildFromSource.some(isListed))
}

// The release manifests of the libraries that the build links.
function libraryManifests() {
  const linked = (command) => autolinking(command, 'android')
  const folders = [
    ...linked('resolve').modules.flatMap(({ projects }) => projects),
    ...Object.values(linked('react-native-config').dependencies).map(
      (one) => one.platforms.android
    ),
  ].map(({ sourceDir }) => sourceDir)
  return folders
    .flatMap((source) =>
      ['main', 'release'].map((kind) => join(source, 'src', kind, 'AndroidManifest.xml'))
    )
    .filter(existsSync)
}

test('Android asks only for what the app uses, once the libraries are merged in', async () => {
  const libraries = libraryManifests()
  assert.ok(libraries.some((path) => path.includes('expo-sensors')))
  const manifests = await Promise.all([join(folder, MANIFEST), ...libraries].map(readManifest))
  const asked = manifests.flatMap((manifest) => manifest['uses-permission'] ?? []).map(({ $ }) => $)
  const nameOf = (permission) => permission['android:name'].replace('android.permission.', '')
  const removed = asked.filter((permission) => permission['tools:node'] === 'remove').map(nameOf)
  assert.deepEqual(
    [...new Set(asked.map(nameOf))].filter((name) => !removed.includes(name)).sort(),
    [
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'ACCESS_NETWORK_STATE',
      'CAMERA',
      'HIGH_SAMPLING_RATE_SENSORS',
      'INTERNET',
      'VIBRATE',
      'WRITE_EXTERNAL_STORAGE',
    ]
  )
  const write = asked.find((permission) => nameOf(permission) === 'WRITE_EXTERNAL_STORAGE')
  assert.equal(write['android:maxSdkVersion'], '32')
})

test('Android neither backs the app up nor transfers it', async () => {
  const [{ $: application }] = (await readManifest(join(folder, MANIFEST))).application
  assert.equal(application['android:allowBackup'], 'false')
  const name = application['android:dataExtractionRules'].slice(1)
  const path = join(folder, `android/app/src/main/res/${name}.xml`)
  const rules = (await configPlugins.XML.readXMLAsync({ path }))['data-extraction-rules']
  for (const kind of ['cloud-backup', 'device-transfer']) {
    const domains = rules[kind][0].exclude.map(({ $ }) => $.domain)
    assert.ok(domains.includes('file') && domains.includes('database'), kind)
  }
})

test('Android has the raised cap, and plain http for routing', () => {
  assert.match(read('android/gradle.properties'), /^AsyncStorage_db_size_in_MB=512$/m)
  assert.match(read(MANIFEST), /android:usesCleartextTraffic="true"/)
})

test('no module that Android links brings ML Kit', () => {
  const ML_KIT = /mlkit|services-code-scanner/
  const withPrebuiltKit = autolinking('resolve', 'android').modules.filter(({ packageName }) => {
    const repository = join(root, 'node_modules', packageName, 'local-maven-repo')
    const files = existsSync(repository) ? readdirSync(repository, { recursive: true }) : []
    return files.some(
      (file) => file.endsWith('.pom') && ML_KIT.test(readFileSync(join(repository, file)))
    )
  })
  assert.deepEqual(
    withPrebuiltKit.map(({ packageName }) => packageName),
    ['expo-camera']
  )
  assert.ok(isBuiltFromSource('expo-camera'))

  // From source, this property makes each of those libraries one to compile against only.
  assert.match(read('android/gradle.properties'), /^expo.camera.barcode-scanner-enabled=false$/m)
  const gradle = read('../node_modules/expo-camera/android/build.gradle')
  assert.match(
    gradle,
    /barcodeDependencyConfiguration = isBarcodeScannerEnabled .* : "compileOnly"/
  )
  for (const line of gradle.split('\n').filter((each) => ML_KIT.test(each))) {
    assert.match(line, /add\(barcodeDependencyConfiguration/)
  }
})

test('Android’s motion sensors stay off once their last listener has gone', () => {
  const kotlin = read(
    `${SENSORS}/android/src/main/java/expo/modules/sensors/modules/DeviceMotionModule.kt`
  )
  const [onStop] = /OnStopObserving \{[^]*?\n {4}\}/.exec(kotlin)
  assert.match(onStop, /stopObserving\(\)[^]*isObserving = false/)
  assert.ok(isBuiltFromSource('expo-sensors'))
})

test('iOS starts the app from a scene', () => {
  assert.match(
    read('ios/SunShadow/Info.plist'),
    /UISceneDelegateClassName<\/key>\s*<string>EXExpoAppSceneDelegate/
  )
  const delegate = read('ios/SunShadow/AppDelegate.swift')
  assert.match(delegate, /class AppDelegate: .*ExpoReactNativeFactoryProvider/)
  assert.doesNotMatch(delegate, /UIWindow\(frame/)
})

for (const platform of ['android', 'ios']) {
  test(`${platform} links every native module that the app imports`, () => {
    const imported = importedNativePackages(platform)
    assert.ok(imported.includes('expo-camera') && imported.includes('@shopify/react-native-skia'))
    const linked = linkedPackages(platform)
    assert.deepEqual(
      imported.filter((name) => !linked.includes(name)),
      []
    )
  })
}

test('Expo Go holds every native module that the app imports, at the version installed', () => {
  const inSdk = JSON.parse(read('../node_modules/expo/bundledNativeModules.json'))
  // The SDK lists these too, but they are made for a development build.
  const isForOwnBuild = (name) => /^expo-(dev-|build-properties)/.test(name)
  const isInGo = (name) => {
    const { version } = JSON.parse(read(`../node_modules/${name}/package.json`))
    return !isForOwnBuild(name) && semver.satisfies(version, inSdk[name])
  }
  const imported = ['android', 'ios'].flatMap(importedNativePackages)
  assert.deepEqual(
    imported.filter((name) => name !== 'expo' && !isInGo(name)),
    []
  )
})

test('a prebuild leaves the package’s own dependencies as they were', () => {
  assert.equal(read('package.json'), readFileSync(join(root, 'package.json'), 'utf8'))
})

test('iOS asks only for what the app uses, and says why in English and French', () => {
  const plist = read('ios/SunShadow/Info.plist')
  const purposes = [...plist.matchAll(/<key>(\w+UsageDescription)<\/key>\s*<string>(.*)</g)]
  assert.deepEqual(purposes.map(([, key]) => key).sort(), [
    'NSCameraUsageDescription',
    'NSLocalNetworkUsageDescription',
    'NSLocationWhenInUseUsageDescription',
    'NSMotionUsageDescription',
    'NSPhotoLibraryAddUsageDescription',
    'NSPhotoLibraryUsageDescription',
  ])
  const french = read('ios/SunShadow/Supporting/fr.lproj/InfoPlist.strings')
  for (const [, key, english] of purposes) {
    assert.match(english, /^Sun Shadow /)
    assert.ok(french.includes(key) && !french.includes(english), key)
  }
  assert.doesNotMatch(plist, /UIBackgroundModes|UIFileSharingEnabled|ExcludeFromBackup/)
  assert.match(plist, /NSAllowsArbitraryLoads<\/key>\s*<false/)
})

test('iOS keeps the photos out of backups before the app starts', () => {
  assert.match(
    read('ios/SunShadow/AppDelegate.swift'),
    /didFinishLaunching[^]*"photos"[^]*isExcludedFromBackup = true[^]*ExpoReactNativeFactory\(/
  )
  assert.doesNotMatch(read('ios/SunShadow/SunShadow.entitlements'), /icloud|ubiquity/)
})

test('neither platform looks for updates', () => {
  assert.match(read(MANIFEST), /expo.modules.updates.ENABLED" android:value="false"/)
  assert.match(read('ios/SunShadow/Supporting/Expo.plist'), /EXUpdatesEnabled<\/key>\s*<false/)
})

test('a maps key is built in only if the environment gives one', () => {
  assert.doesNotMatch(read(MANIFEST), /API_KEY/)
  assert.equal(introspect().extra.hasMapsKey, false)
  const { extra, _internal } = introspect('a-key')
  assert.equal(extra.hasMapsKey, true)
  assert.match(
    JSON.stringify(_internal.modResults.android.manifest),
    /API_KEY","android:value":"a-key/
  )
})
