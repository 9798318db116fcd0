import assert from 'node:assert/strict'
import { test } from 'node:test'
import SunCalc from 'suncalc'
import { assertNear } from '../../testing/checks.mjs'
import { samplePhoto } from '../../testing/surveys.mjs'
import { turnDeg } from '../geometry/index.js'
import { PRACTICE_PROJECT } from '../practice/site.js'
import { movedEvidence, sightingOf, withFoundSightings, withOwnSightings } from './evidence.js'
import { skylineSightings } from './later.js'
import { correctedViews } from './views.js'

const MADRID = { lat: 40, lon: -3.7, isNorthCorrected: true }
const NOON_MS = Date.parse('2027-01-06T12:00Z')
const DAY_S = 86_400

const timeAt = (seconds) => new Date(NOON_MS + 1000 * seconds).toISOString()
// By suncalc, which counts from the south in radians.
function sunAt(seconds, { lat, lon } = MADRID) {
  const { azimuth, altitude } = SunCalc.getPosition(new Date(timeAt(seconds)), lat, lon)
  return { azimuthDeg: 180 + (azimuth * 180) / Math.PI, elevationDeg: (altitude * 180) / Math.PI }
}
const photoAt = (direction, seconds, fields) =>
  samplePhoto(direction, {
    capturedAt: timeAt(seconds),
    north: { method: 'gyroscope', uncertaintyDeg: 4 },
    ...fields,
  })
// A picture with the sun in its very middle, from a compass that reads `shortDeg` too low.
function sunShot(seconds, shortDeg, fields) {
  const { azimuthDeg, elevationDeg } = sunAt(seconds)
  const aim = { id: undefined, headingDeg: azimuthDeg - shortDeg, pitchDeg: elevationDeg }
  const photo = photoAt('EXTRA', seconds, { ...aim, ...fields })
  return sightingOf(photo, { x: 0.5, y: 0.5, sigmaDeg: 0.3 })
}
const turnsOf = (evidence) =>
  correctedViews({ project: MADRID, ...evidence }).map(({ headingDeg }, at) =>
    turnDeg(evidence.photos[at].headingDeg, headingDeg)
  )
const assertTurns = (evidence, wantedDeg, withinDeg = 0.4) =>
  turnsOf(evidence).forEach((deg, at) => assertNear(deg, wantedDeg[at], withinDeg, `photo ${at}`))
const methodsOf = (evidence) =>
  correctedViews({ project: MADRID, ...evidence }).map(({ north }) => north.method)

test('a sighting turns its whole run alike, however sure each photo’s compass was', () => {
  const photos = [4, 5.5, 7].map((uncertaintyDeg, at) =>
    photoAt('NES'[at], 10 * at, { north: { method: 'gyroscope', uncertaintyDeg } })
  )
  const north = { method: 'gyroscope', uncertaintyDeg: 9 }
  assertTurns({ photos, sightings: [sunShot(30, 7, { north })] }, [7, 7, 7], 0.25)
})

test('two sightings of one run that disagree correct nothing', () => {
  assertTurns({ photos: [photoAt('N', 0)], sightings: [sunShot(5, -6), sunShot(10, 6)] }, [0], 0)
})

test('after a break most of the error is carried over, less surely, and by the next day none', () => {
  const photos = [
    photoAt('N', 0),
    ...[30, DAY_S].map((s) => photoAt('W', s, { runId: `run-${s}` })),
  ]
  for (const shortDeg of [12, 40]) {
    const evidence = { project: MADRID, photos, sightings: [sunShot(5, shortDeg)] }
    const [first, soon, nextDay] = correctedViews(evidence)
    assertNear(turnsOf(evidence)[1], 0.92 * shortDeg, 1)
    assert.ok(soon.north.uncertaintyDeg > 4 * first.north.uncertaintyDeg)
    assert.equal(soon.north.method, 'gyroscope')
    assert.deepEqual(nextDay, photos[2])
  }
})

test('with no gyroscope, a sighting says nothing of the opposite way, unless the phone cannot be the cause', () => {
  const north = { method: 'compass', uncertaintyDeg: 6 }
  const photos = ['S', 'N'].map((direction) => photoAt(direction, 0, { north }))
  assertTurns({ photos, sightings: [sunShot(5, 8, { north })] }, [8, 0])
  assertTurns({ photos, sightings: [sunShot(5, 45, { north })] }, [45, 45], 4)
})

test('the switch sets every sighting aside, and brings them back', () => {
  const evidence = { photos: [photoAt('N', 0)], sightings: [sunShot(5, 6)] }
  assertTurns({ ...evidence, project: { ...MADRID, isNorthCorrected: false } }, [0], 0)
  assertTurns(evidence, [6])
})

test('the user’s own sighting overrules those of its run, and all that they had undone', () => {
  const photos = [photoAt('N', 0), photoAt('S', DAY_S, { runId: 'run-2' })]
  const sightings = [sunShot(5, 10), sunShot(DAY_S, -5, { runId: 'run-2' })]
  const own = (project) => withOwnSightings({ project, photos, sightings }, [sunShot(20, 2)])
  assertTurns(own(MADRID), [2, -5])
  assertTurns(own({ ...MADRID, isNorthCorrected: false }), [2, 0])
})

// A sun shot on the next afternoon, whose skyline shows `photo` to be short by `shortDeg`.
const laterSighting = (photo, shortDeg, seconds = DAY_S + 3 * 3600) =>
  skylineSightings(MADRID, sunShot(seconds, -3, { runId: 'later' }), [photo], {
    turnDeg: shortDeg,
    uncertaintyDeg: 0.6,
  })[0]

test('a later sun photo leaves a run that the sun had fixed, and claims only the run that it saw', () => {
  const photos = [
    photoAt('N', 0),
    ...['S', 'W'].map((d, at) => photoAt(d, 30 + 30 * at, { runId: d })),
  ]
  const evidence = { photos, sightings: [sunShot(5, 0), laterSighting(photos[1], 5.8)] }
  const [fixedDeg, matchedDeg] = turnsOf(evidence)
  assertNear(fixedDeg, 0, 0.2)
  assertNear(matchedDeg, 5.8, 0.4)
  assert.deepEqual(methodsOf(evidence), ['sun', 'sun', 'gyroscope'])
})

const viewsAt = (place, evidence) =>
  correctedViews({ project: place, ...movedEvidence({ project: MADRID, ...evidence }, place) })

test('corrected coordinates follow the sun at the time of a later photo, not of the survey', () => {
  const photos = [photoAt('S', 0)]
  const place = { lat: 30, lon: -3.7 }
  const changeDeg = (seconds) => sunAt(seconds, place).azimuthDeg - sunAt(seconds).azimuthDeg
  // In the west in June, where going south changes the sun's bearing, and not its height.
  const juneS = 165 * DAY_S + 4 * 3600
  const laterDeg = changeDeg(juneS)
  assert.ok(Math.abs(laterDeg - changeDeg(0)) > 3)
  const [view] = viewsAt(place, { photos, sightings: [laterSighting(photos[0], 4, juneS)] })
  assertNear(view.headingDeg, 184 + laterDeg, 0.3)
})

test('coordinates that put the sun at another height leave north to the compass, until they are put right', () => {
  const photos = [photoAt('S', 0)]
  const sighting = sunShot(5, 4)
  const given = { ...sighting, north: { method: 'sun', uncertaintyDeg: 1 } }
  for (const sightings of [[sighting], [{ ...sighting, given }]]) {
    const [south] = viewsAt({ lat: -40, lon: -3.7 }, { photos, sightings })
    assert.deepEqual([south.north.method, south.measured], ['gyroscope', undefined])
    assert.equal(viewsAt(MADRID, { photos, sightings })[0].north.method, 'sun')
  }
})

test('a compass heading takes the declination of the corrected place', () => {
  // Boston's longitude without its sign is in Kazakhstan: 14° west against 6° east.
  const [typed, boston] = [71.06, -71.06].map((lon) => ({ lat: 42.36, lon }))
  const moved = movedEvidence({ project: typed, photos: [photoAt('S', 0)], sightings: [] }, boston)
  assertNear(moved.photos[0].headingDeg, 160, 1)
  assert.equal(moved.photos[0].rawHeadingDeg, moved.photos[0].headingDeg)
  assertNear(movedEvidence({ ...moved, project: boston }, typed).photos[0].headingDeg, 180, 1e-9)
})

test('a given view holds exactly, follows the sun to a corrected place, and yields to a new sighting', () => {
  const photos = [photoAt('S', 0), photoAt('W', 5)]
  const given = { ...photos[0], headingDeg: 187, north: { method: 'sun', uncertaintyDeg: 1 } }
  const evidence = { project: MADRID, photos, sightings: [{ ...sightingOf(photos[0]), given }] }
  assert.equal(turnsOf(evidence)[0], 7)
  assertNear(turnsOf(evidence)[1], 7, 0.3)
  const east = { lat: 40, lon: 3.7 }
  assertNear(
    viewsAt(east, evidence)[0].headingDeg,
    187 + sunAt(0, east).azimuthDeg - sunAt(0).azimuthDeg,
    0.1
  )
  assertTurns(withFoundSightings(evidence, [sunShot(9, 4)]), [4, 4])
})

test('the practice garden keeps its north wherever its project is moved', () => {
  const project = { ...PRACTICE_PROJECT, isNorthCorrected: true }
  const evidence = { project, photos: [photoAt('S', 0)], sightings: [sunShot(5, 3)] }
  const moved = { ...project, lat: -33, lon: 151 }
  assert.deepEqual(
    turnsOf({ project: moved, ...movedEvidence(evidence, moved) }),
    turnsOf(evidence)
  )
})

test('a given view that only the compass stands behind is no sighting for the rest of its run', () => {
  const photos = [photoAt('S', 0), photoAt('W', 5)]
  const sightings = [{ ...sightingOf(photos[0]), given: photos[0] }]
  assert.deepEqual(correctedViews({ project: MADRID, photos, sightings })[1], photos[1])
})

test('a later sun shot is no surer than its skyline, and leaves the survey’s tilt and lens', () => {
  const photos = [photoAt('S', 0)]
  const sighting = laterSighting(photos[0], 4)
  const sightings = [{ ...sighting, pitchDeg: sighting.pitchDeg + 1.5 }]
  const [view] = correctedViews({ project: MADRID, photos, sightings })
  assert.equal(view.pitchDeg, 0)
  assertNear(view.hFovDeg, 53, 1e-9)
  assertNear(view.north.uncertaintyDeg, 0.6, 0.01)
})

test('past a hundred sightings, the earliest makes room', () => {
  const sightings = Array.from({ length: 100 }, (_, second) => sunShot(second, 3))
  const added = sunShot(100, 3)
  const evidence = withFoundSightings({ project: MADRID, photos: [], sightings }, [added])
  assert.deepEqual(evidence.sightings, [...sightings.slice(1), added])
})
