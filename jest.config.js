// These reach no code or double that differs between the two phones, so they run once.
const SAME_ON_BOTH = [
  'garden',
  'saving',
  'laterNorth',
  'surveyNorth',
  'CrashGuard',
  'viewport',
  'liveSun',
  'text',
  'parseClock',
  'i18n',
  'safariCompass',
  'browserSamples',
  'routing',
  'safeFileName',
  'folders',
  'formats',
  'serverAddress',
  'deviceSource',
  'figures',
  'skyPicture',
].map((name) => `/${name}.test.js`)

// Every other test outside the engine runs as Android and as iOS.
const asPlatform = (platform) => {
  const preset = require(`jest-expo/${platform}/jest-preset`)
  return {
    displayName: platform,
    preset: `jest-expo/${platform}`,
    testMatch: ['<rootDir>/{screens,components,utils,services,localization}/**/*.test.js'],
    testPathIgnorePatterns: platform === 'ios' ? SAME_ON_BOTH : [],
    testEnvironment: '<rootDir>/testing/environment.js',
    // A sandbox's globals are slow to look up, and the engine's loops use these most.
    sandboxInjectedGlobals: [
      'Math',
      'Number',
      'Object',
      'Array',
      'Symbol',
      'Float32Array',
      'Float64Array',
    ],
    resolver: 'react-native-worklets/jest/resolver.js',
    // The preset's own Babel options would skip babel.config.js.
    transform: {
      ...preset.transform,
      '\\.[jt]sx?$': ['babel-jest', { caller: { name: 'metro', bundler: 'metro', platform } }],
      '\\.mjs$': 'babel-jest',
    },
    setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/testing/installDoubles.js'],
    moduleNameMapper: { '\\.css$': '<rootDir>/testing/emptyModule.js' },
    transformIgnorePatterns: [
      '/node_modules/(?!(react-native|@react-native|expo|@expo|@react-navigation|standard-navigation|@shopify/react-native-skia|nativewind|color|react-error-boundary|uuid))',
      '/node_modules/react-native-reanimated/plugin/',
      '/node_modules/@react-native/babel-preset/',
    ],
  }
}

module.exports = {
  projects: ['android', 'ios'].map(asPlatform),
  maxWorkers: '100%',
  testTimeout: 60_000,
}
