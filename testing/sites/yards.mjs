// Made-up spots among near walls and fences, seen from a lens that need not be where it was.
// A site is { solids, turnDeg }, as outlines.mjs takes it. Metres, with the first lens at the origin.
import { directionVector, pinholeCamera, pointToVector } from '../../engine/app.js'
import { meetsSolid } from '../solids.mjs'

const [WIDTH, HEIGHT] = [180, 240]
const COLOURS = { sky: [110, 160, 225], wall: [95, 70, 55], grass: [70, 110, 50] }
const GROUND_M = -1

// A box on one of four sides, clockwise from +y: `fromM` to `toM` along it, and `awayM` from the lens.
function boxOnSide(side, [fromM, toM], awayM, deepM, [lowM, highM]) {
  const [east, north] = directionVector(90 * side, 0)
  const corner = (along, out) => [east * out + north * along, north * out - east * along]
  const [a, b] = [corner(fromM, awayM), corner(toM, awayM + deepM)]
  const end = (pick, upM) => [pick(a[0], b[0]), pick(a[1], b[1]), upM]
  return { shape: 'box', min: end(Math.min, lowM), max: end(Math.max, highM) }
}

// Panels of uneven width and height, `awayM` from the lens.
function fence({ between }, side, awayM) {
  const panels = []
  for (let fromM = -6, toM; fromM < 6; fromM = toM) {
    toM = fromM + between(0.15, 0.5) * awayM
    const topM = between(0.1, 0.5) * awayM
    panels.push(boxOnSide(side, [fromM, toM], awayM, 0.05, [GROUND_M, topM]))
  }
  return panels
}

// A fence 1 to 5 m away on each side, or on some of them far houses. With `isBalcony`, a blank wall
// rises behind the lens, so that no two useful views are opposite.
export function randomYard(chance, { isBalcony = false } = {}) {
  const solids = [0, 1, 2, 3].flatMap((side) => {
    if (isBalcony && side === 2) return boxOnSide(side, [-30, 30], 1.1, 5, [GROUND_M, 30])
    if (chance.odds(0.75)) return fence(chance, side, chance.scale(1.1, 5))
    return fence(chance, side, 4).map((panel) => ({
      ...panel,
      min: panel.min.map((m) => 10 * m),
      max: panel.max.map((m) => 10 * m),
    }))
  })
  return { solids, turnDeg: chance.between(0, 360) }
}

// The site as a lens sees it after moving by [x, y, z].
export function seenFrom(site, stepM) {
  const moved = (point) => point?.map((m, axis) => m - stepM[axis])
  const solids = site.solids.map(({ min, max, centre, ...solid }) => ({
    ...solid,
    ...{ min: moved(min), max: moved(max), centre: moved(centre) },
  }))
  return { ...site, solids }
}

// { data, width, height } of a true view, by casting a ray through each pixel.
export function castPhoto({ solids, turnDeg }, view) {
  const camera = pinholeCamera({ ...view, headingDeg: view.headingDeg - turnDeg })
  const data = new Uint8ClampedArray(4 * WIDTH * HEIGHT).fill(255)
  for (let pixel = 0; pixel < WIDTH * HEIGHT; pixel++) {
    const [x, y] = [(pixel % WIDTH) + 0.5, Math.floor(pixel / WIDTH) + 0.5]
    const ray = pointToVector(camera, { x: x / WIDTH, y: y / HEIGHT })
    const kind =
      ray[2] < 0 ? 'grass' : solids.some((solid) => meetsSolid(solid, ray)) ? 'wall' : 'sky'
    data.set(COLOURS[kind], 4 * pixel)
  }
  return { data, width: WIDTH, height: HEIGHT }
}
