import { asMeasured, SHOT_DIRECTIONS, turnDeg } from '../../../engine/app'
import { GYROSCOPE, shotAt, sunShotAt, visitTo } from '../../../testing/northSteps'
import { pointsOf, samplePhoto } from '../../../testing/surveys.mjs'
import { laterNorth } from './laterNorth'

jest.mock('../../../services/pixels', () => ({ readPhotoPixels: async ({ pixels }) => pixels }))
jest.mock('../../../engine/north/sunDisc', () => ({
  findSunDisc: (_, { disc }) => disc ?? null,
  findGlare: () => null,
}))
// A retake that is lined up exactly shows the turn from the old photo's heading to its own.
jest.mock('../../../engine/north/skyline', () => ({
  ...jest.requireActual('../../../engine/north/skyline'),
  *matchRetake(_, { of, photo, pixels }) {
    yield pixels.whileMatching?.()
    if (pixels.isChanged) throw Object.assign(new Error('unlike'), { code: 'skylineUnlike' })
    return {
      turnDeg: ((photo.headingDeg - of.headingDeg + 540) % 360) - 180,
      sigmaDeg: 0.2,
      bearingDeg: of.headingDeg,
      lens: { sizeDeg: 0, liftDeg: 0, sigmaDeg: 0.1 },
    }
  },
}))

const LAST_WEEK = '2026-12-30T12:00:00.000Z'
const TOWER = pointsOf('40,20 60,20 60,100 40,100')

// A survey with a tower in each photo. `runIds` are those of North, East, South, West and the hillside.
function begin(runIds = Array(5).fill('cloudy'), surveyed = GYROSCOPE) {
  const photos = SHOT_DIRECTIONS.map((direction, at) =>
    samplePhoto(direction, { north: surveyed, runId: runIds[at], capturedAt: LAST_WEEK })
  )
  const polygons = photos.map(({ id }) => ({ photoId: id, points: TOWER }))
  const visit = visitTo(photos, polygons)
  const north = laterNorth(visit)
  let state = { chosen: north.offer().chosen }
  const apply = (patch) => (state = { ...state, failure: null, ...patch })
  const steps = {
    north,
    visit,
    apply,
    sun: async (t, options) =>
      apply(await north.readShot(sunShotAt(t, { direction: 'SUN', ...options }))),
    // Takes the view that is asked for, of a survey whose headings need `byDeg` added.
    async view(t, byDeg, options) {
      const trueDeg = asMeasured(state.chosen.target.photo).headingDeg + byDeg
      return apply(await north.readShot(shotAt(t, trueDeg, { direction: 'VIEW', ...options })))
    },
    // Both views, and the sun once more.
    async both(t, byDeg, options) {
      await steps.view(t, byDeg, options)
      await steps.view(t + 5, byDeg, options)
      return steps.sun(t + 10, options)
    },
    turnsDeg: () =>
      visit
        .getSurvey()
        .photos.map(({ headingDeg }, at) => Math.round(turnDeg(photos[at].headingDeg, headingDeg))),
  }
  return steps
}

const allTurned = (deg) => Array(5).fill(deg)

test('the guide follows the gyroscope, and the second view allows for the turn that the first showed', async () => {
  const { sun, view, visit } = begin()
  await sun(0, { shortDeg: 3 })
  expect(visit.recorder.steerByGyroscope).toHaveBeenLastCalledWith(expect.closeTo(-100, 1))
  const { target } = (await view(20, -7, { shortDeg: 3 })).chosen
  expect(turnDeg(target.photo.headingDeg, target.headingDeg)).toBeCloseTo(-7, 0)
})

test('two views are no surer than the walk that they share', async () => {
  const { sun, both, visit, turnsDeg } = begin()
  await sun(0)
  await both(100, -6)
  expect(turnsDeg().map((deg) => Math.abs(deg + 6) <= 1)).toEqual(allTurned(true))
  for (const { north } of visit.getSurvey().photos)
    expect(north.uncertaintyDeg).toBeGreaterThanOrEqual(1.5)
})

test('after four minutes the sun must be shot again, and the first view with it', async () => {
  const { sun, view } = begin()
  await sun(0)
  expect((await view(235, 5)).chosen.target.number).toBe(2)
  expect(await view(245, 5)).toMatchObject({
    chosen: { target: { direction: 'SUN' } },
    failure: { code: 'carryLost' },
  })
  expect((await sun(260)).chosen.target.number).toBe(1)
})

test('the closing sun shot must come within those minutes too', async () => {
  const { sun, both, turnsDeg } = begin()
  await sun(0)
  expect((await both(232, 5)).failure.code).toBe('carryLost')
  expect(turnsDeg()).toEqual(allTurned(0))
})

test('a view that fails twice gives way to another, with the same sun shot', async () => {
  const { sun, view, both, turnsDeg } = begin()
  const first = (await sun(0)).chosen.target.photo
  const changed = { pixels: { isChanged: true } }
  await expect(view(10, 8, changed)).rejects.toMatchObject({ code: 'skylineUnlike' })
  const { chosen, failure } = await view(15, 8, changed)
  expect([chosen.target.photo.id === first.id, failure.code]).toEqual([false, 'viewChanged'])
  await both(20, 8)
  expect(turnsDeg()).toEqual(allTurned(8))
})

test('a pause while a view is being matched drops that view', async () => {
  const { north, sun, view, apply } = begin()
  await sun(0)
  const whileMatching = () => apply(north.onNewRun())
  expect((await view(20, 5, { pixels: { whileMatching } })).chosen.target.direction).toBe('SUN')
  expect((await sun(40)).chosen.target.number).toBe(1)
})

test('a sun that is tapped after a pause carries nothing', async () => {
  const { sun, visit } = begin()
  const { question } = await sun(0, { pixels: {} })
  const tapped = question.accept({ x: 0.5, y: 0.5 }).question
  visit.recorder.runId.mockReturnValue('after the pause')
  expect((await tapped.accept()).failure.code).toBe('carryLost')
})

test('a pause while the last question stands loses nothing, and “No” turns nothing', async () => {
  const { north, sun, both, turnsDeg } = begin()
  await sun(0)
  const { question } = await both(20, -14)
  expect(north.onNewRun()).toBeFalsy()
  expect(question.refuse()).toEqual({ chosen: null })
  expect(turnsDeg()).toEqual(allTurned(0))
  await question.accept()
  expect(turnsDeg()).toEqual(allTurned(-14))
})

test('the time and place are asked about only once', async () => {
  const { sun, both, apply, turnsDeg } = begin()
  const { question } = await sun(0, { shortDeg: 14 })
  apply(await question.accept())
  expect((await both(20, 14, { shortDeg: 14 })).question).toBeNull()
  expect(turnsDeg()).toEqual(allTurned(14))
})

test('a closing sun at another bearing, such as a reflection, is asked about all the same', async () => {
  const { sun, view, apply } = begin()
  apply(await (await sun(0, { shortDeg: 14 })).question.accept())
  for (const t of [20, 25]) await view(t, 5)
  expect((await sun(40, { shortDeg: 60 })).question.kind).toBe('farToday')
})

test('after a closing sun shot and views that disagree, the four minutes start from that shot', async () => {
  const { sun, view } = begin()
  await sun(0)
  await view(190, 5, { shortDeg: 7 })
  expect((await view(200, -5, { shortDeg: 7 })).chosen.target.isClosing).toBe(true)
  expect((await sun(230)).failure.code).toBe('viewsDisagree')
  expect((await view(260, 5)).chosen.target.number).toBe(2)
})

test('two runs are fixed in turn, each by its own error', async () => {
  const { north, sun, both, apply, turnsDeg } = begin(['a', 'b', 'a', 'b', 'b'])
  const errorsDeg = { a: -3, b: 3 }
  for (const t of [0, 100]) {
    apply({ chosen: north.offer().chosen })
    const { runId } = (await sun(t)).chosen.target.photo
    await both(t + 5, errorsDeg[runId])
  }
  const missesDeg = turnsDeg().map((deg, at) => Math.abs(deg - errorsDeg['ababb'[at]]))
  expect(Math.max(...missesDeg)).toBeLessThanOrEqual(1)
  expect(north.offer()).toBeFalsy()
})

test('a save that fails can be tried again without taking the views again', async () => {
  const { sun, both, visit, turnsDeg } = begin()
  await sun(0)
  visit.recorder.addSightings.mockRejectedValueOnce(new Error('The disk is full'))
  await expect(both(20, 8)).rejects.toThrow('The disk is full')
  await sun(40)
  expect(turnsDeg()).toEqual(allTurned(8))
})

test('views that disagree are not blamed on the lens alone, if the survey had no gyroscope', async () => {
  const { sun, view } = begin(undefined, { method: 'compass', uncertaintyDeg: 5 })
  await sun(0)
  await view(20, 8)
  await view(25, 2)
  expect((await sun(40)).failure.code).toBe('compassVaried')
})
