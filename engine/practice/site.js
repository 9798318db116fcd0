import {
  dot,
  pinholeCamera,
  pointToVector,
  projectPath,
  RAD_PER_DEG,
  toUnit,
} from '../geometry/index.js'
import { GROUND_M } from './figures.js'
import { growGarden } from './garden.js'

// The fields of a practice project, other than its name: a seat on a terrace in London.
export const PRACTICE_PROJECT = {
  practice: true,
  lat: 51.48,
  lon: -0.29,
  altitudeM: 10,
  tzId: 'Europe/London',
  subject: 'seat',
  lensHeightM: -GROUND_M,
}

const angleRad = (a, b) => Math.acos(Math.min(1, dot(a, b)))

// A moment when the sun stands clear in the South photo, and the trees are in leaf.
export const PRACTICE_MOMENT_MS = Date.UTC(2026, 9, 27, 11, 25)

const GLARE_RADII_DEG = [11, 9, 7.5, 6.4, 5.5, 4.8, 4.2, 3.7, 3.3]
const DISC_RADIUS_DEG = 2.9

// The sun as a camera sees it: a white disc in a glare that fades outward.
function sunPatches({ azimuthDeg, elevationDeg }) {
  const lens = { headingDeg: azimuthDeg, pitchDeg: elevationDeg, hFovDeg: 90, vFovDeg: 90 }
  const camera = pinholeCamera(lens)
  const disc = (colour, radiusDeg) => {
    const reach = Math.tan(radiusDeg * RAD_PER_DEG) / 2
    const rim = Array.from({ length: 32 }, (_, step) => (step * Math.PI) / 16)
    const corners = rim.map((rad) =>
      pointToVector(camera, { x: 0.5 + reach * Math.cos(rad), y: 0.5 + reach * Math.sin(rad) })
    )
    return toDirections({ colour, corners })
  }
  return [
    ...GLARE_RADII_DEG.map((radiusDeg) => disc('#fffdf533', radiusDeg)),
    disc('#ffffff', DISC_RADIUS_DEG),
  ]
}

// The lens turns but never moves, so a patch is kept as directions. The cone that holds them
// (`middle`, `spreadRad`) lets a view skip it quickly.
function toDirections({ colour, corners }) {
  const vectors = corners.map(toUnit)
  const middle = toUnit([0, 1, 2].map((axis) => vectors.reduce((sum, each) => sum + each[axis], 0)))
  const spreadRad = Math.max(...vectors.map((vector) => angleRad(vector, middle)))
  return { colour, vectors, middle, spreadRad }
}

let gardenPatches

// Built on first use, to keep the app's start quick.
const paintedGarden = () =>
  (gardenPatches ??= growGarden()
    .flat(Infinity)
    .filter(({ corners }) => corners)
    .map(toDirections))

// What a view of the garden shows, back to front, over a clear sky: [{ colour, points }].
// `sun` is its { azimuthDeg, elevationDeg }, if it is to be drawn.
export function practiceShapes(view, sun) {
  const camera = pinholeCamera(view)
  const cornerRad = Math.atan(Math.hypot(camera.width, camera.height) / 2)
  return [...(sun ? sunPatches(sun) : []), ...paintedGarden()]
    .filter(({ middle, spreadRad }) => angleRad(middle, camera.forward) < spreadRad + cornerRad)
    .flatMap(({ colour, vectors }) =>
      projectPath(camera, vectors, { closed: true }).map((points) => ({ colour, points }))
    )
}
