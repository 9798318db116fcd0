import { SHOT_DIRECTIONS } from '../../../engine/app'
import { GYROSCOPE, MIDDLE, sunShotAt, timeAt, visitTo } from '../../../testing/northSteps'
import { samplePhoto } from '../../../testing/surveys.mjs'
import { surveyNorth } from './surveyNorth'

jest.mock('../../../services/pixels', () => ({ readPhotoPixels: async ({ pixels }) => pixels }))
jest.mock('../../../engine/north/sunDisc', () => ({
  findSunDisc: (_, { disc }) => disc ?? null,
  findGlare: (_, { glare }) => glare ?? null,
}))

const GLARE = { pixels: { glare: { x: 0.5, y: 0.5, radiusDeg: 12 } } }

const photoOf = (direction, fields) =>
  samplePhoto(direction, { north: GYROSCOPE, runId: 'today', capturedAt: timeAt(-60), ...fields })
// A photo from before a break, which has no outlines yet.
const earlier = (direction, fields) =>
  photoOf(direction, { runId: 'earlier', capturedAt: timeAt(-86_400), reviewed: false, ...fields })

function begin(photos = SHOT_DIRECTIONS.map((direction) => photoOf(direction)), fields) {
  const visit = { ...visitTo(photos), ...fields }
  const north = surveyNorth(visit)
  const shootSun = (options) => north.readShot(sunShotAt(0, { direction: 'SUN', ...options }))
  return { visit, north, shootSun }
}

describe('a glare', () => {
  test('is asked about once for a run, in its latest photo', async () => {
    const { north } = begin()
    for (const t of [0, 5]) await north.storePhoto(sunShotAt(t, GLARE))
    expect(north.takeGlareQuestion().shot.photo.id).toBe('photo-5')
    expect(north.takeGlareQuestion()).toBeNull()
  })

  test('is not asked about once its run has the sun, or its photo has been taken again', async () => {
    const sunny = begin()
    await sunny.north.storePhoto(sunShotAt(0, GLARE))
    await sunny.shootSun()
    expect(sunny.north.takeGlareQuestion()).toBeNull()

    const { north } = begin()
    await north.storePhoto(sunShotAt(0, GLARE))
    await north.storePhoto(sunShotAt(5, { pixels: {} }), 'photo-0')
    expect(north.takeGlareQuestion()).toBeNull()
  })

  test('turns nothing at a tap, which can be moved, until the ring is accepted', async () => {
    const { north, visit } = begin()
    await north.storePhoto(sunShotAt(0, GLARE))
    const slipped = north.takeGlareQuestion().accept({ x: 0.3, y: 0.5 }).question
    expect(visit.recorder.addSightings).not.toHaveBeenCalled()
    await slipped.accept(MIDDLE).question.accept()
    expect(visit.getSurvey().sightings).toMatchObject([{ sun: { x: 0.5 } }])
  })

  test('is not asked about while north is undone', async () => {
    const visit = visitTo([photoOf('S')])
    const survey = () => ({ ...visit.getSurvey(), project: { isNorthCorrected: false } })
    const north = surveyNorth({ ...visit, getSurvey: survey })
    await north.storePhoto(sunShotAt(0, GLARE))
    expect(north.takeGlareQuestion()).toBeNull()
  })

  test('that is wide makes a tap less sure, and a tap far from the compass still asks', async () => {
    const { north, visit } = begin()
    await north.storePhoto(sunShotAt(0, { ...GLARE, shortDeg: -15 }))
    const { question } = north.takeGlareQuestion().accept(MIDDLE).question.accept()
    expect(question).toMatchObject({ kind: 'far', turnDeg: expect.closeTo(-15, 1) })
    expect(question.sun.sigmaDeg).toBeGreaterThan(1.5)
    expect(visit.recorder.addSightings).not.toHaveBeenCalled()
  })
})

describe('a retake of photos from before a break', () => {
  async function offerAfterSun(before, fields) {
    const { north, shootSun } = begin([photoOf('N'), ...before], fields)
    await north.storePhoto(sunShotAt(-5, { pixels: {} }))
    await shootSun()
    return north.offer()
  }
  const fan = (count) =>
    Array.from({ length: count }, (_, at) =>
      earlier('EXTRA', { id: `old-${at}`, headingDeg: 100 + 40 * at, pitchDeg: 25 })
    )

  test('is offered, however many they are', async () => {
    expect(await offerAfterSun(fan(6))).toMatchObject({
      kind: 'retake',
      chosen: { replacesId: 'old-0' },
    })
  })

  test('is not offered for one with outlines, with no gyroscope, or before this run has the sun', async () => {
    expect(await offerAfterSun([earlier('E', { reviewed: true })])).toBeNull()
    expect(await offerAfterSun([earlier('E')], { hasGyroscope: false })).toBeNull()
    expect(begin([earlier('E')]).north.offer()).toBeNull()
  })
})

test('after “No, leave north as it is”, the same sun in the next photo turns nothing', async () => {
  const { north, visit } = begin()
  // For this compass, 10° is the most that is turned unasked.
  const { question } = await north.storePhoto(sunShotAt(0, { shortDeg: 10.3 }))
  question.refuse()
  await north.storePhoto(sunShotAt(5, { shortDeg: 9.7 }))
  expect(visit.recorder.store.mock.lastCall[2]).toBeFalsy()
})

test('with no gyroscope, a sun shot that has done all it can is not offered again', async () => {
  const compass = { method: 'compass', uncertaintyDeg: 5 }
  // The noon sun stands about halfway between two photos.
  const photos = [40, 130, 220, 310].map((headingDeg) =>
    photoOf('EXTRA', { id: `photo-at-${headingDeg}`, headingDeg, north: compass })
  )
  const { north, shootSun } = begin(photos, { hasGyroscope: false })
  await shootSun({ shortDeg: 6, north: compass })
  expect(north.offer()).toBeFalsy()
})
