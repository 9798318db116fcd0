// Tall façades seen from their foot, in perspective, and bare ceilings.
import { RAD_PER_DEG } from '../../engine/geometry/index.js'
import { dim, fillBox, mix, mottled, vary } from './canvas.mjs'

const WALLS = [
  [238, 236, 230],
  [228, 220, 208],
  [215, 218, 224],
  [232, 205, 185],
  [200, 196, 190],
  [205, 140, 105],
  [150, 150, 152],
]
const CEILINGS = [
  [120, 85, 55],
  [160, 60, 45],
  [195, 150, 70],
  [175, 125, 85],
  [85, 60, 45],
  [190, 95, 60],
  [200, 175, 130],
  [60, 58, 56],
  [95, 115, 80],
]
const STOREY_M = 3.2

const fraction = (value) => value - Math.floor(value)

// The paint of a wall, from metres along it and up it. Glass gives back the sky, dimmed.
function facade(stage, skyAt) {
  const { chance } = stage
  const isGlass = chance.odds(0.3)
  const wall = vary(chance, chance.pick(WALLS), 0.06, 0.015)
  const lit = chance.odds(0.6) ? dim(wall, stage.level) : stage.light(wall)
  const plaster = mottled(stage, lit, { blotch: 0.025, grain: 0.01 })
  const frame = dim(lit, isGlass ? chance.scale(0.1, 0.9) : chance.between(0.6, 1.05))
  const bayM = chance.scale(1.5, 5)
  const [wide, tall] = [0, 1].map(() =>
    isGlass ? chance.between(0.88, 0.97) : chance.between(0.25, 0.8)
  )
  const sheen = isGlass ? chance.between(0.3, 0.75) : chance.scale(0.15, 0.8)
  const band = dim(lit, chance.between(0.6, 1.05))
  return (alongM, upM, x, y) => {
    const [across, above] = [fraction(alongM / bayM), fraction(upM / STOREY_M)]
    if (across > wide || above > tall) return isGlass ? frame : above > 0.92 ? band : plaster(x, y)
    if (!isGlass && (above > 0.85 * tall || Math.abs(across / wide - 0.5) < 0.05))
      return above > 0.85 * tall ? dim(lit, 0.45) : frame
    const pane = Math.sin(7 * Math.floor(alongM / bayM) + 13 * Math.floor(upM / STOREY_M))
    return dim(mix(skyAt(x, y), [90, 130, 130], 0.15), sheen * (1 + (isGlass ? 0.06 : 0.3) * pane))
  }
}

// One wall, at a bearing and distance from a lens that is pitched to suit the stage's horizon.
export function paintTower(stage) {
  const { canvas, chance, horizonY } = stage
  const { width, height } = canvas
  const sky = canvas.colours.slice()
  const skyAt = (x, y) => sky.subarray(3 * (y * width + width - 1 - x))
  const paint = facade(stage, skyAt)
  const focalPx = 0.755 * Math.max(width, height)
  const pitchRad = Math.atan((horizonY - height / 2) / focalPx)
  const turnRad = chance.between(-65, 65) * RAD_PER_DEG
  const distanceM = chance.scale(5, 30)
  const heightM = distanceM * Math.tan(Math.min(1.35, pitchRad + chance.between(0, 0.7)))
  const [fromM, toM] = [-1, 1].map((side) => side * distanceM * chance.scale(0.1, 5))
  fillBox(canvas, [0, 0, width, Math.min(height, horizonY + 3)], (x, y) => {
    const [right, up] = [x - width / 2, height / 2 - y]
    const ahead = focalPx * Math.cos(pitchRad) - up * Math.sin(pitchRad)
    const reach = distanceM / (ahead * Math.cos(turnRad) + right * Math.sin(turnRad))
    const alongM = reach * (right * Math.cos(turnRad) - ahead * Math.sin(turnRad))
    const upM = reach * (focalPx * Math.sin(pitchRad) + up * Math.cos(pitchRad))
    const isWall = reach > 0 && alongM > fromM && alongM < toM && upM < heightM
    return isWall && paint(alongM - fromM + 0.95 * STOREY_M, upM - heightM, x, y)
  })
}

// A painted or boarded ceiling that fills the frame.
export function paintCeiling(stage) {
  const { canvas, chance } = stage
  const colour = vary(chance, chance.pick(CEILINGS), 0.15, 0.05)
  const paint = mottled(stage, colour, {
    blotch: chance.scale(0.005, 0.08),
    grain: chance.scale(0.002, 0.04),
  })
  const [leanX, leanY] = [chance.spread(0.0006), chance.spread(0.0006)]
  fillBox(canvas, [0, 0, canvas.width, canvas.height], (x, y) =>
    dim(paint(x, y), 1 + leanX * x + leanY * y)
  )
}
