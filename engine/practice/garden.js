// The practice garden, back to front, with x to the east and y to the north.
import { RAD_PER_DEG } from '../geometry/index.js'
import { fence, house, neighbour, shed } from './buildings.js'
import { blob, GROUND_M, lit, paint, panel, scatter, times } from './figures.js'
import { flowerpot, shadeUnder, shrub, tree } from './plants.js'

const PLOT = { west: -12, east: 8, south: -9, north: 8 }
const GRASS = '#6aa84a'
const GREENS = ['#3f7d3a', '#4f8f43', '#356e44', '#62973c']
const BLOSSOMS = ['#f7a8c4', null, '#fff4d6', '#b79cf0', null, '#ffd45e']

const around = (azimuthDeg, distanceM, z) => {
  const azimuthRad = azimuthDeg * RAD_PER_DEG
  return [distanceM * Math.sin(azimuthRad), distanceM * Math.cos(azimuthRad), z]
}

const clouds = () =>
  times(9, (cloud) =>
    times(5, (puff) => {
      const size = 55 + 45 * Math.sin((Math.PI * (puff + 0.5)) / 5) + 25 * scatter(cloud + puff)
      const heightM = 520 + 900 * scatter(cloud * 3 + 1) + size * 0.3
      const centre = around(cloud * 40 + puff * 2.6, 2000, heightM)
      // Clouds are painted, but cast no shade, so their solids are left out.
      const [, patch] = blob('#ffffff', centre, [size, size, size * 0.5], { corners: 24 })
      return patch
    })
  )

const hills = () =>
  [20, 75, 150, 215, 320].map((azimuthDeg, index) => {
    const radii = [420, 420, 110 + 35 * scatter(index + 2)]
    const colour = index % 2 ? '#7fa487' : '#6f9a7a'
    return blob(colour, around(azimuthDeg, 700, -45), radii, { corners: 72 })
  })

function ground() {
  const field = times(6, (index) =>
    paint(GRASS, [
      around(index * 60 + 210, 0.5, GROUND_M),
      around(index * 60 - 5, 900, GROUND_M),
      around(index * 60 + 65, 900, GROUND_M),
    ])
  )
  const stripes = times(10, (index) => {
    const x = PLOT.west + 2 * index + 0.5
    return panel(lit(GRASS, 1.08), 2, GROUND_M, [x, x + 1], [PLOT.south, PLOT.north])
  })
  const slab = (x, y, sizeM) => {
    const colour = lit('#cfc5b4', 0.92 + 0.12 * scatter(x * 5 + y))
    const withinJoints = (from) => [from + 0.015, from + sizeM - 0.015]
    return panel(colour, 2, GROUND_M, withinJoints(x), withinJoints(y))
  }
  return [
    field,
    stripes,
    panel('#958c7d', 2, GROUND_M, [-4.8, 1.6], [-4.2, 2.2]),
    times(64, (index) => slab(-4.8 + 0.8 * (index % 8), -4.2 + 0.8 * (index >> 3), 0.8)),
    times(5, (index) => slab(1.5 + 0.72 * index, 2.35 + 0.52 * index, 0.5)),
    shadeUnder([5, -5.2], 1.7),
    shadeUnder([-1.9, 6.2], 1.1),
  ]
}

const beyondTheFence = () => [
  tree(GREENS[2], [14, 26], { heightM: 10, widthM: 8, crownM: 8 }),
  tree(GREENS[0], [-17, 15], { heightM: 9, widthM: 8, crownM: 7.5 }),
  tree(GREENS[2], [-6, -27], { heightM: 8, widthM: 8, crownM: 6.5 }),
  tree(GREENS[3], [24, 11], { heightM: 7, widthM: 7, crownM: 6 }),
  neighbour('#efe3cc', '#a5523a', [0.5, 8], [19, 28]),
  neighbour('#d9c3a5', '#5d6470', [1, 9], [-36, -27]),
  tree(GREENS[0], [15, -1], { heightM: 10, widthM: 8.5, crownM: 6.8 }),
]

// Shrubs along a fence, from one place to another.
const border = (count, [fromX, fromY], [toX, toY]) =>
  times(count, (index) => {
    const share = index / (count - 1)
    const place = [fromX + (toX - fromX) * share, fromY + (toY - fromY) * share]
    const seed = index + count
    return shrub(GREENS[seed % 4], place, 0.5 + 0.35 * scatter(seed), BLOSSOMS[seed % 6])
  })

// The whole garden as one figure.
export const growGarden = () => [
  clouds(),
  hills(),
  ground(),
  beyondTheFence(),
  fence(0, PLOT.west, [PLOT.south, PLOT.north]),
  fence(0, PLOT.east, [PLOT.south, PLOT.north]),
  fence(1, PLOT.north, [PLOT.west, PLOT.east]),
  fence(1, PLOT.south, [PLOT.west, PLOT.east]),
  border(8, [-8, 7.2], [3, 7.2]),
  border(9, [-7, -8.2], [6, -8.2]),
  border(7, [7.2, -6.5], [7.2, 3.4]),
  shed(),
  tree('#7aa843', [-1.9, 6.2], { heightM: 4.8, widthM: 2.6, crownM: 3 }),
  tree(GREENS[1], [5, -5.2], { heightM: 5, widthM: 3.8, crownM: 2.9 }),
  house(),
  flowerpot([-4.3, 0.3], '#ef4b5c'),
  flowerpot([0.9, -3.7], '#ffd45e'),
]
