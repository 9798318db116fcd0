import { blob, box, GROUND_M, lit, paint, pool, scatter, times } from './figures.js'

const BARK = '#5b4636'
const SHADOW = '#10301a38'
const PETALS = { corners: 5 }

const moved = (point, offset) => point.map((value, axis) => value + offset[axis])

// Small and distant masses take fewer corners, which keeps a frame cheap.
const leafy = (centre, radiusM) => ({
  corners: 2 * Math.min(18, Math.round(4 + (110 * radiusM) / Math.hypot(...centre))),
  ruffle: 0.07,
})

// A mass of leaves: dark beneath, with light catching its top. The lighter parts lie within it.
function clump(colour, centre, radiusM) {
  const layer = (light, size, rise) =>
    blob(
      lit(colour, light),
      moved(centre, [0, 0, rise * radiusM]),
      [radiusM * size, radiusM * size, radiusM * size * 0.85],
      leafy(centre, radiusM * size)
    )
  return [layer(0.8, 1, 0), layer(1, 0.82, 0.13), layer(1.17, 0.5, 0.35)]
}

// Points spread evenly over a disc that faces the lens, the outermost first.
function spread(centre, count, [widthM, heightM]) {
  const distance = Math.hypot(centre[0], centre[1])
  return times(count, (index) => {
    const reach = Math.sqrt(1 - index / count)
    const angle = index * 2.4 + centre[0]
    const across = (Math.cos(angle) * reach * widthM) / distance
    const above = Math.sin(angle) * reach * heightM
    return moved(centre, [centre[1] * across, -centre[0] * across, above])
  })
}

// A tree that stands at [x, y]. `crownM` is the height of its crown alone.
export function tree(colour, [x, y], { heightM, widthM, crownM }) {
  const centre = [x, y, GROUND_M + heightM - crownM / 2]
  const girthM = heightM / 55
  const clumpM = Math.min(widthM, crownM) * 0.22
  const reach = [widthM / 2 - clumpM, crownM / 2 - clumpM]
  const heart = [reach[0] + clumpM / 3, reach[0] + clumpM / 3, reach[1] + clumpM / 3]
  return [
    box(BARK, [x - girthM, y - girthM, GROUND_M], [x + girthM, y + girthM, centre[2]]),
    blob(lit(colour, 0.66), centre, heart, leafy(centre, heart[0])),
    spread(centre, 14, reach).map((point, index) =>
      clump(lit(colour, 0.88 + 0.24 * scatter(index + x)), point, clumpM)
    ),
  ]
}

// A shrub at [x, y]. `blossom` is its flowers' colour, or null for none.
export function shrub(colour, [x, y], radiusM, blossom) {
  const centre = [x, y, GROUND_M + radiusM * 0.72]
  const flowers = spread(centre, blossom ? 14 : 0, [radiusM * 0.78, radiusM * 0.6]).map((point) =>
    blob(blossom, point, [0.05, 0.05, 0.045], PETALS)
  )
  return [pool(SHADOW, [x, y], radiusM * 1.1), clump(colour, centre, radiusM), flowers]
}

export const shadeUnder = (place, radiusM) => pool(SHADOW, place, radiusM)

export function flowerpot([x, y], blossom) {
  const top = GROUND_M + 0.34
  const side = [y, -x].map((value) => value / Math.hypot(x, y))
  const corner = (across, z) => [x + side[0] * across, y + side[1] * across, z]
  const band = (colour, [lowWidth, low], [highWidth, high]) =>
    paint(colour, [
      corner(-lowWidth, low),
      corner(lowWidth, low),
      corner(highWidth, high),
      corner(-highWidth, high),
    ])
  const crown = [x, y, top + 0.15]
  return [
    pool(SHADOW, [x, y], 0.22),
    clump('#4f8f43', crown, 0.27),
    spread(crown, 9, [0.2, 0.15]).map((point) =>
      blob(blossom, point, [0.035, 0.035, 0.03], PETALS)
    ),
    band('#b4603d', [0.13, GROUND_M], [0.19, top]),
    band('#c8744d', [0.21, top - 0.07], [0.21, top]),
  ]
}
