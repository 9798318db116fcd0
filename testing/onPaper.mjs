// Expected values from the textbook's formulas, which share no code with the engine, and surveys
// simple enough for them. A direction is { east, north, up }, of length 1.
import { samplePhoto, sampleSurvey, sampleWall } from './surveys.mjs'

export const [sin, cos, tan] = [Math.sin, Math.cos, Math.tan].map(
  (ofRadians) => (angleDeg) => ofRadians((angleDeg * Math.PI) / 180)
)
export const atanDeg = (ratio) => (Math.atan(ratio) * 180) / Math.PI

const STEP_MINUTES = 2

// The sun's direction through the daylight of a year, by Cooper's declination and with no refraction.
function* sunThroughYear(lat) {
  for (let day = 3; day <= 365; day += 5) {
    const declinationDeg = 23.45 * sin((360 * (284 + day)) / 365)
    for (let minute = STEP_MINUTES / 2; minute < 1440; minute += STEP_MINUTES) {
      const hourDeg = minute / 4 - 180
      const [alongAxis, toMeridian] = [sin(declinationDeg), cos(declinationDeg) * cos(hourDeg)]
      const up = sin(lat) * alongAxis + cos(lat) * toMeridian
      const north = cos(lat) * alongAxis - sin(lat) * toMeridian
      if (up > 0) yield { east: -cos(declinationDeg) * sin(hourDeg), north, up }
    }
  }
}

// A panel's solar access from 0 to 1, where isBlocked(direction) gives the shade. The beam is
// Meinel's, through a flat atmosphere.
export function accessOnPaper(lat, { tiltDeg, bearingDeg }, isBlocked) {
  const [sinTilt, cosTilt] = [sin(tiltDeg), cos(tiltDeg)]
  const [sinBearing, cosBearing] = [sin(bearingDeg), cos(bearingDeg)]
  let [unshaded, shaded] = [0, 0]
  for (const sun of sunThroughYear(lat)) {
    const incidence = cosTilt * sun.up + sinTilt * (sinBearing * sun.east + cosBearing * sun.north)
    const energy = Math.max(0, incidence) * 0.7 ** (sun.up ** -0.678)
    unshaded += energy
    if (!isBlocked(sun)) shaded += energy
  }
  return shaded / unshaded
}

const WIDE_DEG = 179
const TOWARD = {
  N: ({ north }) => north,
  E: ({ east }) => east,
  S: ({ north }) => -north,
  W: ({ east }) => -east,
}

// Whether a direction is behind an endless straight wall to the 'N', 'E', 'S' or 'W', whose top is
// `topDeg` high where it is nearest.
export const behindWall = (side, topDeg) => (sun) => sun.up < tan(topDeg) * TOWARD[side](sun)

// A finished survey of such walls, given as { S: 50 }. Each photo takes in half of the sky, so none
// of it is estimated. A wall of 90 hides that whole half.
export function walledSurvey(project, topsDeg = {}) {
  const photos = ['N', 'E', 'S', 'W', 'HILL'].map((direction) =>
    samplePhoto(direction, {
      hFovDeg: WIDE_DEG,
      vFovDeg: WIDE_DEG,
      north: { method: 'sun', uncertaintyDeg: 0.7 },
    })
  )
  const polygons = Object.entries(topsDeg).map(([side, topDeg]) =>
    sampleWall(`photo-${side}`, Math.max(0, 0.5 - tan(topDeg) / (2 * tan(WIDE_DEG / 2))))
  )
  return sampleSurvey({ project, photos, polygons })
}
