// Runs Expo's command line with no account, no telemetry and no network.
import { spawnSync } from 'node:child_process'
import { createRequire } from 'node:module'

if (process.argv[2] === 'start') {
  console.error('Starting the app. Its first bundle takes a minute or two, and later ones seconds…')
}
const { status } = spawnSync(
  process.execPath,
  [createRequire(import.meta.url).resolve('expo/bin/cli'), ...process.argv.slice(2)],
  {
    stdio: 'inherit',
    env: {
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      EXPO_NO_TYPESCRIPT_SETUP: '1',
      // Keeps Expo from downloading its debugger. It would also skip the web checks, and warn of that.
      EXPO_UNSTABLE_HEADLESS: '1',
      EXPO_NO_WEB_SETUP: '0',
      ...process.env,
    },
  }
)
process.exit(status ?? 1)
