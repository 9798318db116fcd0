import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { sunnyPhoto } from '../../testing/scenes/sunny.mjs'
import { samplePhoto, sampleSigmas } from '../../testing/surveys.mjs'
import {
  buildHorizon,
  dayReport,
  findSun,
  likelySunMinutes,
  northFromSunPhoto,
  readSurvey,
  sunPosition,
  traceSkyline,
  turnDeg,
} from '../app.js'
import { dayTotal } from '../report/likely.js'

const PLACE = { lat: 40, lon: -3.7, tzId: 'Europe/Madrid' }
const NOON_MS = Date.parse('2027-01-06T12:00Z')
const sunAt = (seconds) => sunPosition(NOON_MS + 1000 * seconds, PLACE.lat, PLACE.lon)

// A shot whose true heading is `errorDeg` more than its record says.
function shot(direction, errorDeg, { seconds = 0, truth, scene, isCloudy, ...fields } = {}) {
  const north = { method: 'gyroscope', uncertaintyDeg: 4 }
  const capturedAt = new Date(NOON_MS + 1000 * seconds).toISOString()
  const photo = samplePhoto(direction, { north, capturedAt, ...fields })
  const view = { ...photo, headingDeg: photo.headingDeg + errorDeg, ...truth }
  return { photo, pixels: sunnyPhoto(view, isCloudy ? null : sunAt(seconds), scene) }
}
const survey = (errorDeg, options) =>
  ['E', 'HILL', 'S', 'W'].map((direction, at) =>
    shot(direction, errorDeg, { seconds: 5 * at, ...options })
  )
const turnOf = ({ measured, headingDeg }) => turnDeg(measured.headingDeg, headingDeg)

test('the sun in one photo turns them all, and their ids and reviews are left alone', () => {
  const shots = survey(-7, { reviewed: false })
  const { photos, polygons } = readSurvey(PLACE, shots)
  photos.forEach((photo, at) => {
    assertNear(turnOf(photo), -7, 0.4)
    assert.deepEqual(
      [photo.id, photo.reviewed, photo.north.method],
      [shots[at].photo.id, false, 'sun']
    )
    assert.ok(photo.north.uncertaintyDeg < 1)
    assert.ok(polygons.some(({ photoId }) => photoId === photo.id))
  })
})

test('the sun’s height corrects some of a tilt', () => {
  const [{ pitchDeg }] = readSurvey(PLACE, [
    shot('S', 0, { pitchDeg: 25, truth: { pitchDeg: 26.5 } }),
  ]).photos
  assert.ok(pitchDeg > 25.4 && pitchDeg < 26.5, `${pitchDeg}`)
})

for (const light of ['cloud', 'balloon', 'lamp']) {
  test(`a ${light} just where the sun should be is not taken for it`, () => {
    assert.equal(findSun(PLACE, shot('S', 3, { pitchDeg: 20, scene: { light } })), null)
  })
}

test('a sun at the wrong height, or far from the compass, is taken for a reflection', () => {
  assert.equal(findSun(PLACE, shot('S', 0, { pitchDeg: 20, truth: { pitchDeg: 26 } })), null)
  const far = shot('S', -35, { pitchDeg: 20, headingDeg: 210 })
  assert.equal(findSun(PLACE, far), null)
  assert.ok(findSun(PLACE, far, 180))
})

test('with no sun, or no time, the photos stay as they are', () => {
  for (const shots of [survey(5, { isCloudy: true }), survey(5, { capturedAt: undefined })]) {
    const { photos } = readSurvey(PLACE, shots)
    assert.deepEqual(
      photos.map(({ trace, ...photo }) => photo),
      shots.map(({ photo }) => photo)
    )
  }
})

test('photos that come corrected stay so, when a script reads them again without their sun', () => {
  const { photos } = readSurvey(PLACE, survey(-7))
  const again = survey(-7, { isCloudy: true }).map(({ pixels }, at) => ({
    pixels,
    photo: { ...photos[at], sun: null },
  }))
  readSurvey(PLACE, again).photos.forEach(({ headingDeg }, at) =>
    assert.equal(headingDeg, photos[at].headingDeg)
  )
})

test('a turn that is large for the compass is left as a question, which the photo’s `sun` answers', () => {
  // As when the clock is an hour out, whether the compass is good or poor.
  for (const uncertaintyDeg of [4, 15]) {
    const taken = shot('S', 16, { north: { method: 'gyroscope', uncertaintyDeg } })
    const { photos, questions } = readSurvey(PLACE, [taken])
    assert.deepEqual([photos[0].headingDeg, photos[0].north.method], [180, 'gyroscope'])
    assertNear(questions[0].turnDeg, 16, 0.5)
    const answered = readSurvey(PLACE, [
      { ...taken, photo: { ...taken.photo, sun: questions[0].sun } },
    ])
    assertNear(answered.photos[0].headingDeg, 196, 0.5)
    assert.deepEqual(answered.questions, [])
  }
})

test('a turn just under the limit is asked about too, if the same sun is over it in another photo', () => {
  const shots = [9.3, 11].map((errorDeg, at) => shot('S', errorDeg, { id: `${at}`, pitchDeg: 20 }))
  assert.equal(readSurvey(PLACE, shots.slice(0, 1)).questions.length, 0)
  const { photos, questions } = readSurvey(PLACE, shots)
  assert.deepEqual([photos[0].headingDeg, questions.length], [180, 2])
})

test('a glare is a question, unless another photo shows the sun plainly', () => {
  const glaring = shot('S', 3, { pitchDeg: 20, scene: { light: 'ragged' } })
  const [{ photoId, glare }] = readSurvey(PLACE, [glaring]).questions
  assert.equal(photoId, glaring.photo.id)
  // The sun stands 8° to the left of the middle, and 7° above it.
  assertNear(glare.x, 0.38, 0.08)
  const plain = shot('S', 3, { id: 'plain', pitchDeg: 20 })
  assert.deepEqual(readSurvey(PLACE, [glaring, plain]).questions, [])
})

test('a `sun` that is given at a height where the sun did not stand is refused', () => {
  const { photo, pixels } = shot('S', 5)
  const sun = findSun(PLACE, { photo, pixels })
  // Measured from the foot of the picture, and with a clock that is twelve hours out.
  for (const fields of [
    { sun: { ...sun, y: 1 - sun.y } },
    { sun, capturedAt: '2027-01-06T00:00Z' },
  ])
    assert.throws(() => readSurvey(PLACE, [{ pixels, photo: { ...photo, ...fields } }]), {
      code: 'invalidSighting',
    })
})

test('a horizon that release 2.0.0 made still gives a range', () => {
  const elevDeg = Array.from({ length: 360 }, (_, degree) => (degree > 180 ? 60 : 0))
  const sigmas = { northDeg: 4, lensShare: 0.02, doubtfulShare: 0 }
  const [low, high] = likelySunMinutes(PLACE, { elevDeg, sigmas }, '2027-12-21')
  assert.ok(low < high)
})

test('a time is read in any usual form, and one with no offset on the place’s own clock', () => {
  const { photo, pixels } = shot('S', 5)
  const headingAt = (capturedAt, place = PLACE) =>
    readSurvey(place, [{ pixels, photo: { ...photo, capturedAt } }]).photos[0].headingDeg
  // Madrid is an hour ahead of UTC in January.
  const forms = [
    NOON_MS,
    new Date(NOON_MS),
    '2027-01-06T13:00:00',
    '2027-01-06 13:00',
    '2027:01:06 13:00:00',
    '2027-01-06T17:30:00.000+05:30',
    '2027:01:06 07:00:00 -0500',
    '2027:01:06 13:00:00\n',
    '2027:01:06 13:00:00\0',
    '2027-01-06 14:00:00+02',
    '2027-01-06 12:00:00 UTC',
    'Wed, 06 Jan 2027 12:00:00 GMT',
  ]
  for (const form of forms)
    assert.equal(headingAt(form), headingAt('2027-01-06T12:00Z'), String(form))
  assertNear(headingAt(NOON_MS), 185, 0.4)
  for (const form of [
    '2027-01-06',
    '06/01/2027 13:00',
    '2027-01-06T25:00Z',
    '2027-01-06T11:60Z',
    '2027-02-30T12:00Z',
    NOON_MS / 1000,
    20270106130000,
    '',
    true,
    {},
  ]) {
    assert.throws(
      () => headingAt(form),
      { code: 'invalidTime', message: /capturedAt/ },
      String(form)
    )
  }
  assert.throws(() => headingAt('2027-01-06T13:00', { lat: 40, lon: -3.7 }), {
    code: 'invalidTime',
    message: /tzId/,
  })
})

test('what is missing from a call is named by a code', () => {
  const { photo, pixels } = shot('S', 5)
  const sun = { x: 0.5, y: 0.2, sigmaDeg: 1 }
  const calls = [
    (place, taken) => readSurvey(place, [taken]),
    (place, taken) => northFromSunPhoto(place, buildHorizon(), taken),
  ]
  const refusals = [
    [undefined, { photo, pixels }, 'invalidLatitude'],
    [PLACE, { pixels }, 'invalidPose'],
    [PLACE, { photo }, 'invalidImage'],
    [PLACE, { pixels, photo: { ...photo, sun: { x: 0.5, y: 0.2 } } }, 'invalidSighting'],
    [PLACE, { pixels, photo: { ...photo, sun: { ...sun, x: 120 } } }, 'invalidSighting'],
    [PLACE, { pixels, photo: { ...photo, sun, capturedAt: null } }, 'invalidTime'],
  ]
  for (const call of calls) {
    for (const [place, taken, code] of refusals) assert.throws(() => call(place, taken), { code })
  }
  assert.throws(() => calls[1](PLACE, { pixels, photo: { ...photo, capturedAt: null } }), {
    code: 'invalidTime',
  })
  assert.throws(() => northFromSunPhoto(PLACE, undefined, { photo, pixels }), {
    code: 'invalidHorizon',
  })
})

function horizonUnderCloud(errorDeg, scene) {
  const shots = survey(errorDeg, { isCloudy: true, scene })
  return buildHorizon(
    shots.map(({ photo }) => photo),
    shots.flatMap(({ pixels, photo }) => traceSkyline(pixels, photo))
  )
}

test('a later photo gives the survey’s error whatever its own compass says, unless the skyline is level', () => {
  const later = (options) => shot('S', -6, { seconds: 86_400, pitchDeg: 5, ...options })
  const horizon = horizonUnderCloud(4.5)
  const { turnDeg: foundDeg, uncertaintyDeg } = northFromSunPhoto(PLACE, horizon, later())
  assertNear(foundDeg, 4.5, 0.7)
  assert.ok(uncertaintyDeg > 0 && uncertaintyDeg < 1.5)
  assert.equal(northFromSunPhoto(PLACE, horizon, later({ isCloudy: true })), null)
  const scene = { skylineDeg: () => 4 }
  assert.equal(northFromSunPhoto(PLACE, horizonUnderCloud(4.5, scene), later({ scene })), null)
})

test('a later photo may be a quarter turn out, or bring a rough `sun`, which widens the doubt', () => {
  const horizon = horizonUnderCloud(4.5)
  const { photo, pixels } = shot('S', -90, { headingDeg: 270, pitchDeg: 5 })
  assertNear(northFromSunPhoto(PLACE, horizon, { photo, pixels }).turnDeg, 4.5, 0.7)
  const sun = { ...findSun(PLACE, { photo, pixels }, 180), sigmaDeg: 2 }
  // At 27° up, 2° on the sky is 2.2° of bearing.
  const rough = northFromSunPhoto(PLACE, horizon, { photo: { ...photo, sun }, pixels })
  assert.ok(rough.uncertaintyDeg > 2.25, `${rough.uncertaintyDeg}`)
})

test('the range narrows with north, takes in unseen sky, and is one value under an open sky', () => {
  const date = '2027-12-21'
  const elevDeg = Array.from({ length: 360 }, (_, degree) => (degree > 180 ? 60 : 0))
  const widthWith = (northDeg) => {
    const horizon = { elevDeg, sigmas: sampleSigmas(northDeg) }
    const [low, high] = likelySunMinutes(PLACE, horizon, date)
    const { sunMinutes } = dayReport(PLACE, horizon, date)
    assert.ok(low < sunMinutes && sunMinutes < high)
    return high - low
  }
  // The sun crosses south at a degree in four minutes.
  assertNear(widthWith(5), 2 * 2 * 5 * 4, 20)
  assert.ok(widthWith(0.7) <= 30)
  const open = { elevDeg: Array(360).fill(0) }
  const { sunMinutes } = dayReport(PLACE, open, date)
  assert.deepEqual(likelySunMinutes(PLACE, open, date), [sunMinutes, sunMinutes])
  const { range, causes } = dayTotal({ place: PLACE, horizon: buildHorizon() }, date)
  assert.deepEqual(
    [range, causes.unseen],
    [
      [0, sunMinutes],
      [sunMinutes, 0],
    ]
  )
})
