const NativeEnvironment = require('@react-native/jest-preset/jest/react-native-env')
const loadCanvasKit = require('canvaskit-wasm/bin/full/canvaskit')

let canvasKit

// CanvasKit tests colours with instanceof, which fails for a test's own arrays.
function acceptTestArrays(kit) {
  const { MakeVertices } = kit
  const { MakeLinearGradient } = kit.Shader
  kit.Shader.MakeLinearGradient = (from, to, colors, ...rest) =>
    MakeLinearGradient(from, to, [...colors], ...rest)
  kit.MakeVertices = (mode, positions, texture, colors, ...rest) =>
    MakeVertices(mode, positions, texture, Float32Array.from(colors), ...rest)
  return kit
}

// Skia's Jest set-up draws for real when it finds CanvasKit.
module.exports = class extends NativeEnvironment {
  async setup() {
    await super.setup()
    this.global.CanvasKit = await (canvasKit ??= loadCanvasKit().then(acceptTestArrays))
  }
}
