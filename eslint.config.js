const expo = require('eslint-config-expo/flat')
const globals = require('globals')

// Each layer imports only from itself and those after it.
const LAYERS = ['App.js', 'screens', 'components', 'utils', 'services', 'engine']
const downwardOnly = LAYERS.slice(1).map((layer, index) => ({
  target: `./${layer}`,
  from: LAYERS.slice(0, index + 1).map((above) => `./${above}`),
  message: `Imports run down this list only: ${LAYERS.join(', ')}.`,
}))
const APP_LAYERS = LAYERS.slice(0, -1).map((layer) => `./${layer}`)
const engineDoor = {
  target: APP_LAYERS,
  from: './engine',
  except: ['./app.js'],
  message: 'The app reaches the engine through engine/app.js.',
}
const DEVICE_LIBRARIES = [
  '@react-native-async-storage/*',
  '@react-native-community/netinfo',
  'axios',
  'expo-camera',
  'expo-document-picker',
  'expo-file-system',
  'expo-haptics',
  'expo-image-manipulator',
  'expo-keep-awake',
  'expo-location',
  'expo-media-library',
  'expo-sensors',
  'expo-sharing',
  'idb-keyval',
]
const TESTS = ['**/*.test.js']
const forbid = (group, message) => ['error', { patterns: [{ group, message }] }]

module.exports = [
  { ignores: ['dist', 'android', 'ios', '.expo', '.training', 'test-results', 'assets/generated'] },
  ...expo,
  {
    rules: {
      'import/no-restricted-paths': ['error', { zones: [...downwardOnly, engineDoor] }],
      // Libraries such as fast-check and i18next are meant to be used through their default export.
      'import/no-named-as-default-member': 'off',
      'no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
    },
  },
  {
    files: ['App.js', 'screens/**', 'components/**', 'utils/**'],
    ignores: TESTS,
    rules: {
      'no-restricted-imports': forbid(DEVICE_LIBRARIES, 'Only services/ touches the device.'),
    },
  },
  {
    files: ['engine/**/*.js'],
    ignores: TESTS,
    rules: {
      'no-restricted-imports': forbid(
        ['react*', 'expo*', '@*/react-*', 'node:*'],
        'The engine is pure.'
      ),
      'no-restricted-syntax': [
        'error',
        {
          selector:
            "NewExpression[callee.name='Date'][arguments.length=0], MemberExpression[object.name='Date'][property.name='now']",
          message: 'The engine has no clock: take the time as an argument.',
        },
      ],
    },
  },
  {
    files: ['**/*.mjs', '*.config.js', 'plugins/**', 'testing/**', ...TESTS],
    languageOptions: { globals: globals.node },
  },
  {
    files: ['testing/**', ...TESTS],
    ignores: ['engine/**'],
    languageOptions: { globals: globals.jest },
  },
]
