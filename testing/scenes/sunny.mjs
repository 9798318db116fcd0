// Photos of one made-up spot, with the sun or something that might pass for it.
import {
  angleBetweenDeg,
  directionVector,
  pinholeCamera,
  pointToVector,
  vectorDirection,
} from '../../engine/app.js'

const [WIDTH, HEIGHT] = [240, 320]
const SKY = [110, 160, 225]
const DUSK = [25, 30, 60]
const WALL = [95, 70, 55]
const GRASS = [70, 110, 50]

// Roofs of uneven width and height, all round.
const rooftops = (azimuthDeg) =>
  5 + 3 * (Math.floor(azimuthDeg / 11 + Math.sin(azimuthDeg / 9)) ** 2 % 5)

// How white each kind of light makes the sky, by the angle from its middle and the way round it.
const LIGHTS = {
  sun: (deg) => (3 / deg) ** 2,
  cloud: (deg, roundRad) =>
    (3.5 + 1.6 * Math.sin(3 * roundRad) + Math.sin(7 * roundRad) - deg) / 1.5,
  ragged: (deg, roundRad) =>
    ((3.5 + Math.sin(2 * roundRad) + 0.6 * Math.sin(6 * roundRad)) / deg) ** 2,
  balloon: (deg) => Number(deg < 3),
  lamp: (deg) => (3 / deg) ** 4,
  none: () => 0,
}

// { data, width, height } of a true view. `toward` is the direction of the light, if there is one.
export function sunnyPhoto(
  view,
  toward,
  { light = toward ? 'sun' : 'none', skylineDeg = rooftops } = {}
) {
  const camera = pinholeCamera(view)
  const { azimuthDeg: lightDeg = 0, elevationDeg: lightUpDeg = 0 } = toward ?? {}
  const centre = directionVector(lightDeg, lightUpDeg)
  const data = new Uint8ClampedArray(4 * WIDTH * HEIGHT).fill(255)
  for (let pixel = 0; pixel < WIDTH * HEIGHT; pixel++) {
    const point = {
      x: ((pixel % WIDTH) + 0.5) / WIDTH,
      y: (Math.floor(pixel / WIDTH) + 0.5) / HEIGHT,
    }
    const ray = pointToVector(camera, point)
    const { azimuthDeg, elevationDeg } = vectorDirection(ray)
    const isSky = elevationDeg > skylineDeg(azimuthDeg)
    const roundRad = Math.atan2(elevationDeg - lightUpDeg, azimuthDeg - lightDeg)
    const white = isSky
      ? Math.max(0, Math.min(1, LIGHTS[light](angleBetweenDeg(ray, centre), roundRad)))
      : 0
    const colour = isSky ? (light === 'lamp' ? DUSK : SKY) : elevationDeg > 0 ? WALL : GRASS
    for (let channel = 0; channel < 3; channel++)
      data[4 * pixel + channel] = colour[channel] + white * (255 - colour[channel])
  }
  return { data, width: WIDTH, height: HEIGHT }
}
