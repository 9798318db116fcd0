// Outdoor scenes painted by code, each with the truth about its sky. The tracer's classifier learns
// from some seeds, and its tests use others.
import { DEG_PER_RAD, RAD_PER_DEG } from '../../engine/geometry/index.js'
import { paintBlocks } from './blocks.mjs'
import { paintBuilding, paintPole, paintSlab, paintThing } from './buildings.mjs'
import { photograph } from './camera.mjs'
import { blankCanvas, dim, fillBox, mottled, vary } from './canvas.mjs'
import { seededChance } from './chance.mjs'
import { paintGround, paintRidge } from './land.mjs'
import { paintBareTree, paintCrown, paintTree } from './plants.mjs'
import { paintCloudBank, paintCumulus, paintGlare, paintSky } from './skies.mjs'
import { paintCeiling, paintTower } from './towers.mjs'

const LONG_FOV_DEG = 67

// Calls paint(stage, x, footY, heightPx) for a number of things whose height is a share of the
// way from the horizon to the top edge.
function scatter(stage, paint, [fewest, most], [lowest, highest]) {
  const { canvas, chance, horizonY } = stage
  chance.repeat(fewest, most, () => {
    const risePx = horizonY * chance.scale(lowest, highest)
    const footY = horizonY + 2 + risePx * chance.between(0.03, 0.3)
    paint(stage, chance.between(-0.1, 1.1) * canvas.width, footY, footY - horizonY + risePx)
  })
}

function paintLandscape(stage) {
  const { chance } = stage
  if (chance.odds(0.45)) paintRidge(stage, chance.between(0.5, 0.92))
  if (chance.odds(0.35)) paintRidge(stage, chance.between(0, 0.5))
  paintGround(stage)
  if (chance.odds(0.6)) scatter(stage, paintTree, [3, 30], [0.04, 0.2])
  if (chance.odds(0.4)) scatter(stage, paintBuilding, [1, 12], [0.04, 0.25])
}

function paintForeground(stage) {
  const { canvas, chance, horizonY } = stage
  if (chance.odds(0.25)) scatter(stage, paintBareTree, [1, 4], [0.4, 1.4])
  if (chance.odds(0.35)) chance.repeat(1, 4, () => paintPole(stage))
  chance.repeat(0, 7, () => {
    const y = horizonY + canvas.height * chance.between(-0.08, 0.3)
    paintThing(stage, chance.between(0, canvas.width), y, chance.scale(6, 70))
  })
}

function paintCanopy(stage) {
  const { canvas, chance } = stage
  chance.repeat(1, 5, () => {
    const centre = [chance.between(0, canvas.width), chance.between(-0.1, 0.4) * canvas.height]
    paintCrown(stage, centre, [chance.between(50, 170), chance.between(40, 120)])
  })
}

const outdoors = (paintMiddle) => (stage) => {
  paintLandscape(stage)
  paintMiddle(stage)
  paintForeground(stage)
}

const paintWhiteBuilding = (...place) => paintBuilding(...place, true)

const PLACES = {
  field: outdoors((stage) => scatter(stage, paintTree, [0, 2], [0.15, 0.9])),
  park: outdoors((stage) => {
    scatter(stage, paintTree, [2, 9], [0.25, 1.2])
    if (stage.chance.odds(0.25)) paintCanopy(stage)
  }),
  grove: (stage) => {
    paintGround(stage)
    scatter(stage, paintTree, [4, 14], [0.1, 0.4])
    scatter(stage, paintTree, [3, 9], [0.5, 1.3])
  },
  street: outdoors((stage) => {
    scatter(stage, paintBuilding, [2, 7], [0.2, 0.95])
    scatter(stage, paintTree, [0, 3], [0.2, 1])
  }),
  lane: outdoors((stage) => scatter(stage, paintBuilding, [2, 5], [0.55, 1.4])),
  whiteWalls: outdoors((stage) => scatter(stage, paintWhiteBuilding, [1, 5], [0.35, 1.4])),
  balcony: outdoors((stage) => {
    const { chance, horizonY, canvas } = stage
    scatter(stage, paintBuilding, [0, 4], [0.1, 0.6])
    const depthPx = Math.min(horizonY, canvas.height) * chance.between(0.2, 0.65)
    paintSlab(stage, chance.spread(chance.pick([0.01, 0.15])), depthPx)
    if (chance.odds(0.4)) paintSlab(stage, chance.pick([-1, 1]) * 1.57, chance.between(20, 90))
  }),
  courtyard: (stage) => {
    const { chance } = stage
    paintGround(stage)
    chance.repeat(1, 3, () => paintSlab(stage, chance.between(-3.1, 3.1), chance.between(50, 190)))
    if (chance.odds(0.4)) paintCanopy(stage)
  },
  canopy: (stage) => {
    paintLandscape(stage)
    paintCanopy(stage)
  },
  noSky: (stage) => {
    const { canvas, chance } = stage
    const backdrop = mottled(stage, vary(chance, [70, 85, 50], 0.3), { blotch: 0.4, grain: 0.4 })
    fillBox(canvas, [0, 0, canvas.width, canvas.height], backdrop)
    if (chance.odds(0.8)) paintSlab(stage, Math.PI + chance.spread(0.1), canvas.height + 40)
    if (chance.odds(0.4)) scatter(stage, paintWhiteBuilding, [1, 3], [1.3, 2])
    paintGround({ ...stage, horizonY: chance.odds(0.2) ? -20 : stage.horizonY })
    scatter(stage, paintTree, [0, 2], [0.3, 1.2])
    paintForeground(stage)
  },
  towers: (stage) => {
    paintGround(stage)
    stage.chance.repeat(1, 2, () => paintTower(stage))
    if (stage.chance.odds(0.3)) scatter(stage, paintTree, [1, 2], [0.3, 0.9])
  },
  ceiling: paintCeiling,
  blocks: paintBlocks,
  allSky: () => {},
}

// How often each is painted.
const inProportion = (counts) =>
  Object.entries(counts).flatMap(([name, count]) => Array(count).fill(name))
const WEATHER_MIX = inProportion({ blue: 5, clouds: 5, overcast: 5, storm: 4, sunset: 2 })
const LEVEL_MIX = inProportion({
  field: 5,
  park: 2,
  grove: 1,
  street: 4,
  lane: 2,
  whiteWalls: 2,
  balcony: 1,
  noSky: 2,
  blocks: 3,
  towers: 2,
})
const UPWARD_MIX = inProportion({
  park: 1,
  grove: 2,
  street: 1,
  lane: 1,
  balcony: 2,
  courtyard: 3,
  canopy: 2,
  allSky: 1,
  noSky: 1,
  blocks: 4,
  towers: 7,
  ceiling: 1,
})

// Surfaces are dim under a bright overcast, and bluish where only the sky lights them.
function lighting(chance, weather, level) {
  // Low sun under a dark sky makes walls brighter than the sky.
  const isSunny = chance.odds({ overcast: 0.1, storm: 0.4, sunset: 0.3 }[weather] ?? 1)
  return (colour) => {
    if (!isSunny) return dim(colour, level * chance.between(0.55, 1.02))
    if (chance.odds(0.6)) return dim(colour, level * chance.between(0.9, 1.25))
    const [red, green, blue] = dim(colour, level * chance.between(0.3, 0.75))
    const cast = chance.between(0, 0.2)
    return [red * (1 - cast), green, blue * (1 + cast)]
  }
}

function poseOf({ width, height }, horizonY) {
  const focalPx = Math.max(width, height) / 2 / Math.tan((LONG_FOV_DEG / 2) * RAD_PER_DEG)
  const angleDeg = (offsetPx) => Math.atan(offsetPx / focalPx) * DEG_PER_RAD
  return {
    direction: horizonY > height ? 'EXTRA' : 'N',
    ...{ headingDeg: 0, pitchDeg: angleDeg(horizonY - height / 2), rollDeg: 0 },
    ...{ hFovDeg: 2 * angleDeg(width / 2), vFovDeg: 2 * angleDeg(height / 2) },
  }
}

// A scene is { image, blocked, photo }, where `blocked` is 1 for each pixel that is not sky.
// `choices` may fix any of { weather, place, isUpward, hasGlare, texture }; the seed picks the
// rest.
export function paintScene(seed, choices = {}) {
  const chance = seededChance(seed)
  const {
    isUpward = chance.odds(0.35),
    weather = chance.pick(WEATHER_MIX),
    place = chance.pick(isUpward ? UPWARD_MIX : LEVEL_MIX),
    hasGlare = chance.odds(0.15),
    texture = chance.odds(place === 'blocks' ? 0.6 : 0.07) ? 0 : chance.between(0.6, 1.2),
  } = choices
  const canvas = chance.odds(0.5) ? blankCanvas(240, 320) : blankCanvas(320, 240)
  const horizonShare = isUpward ? chance.between(1.05, 1.7) : 0.55 + chance.spread(0.14)
  const stage = { canvas, chance, texture, horizonY: canvas.height * horizonShare }
  stage.level = chance.odds(weather === 'sunset' ? 0.75 : 0.12) ? chance.scale(0.2, 0.7) : 1
  stage.light = lighting(chance, weather, stage.level)
  stage.haze = paintSky(stage, weather)
  if (weather !== 'overcast' && texture && chance.odds(0.35)) paintCloudBank(stage)
  if (weather === 'blue' && chance.odds(texture ? 0.25 : 0.6))
    chance.repeat(1, 4, () => paintCumulus(stage))
  if (hasGlare) paintGlare(stage)
  PLACES[place](stage)
  return {
    image: photograph(stage),
    blocked: canvas.blocked,
    photo: poseOf(canvas, stage.horizonY),
  }
}
