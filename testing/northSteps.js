// A visit for tests of the capture machine's north, with no camera, store or screen. A test mocks the
// finder to give what a shot's `pixels` hold: its `disc`, `glare` or `match`.
import { correctedViews, sunPosition, sunTarget, withOwnSightings } from '../engine/app'
import { samplePhoto, sampleProject } from './surveys.mjs'

export const PROJECT = sampleProject({ lat: 40, lon: -3.7, tzId: 'Europe/Madrid' })
export const NOON_MS = Date.parse('2027-01-06T12:00Z')
export const GYROSCOPE = { method: 'gyroscope', uncertaintyDeg: 4 }
export const MIDDLE = { x: 0.5, y: 0.5, sigmaDeg: 0.3 }

export const timeAt = (t) => new Date(NOON_MS + 1000 * t).toISOString()
export const sunAt = (t) => sunPosition(NOON_MS + 1000 * t, PROJECT.lat, PROJECT.lon)

// A shot of the run 'today', `t` seconds after noon, by a gyroscope that reads 100° too much and a
// compass that reads `shortDeg` too little.
export function shotAt(t, trueDeg, { shortDeg = 0, pixels = {}, ...fields } = {}) {
  const photo = samplePhoto('EXTRA', {
    id: `photo-${t}`,
    headingDeg: trueDeg - shortDeg,
    capturedAt: timeAt(t),
    runId: 'today',
    north: GYROSCOPE,
    ...fields,
  })
  return { t, photo, pixels, gyroHeadingDeg: trueDeg + 100 }
}

// Such a shot with the sun in its middle.
export const sunShotAt = (t, options) =>
  shotAt(t, sunAt(t).azimuthDeg, {
    pitchDeg: sunAt(t).elevationDeg,
    pixels: { disc: MIDDLE },
    ...options,
  })

export function visitTo(photos, polygons = []) {
  let evidence = { project: PROJECT, photos, sightings: [] }
  const recorder = {
    runId: jest.fn(() => 'today'),
    steerByGyroscope: jest.fn(),
    corrected: (photo) => correctedViews({ ...evidence, photos: [photo] })[0],
    store: jest.fn(async ({ photo }, replacesId) => {
      const kept = evidence.photos.filter(({ id }) => id !== replacesId)
      evidence = { ...evidence, photos: [...kept, photo] }
      return photo.id
    }),
    addSightings: jest.fn(async (_, sightings) => {
      evidence = withOwnSightings(evidence, sightings)
    }),
  }
  return {
    project: PROJECT,
    recorder,
    hasGyroscope: true,
    getSurvey: () => ({ ...evidence, photos: correctedViews(evidence), polygons, marks: [] }),
    sunShotChoice: () => ({ target: sunTarget(sunAt(0)) }),
  }
}
