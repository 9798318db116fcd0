// Seeded photos of suns that are hard to find, and of things that might pass for one.
import {
  angleBetweenDeg,
  clamp,
  DEG_PER_RAD,
  directionVector,
  dot,
  pinholeCamera,
  pointToVector,
} from '../../engine/geometry/index.js'
import { fractal, noise, seededChance } from './chance.mjs'

const [WIDTH, HEIGHT] = [300, 400]
const SKIES = [
  [0.1, 0.24, 0.6],
  [0.25, 0.42, 0.75],
  [0.5, 0.58, 0.7],
  [0.62, 0.42, 0.25],
]
const LEAF = [0.02, 0.05, 0.01]
const WALL = [0.12, 0.08, 0.06]

// The shapes below take a pixel's place in degrees from the middle of the light, right and up.

// Light that clips within about `coreDeg`, and falls as a power of the angle beyond.
function glow(chance, coreDeg = chance.scale(1.3, 5)) {
  const power = chance.between(1.5, 3)
  return (x, y) => 0.7 * (coreDeg / Math.hypot(x, y, 0.01)) ** power
}

function star(chance) {
  const round = glow(chance, chance.scale(1.2, 3.5))
  const count = chance.pick([4, 5, 6, 8, 10, 14, 18])
  const [turnRad, sharpness] = [chance.between(0, 7), chance.scale(2, 20)]
  const longest = chance.between(0.8, 3)
  const lengths = Array.from({ length: count }, () => longest * chance.between(0.6, 1))
  return (x, y) => {
    const spike = ((Math.atan2(y, x) + Math.PI + turnRad) * count) / (2 * Math.PI)
    const stretch =
      1 + lengths[Math.floor(spike) % count] * Math.abs(Math.sin(Math.PI * spike)) ** sharpness
    return round(x / stretch, y / stretch)
  }
}

// The two limits are of the noise above which there is a leaf: 0 covers half, and 0.35 a quarter.
function leaves(chance, [least, most] = [0, 0.35]) {
  const [sizeDeg, from] = [chance.scale(0.5, 2), chance.between(0, 200)]
  const gaps = chance.between(least, most)
  return (x, y) => fractal(from + x / sizeDeg, from + y / sizeDeg, 2) > gaps
}

// A straight edge that passes `clearDeg` from the middle, or over it if that is negative.
function roof(chance, clearDeg) {
  const slopeRad = chance.between(-1.5, 1.5)
  return (x, y) => x * Math.sin(slopeRad) - y * Math.cos(slopeRad) > clearDeg
}

function cloud(chance) {
  const [sizeDeg, from] = [chance.between(3, 7), chance.between(0, 200)]
  const softness = chance.between(0.3, 1)
  return (x, y) => {
    const lumps = 0.45 * fractal(from + (1.5 * x) / sizeDeg, from + (2 * y) / sizeDeg, 4)
    return clamp((1 - Math.hypot(x / 1.4, y) / sizeDeg + lumps) / softness, 0, 1)
  }
}

const disc = (radiusDeg) => (x, y) => Number(Math.hypot(x, y) < radiusDeg)
const dotted = (chance, dotDeg) => ({
  light: glow(chance, chance.scale(1.8, 5)),
  cover: disc(dotDeg),
  colour: [0.01, 0, 0.02],
})

// `light` is added to the sky. `cover` hides both with `colour`, but for the share `veil` of the
// light, which is scattered in the lens. `asideDeg` is from the middle of the photo.
export const SUNS = {
  plain: (chance) => ({ light: glow(chance) }),
  'behind leaves': (chance) => ({ light: glow(chance), cover: leaves(chance), colour: LEAF }),
  'glaring through leaves': (chance) => ({
    light: glow(chance),
    cover: leaves(chance, [-0.4, 0.2]),
    colour: LEAF,
    veil: chance.between(0.2, 0.8),
  }),
  'with a star of flare': (chance) => ({ light: star(chance) }),
  'with a dark dot of 0.5°': (chance) => dotted(chance, 0.5),
  'with a dark dot of 0.2° to 1°': (chance) => dotted(chance, chance.between(0.2, 1)),
  'at a roof’s edge': (chance) => ({
    light: glow(chance),
    cover: roof(chance, chance.between(0, 1.5)),
    veil: chance.pick([0, 0.1]),
  }),
  'at the photo’s edge': (chance) => ({ light: glow(chance), asideDeg: chance.between(24, 26) }),
}

export const DECOYS = {
  'a bright cloud': (chance) => ({ light: cloud(chance) }),
  'a white ball': (chance) => ({ light: disc(chance.between(0.5, 5)) }),
  'a lamp at dusk': (chance) => ({
    light: glow(chance, chance.scale(0.5, 3)),
    sky: [0.01, 0.015, 0.05],
  }),
  'a glint on a wall': (chance) => ({
    light: glow(chance, chance.between(0.2, 0.5)),
    cover: () => true,
    colour: chance.pick([WALL, [0.5, 0.5, 0.45]]),
    veil: 1,
  }),
  'white sky through leaves': (chance) => ({
    light: () => 1,
    cover: leaves(chance, [-0.6, 0.2]),
    colour: LEAF,
  }),
  'a white wall': (chance) => ({
    light: () => 0,
    cover: roof(chance, chance.between(-3, 0)),
    colour: [1, 1, 1],
  }),
}

// { view, pixels, sun, missDeg(point) } for one of SUNS or DECOYS. The view's heading and tilt are
// a little out, as a phone's are. `missDeg` is the angle from a point to the middle of the light.
export function glarePhoto(kind, seed) {
  const chance = seededChance(seed)
  const sun = { azimuthDeg: chance.between(0, 360), elevationDeg: chance.between(8, 65) }
  const { light, cover, colour = WALL, veil = 0, sky = chance.pick(SKIES), asideDeg } = kind(chance)
  const isAtEdge = asideDeg !== undefined
  const truth = {
    headingDeg: sun.azimuthDeg,
    pitchDeg: sun.elevationDeg - (isAtEdge ? asideDeg : chance.between(-5, 20)),
    rollDeg: isAtEdge ? 90 : chance.between(-20, 20),
    hFovDeg: 53.1,
    vFovDeg: 67.35,
  }
  const camera = pinholeCamera(truth)
  const toward = pinholeCamera({ ...truth, pitchDeg: sun.elevationDeg, rollDeg: 0 })
  const [grain, haze] = [chance.between(1, 5), chance.between(0, 0.1)]
  const data = new Uint8ClampedArray(4 * WIDTH * HEIGHT).fill(255)
  for (let pixel = 0; pixel < WIDTH * HEIGHT; pixel++) {
    const ray = pointToVector(camera, {
      x: ((pixel % WIDTH) + 0.5) / WIDTH,
      y: (Math.floor(pixel / WIDTH) + 0.5) / HEIGHT,
    })
    const scale = DEG_PER_RAD / dot(ray, toward.forward)
    const [x, y] = [scale * dot(ray, toward.right), scale * dot(ray, toward.up)]
    const isCovered = cover?.(x, y)
    const added = light(x, y) * (isCovered ? veil : 1)
    // The sky pales toward the horizon, and is never quite even.
    const shade = 1 - 0.006 * y + haze * noise(seed + x / 9, y / 4)
    const speck = chance.between(-grain, grain)
    for (let channel = 0; channel < 3; channel++) {
      const linear = added + (isCovered ? colour[channel] : shade * sky[channel])
      data[4 * pixel + channel] = 255 * Math.min(1.05, linear ** (1 / 2.2)) + speck
    }
  }
  const centre = directionVector(sun.azimuthDeg, sun.elevationDeg)
  return {
    view: {
      ...truth,
      headingDeg: truth.headingDeg + chance.between(-12, 12),
      pitchDeg: truth.pitchDeg + chance.between(-1, 1),
    },
    pixels: { data, width: WIDTH, height: HEIGHT },
    sun,
    missDeg: (point) => angleBetweenDeg(pointToVector(camera, point), centre),
  }
}
