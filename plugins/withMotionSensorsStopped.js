// expo-sensors' DeviceMotion on Android stays marked as observed after its last listener has gone,
// so five sensors restart at full rate each time the app returns to the front. This adds the
// missing line to the installed module, which package.json has built from source.
const { readFileSync, writeFileSync } = require('node:fs')
const { dirname, join } = require('node:path')
const { CodeGenerator, withDangerousMod } = require('expo/config-plugins')

const MODULE = 'android/src/main/java/expo/modules/sensors/modules/DeviceMotionModule.kt'

function resetObserving(mod) {
  const paths = [mod.modRequest.projectRoot]
  const file = join(dirname(require.resolve('expo-sensors/package.json', { paths })), MODULE)
  // This throws if a later release has no such line, so the patch cannot lapse unnoticed.
  const { contents } = CodeGenerator.mergeContents({
    src: readFileSync(file, 'utf8'),
    newSrc: '      isObserving = false',
    anchor: /currentFrameCallback\.stop\(\)/,
    offset: 0,
    tag: 'motion-sensors-stopped',
    comment: '//',
  })
  writeFileSync(file, contents)
  return mod
}

module.exports = (config) => withDangerousMod(config, ['android', resetObserving])
