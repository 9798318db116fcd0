// CanvasKit takes almost any argument, where a phone's C++ bindings (cpp/api in Skia's package)
// throw or crash. This holds the calls that the app makes to the phone's rules.
const isNumber = (value) => typeof value === 'number'
const isBoolean = (value) => typeof value === 'boolean'
const isText = (value) => typeof value === 'string'
const isObject = (value) => typeof value === 'object' && value !== null
const isPoint = (value) => [value?.x, value?.y].every(isNumber)
const isRect = (value) => isPoint(value) && [value.width, value.height].every(isNumber)
const isRoundRect = (value) => isRect(value?.rect) && [value.rx, value.ry].every(isNumber)
const listOf = (isItem) => (value) => Array.isArray(value) && value.every(isItem)
const isPoints = listOf(isPoint)
const hasPoints = (value) => isPoints(value) && value.length > 0
// Skia reads the whole buffer, whatever part of it the array covers.
const isWholeBuffer = (bytes) => bytes.byteLength === bytes.buffer.byteLength
const isAbsent = (value) => value === undefined

// For each file of the web's classes, its methods and a test for each of their arguments.
const RULES = {
  JsiSkCanvas: {
    clipPath: [isObject, isNumber, isBoolean],
    clipRect: [isRect, isNumber, isBoolean],
    clipRRect: [isRoundRect, isNumber, isBoolean],
    drawCircle: [isNumber, isNumber, isNumber, isObject],
    drawImageOptions: [isObject, isNumber, isNumber, isNumber, isNumber],
    drawPoints: [isNumber, hasPoints, isObject],
    drawRRect: [isRoundRect, isObject],
    drawText: [isText, isNumber, isNumber, isObject, isObject],
    drawVertices: [isObject, isNumber, isObject],
    // Given bounds, it reads freed memory.
    saveLayer: [isObject, isAbsent],
    scale: [isNumber, isNumber],
    translate: [isNumber, isNumber],
  },
  JsiSkDataFactory: { fromBytes: [isWholeBuffer] },
  JsiSkFont: { getGlyphIDs: [isText], setLinearMetrics: [isBoolean], setSubpixel: [isNumber] },
  JsiSkImage: { makeShaderOptions: [isNumber, isNumber, isNumber, isNumber] },
  JsiSkPaint: { setAlphaf: [isNumber], setColor: [isObject], setStrokeWidth: [isNumber] },
  JsiSkPathBuilder: { addPoly: [isPoints, isBoolean] },
  JsiSkPathEffectFactory: { MakeDash: [listOf(isNumber)] },
  JsiSkPathFactory: { MakeFromCmds: [listOf(listOf(isNumber))], Polygon: [isPoints, isBoolean] },
  JsiSkSurfaceFactory: { Make: [isNumber, isNumber] },
}

function guard(prototype, method, tests) {
  const original = prototype[method]
  prototype[method] = function (...inputs) {
    const index = tests.findIndex((test, at) => !test(inputs[at]))
    if (index >= 0) throw new TypeError(`A phone refuses argument ${index + 1} of ${method}`)
    return original.apply(this, inputs)
  }
}

export function holdToPhoneRules() {
  for (const [name, methods] of Object.entries(RULES)) {
    const { prototype } = require(`@shopify/react-native-skia/lib/module/skia/web/${name}`)[name]
    for (const [method, tests] of Object.entries(methods)) guard(prototype, method, tests)
  }
}
