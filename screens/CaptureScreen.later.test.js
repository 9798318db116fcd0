// North on a later day: a sun shot, and then two of the survey's own views.
import { act, screen } from '@testing-library/react-native'
import jpeg from 'jpeg-js'
import memoize from 'lodash/memoize'
import { laterViews, SHOT_DIRECTIONS, sunPosition, traceSkyline, turnDeg } from '../engine/app'
import * as pixels from '../services/pixels'
import {
  hold,
  layOutPicture,
  openCameraScreen,
  resetPhone,
  SEATTLE,
  setAppState,
  storedPhotos,
  tap,
} from '../testing/aiming'
import { backCamera } from '../testing/backCamera'
import { disk } from '../testing/disk'
import { phone } from '../testing/phone'
import { openScreen, press, wait } from '../testing/report'
import { sunnyPhoto } from '../testing/scenes/sunny.mjs'
import { samplePhoto } from '../testing/surveys.mjs'

const LENS = { hFovDeg: 53.04, vFovDeg: 67.28, pitchDeg: 0, rollDeg: 0 }
const HEADINGS_DEG = [0, 90, 180, 270, 135]
const NORTH = { method: 'gyroscope', uncertaintyDeg: 4 }
const FIX = 'Fix north from the sun'

// Roofs that do not repeat themselves.
const skylineDeg = (azimuthDeg) => 6 + 14 * Math.abs(Math.sin(Math.floor(azimuthDeg / 9) ** 2))

// A survey under cloud whose compass read `shortDeg` too low.
const surveyOf = memoize((shortDeg) => {
  const photos = HEADINGS_DEG.map((headingDeg, at) =>
    samplePhoto(SHOT_DIRECTIONS[at], { headingDeg, ...LENS, north: NORTH })
  )
  const trace = (photo) =>
    traceSkyline(
      sunnyPhoto({ ...photo, headingDeg: photo.headingDeg + shortDeg }, null, { skylineDeg }),
      photo
    )
  return {
    photos,
    polygons: photos.flatMap(trace).map((each, at) => ({ ...each, id: `traced-${at}` })),
  }
})

const sunNow = () => sunPosition(Date.now(), SEATTLE.lat, SEATTLE.lon)
const turnsDeg = async () =>
  (await storedPhotos()).map(({ headingDeg }, at) => turnDeg(HEADINGS_DEG[at], headingDeg))
const targetName = () => screen.getByTestId('capture-target').props.children

async function expectTurned(byDeg, withinDeg = 1) {
  for (const deg of await turnsDeg()) expect(Math.abs(deg - byDeg)).toBeLessThanOrEqual(withinDeg)
}

async function show(pose, picture) {
  await layOutPicture(pose)
  backCamera.jpeg = Uint8Array.from(jpeg.encode(picture, 90).data)
}

async function shootShown(label) {
  await tap(label)
  while (screen.queryByRole('button', { name: label, busy: true })) await wait()
}

function showSun() {
  const pose = { ...LENS, headingDeg: sunNow().azimuthDeg, pitchDeg: sunNow().elevationDeg }
  return show(pose, sunnyPhoto(pose, sunNow()))
}

const shootSun = () => showSun().then(() => shootShown('Take sun shot'))

// Takes the view that is asked for, 2° off. `shiftDeg` slides the skyline, as a moved lens does a near one.
function shootView(survey, shortDeg, number, { shiftDeg = 0, scene = { skylineDeg } } = {}) {
  const old = laterViews(SEATTLE, { ...survey, marks: [] })[number - 1]
  const pose = { ...LENS, headingDeg: old.headingDeg + shortDeg + 2 }
  const picture = sunnyPhoto({ ...pose, headingDeg: pose.headingDeg + shiftDeg }, null, scene)
  expect(targetName()).toBe(`Old view ${number} of 2`)
  return show(pose, picture).then(() => shootShown('Take photo'))
}

async function openSteps(shortDeg) {
  const survey = surveyOf(shortDeg)
  await openCameraScreen('Capture', { ...survey, params: { sunPhoto: true } })
  return (number, options) => shootView(survey, shortDeg, number, options)
}

async function openReport(parts) {
  await openScreen('Report', { project: SEATTLE, ...parts })
}

beforeEach(resetPhone)

test('from the report, the two steps turn the survey whatever today’s compass says, and are not offered again', async () => {
  phone.set({ compassErrorDeg: -7 })
  await openReport(surveyOf(5))
  await press(FIX)
  await hold({}, 0)
  await shootSun()
  for (const number of [1, 2]) await shootView(surveyOf(5), 5, number)
  await expectTurned(0, 0)
  await shootSun()
  expect(screen.getByTestId('note-north')).toHaveTextContent(
    /North from the sun, ±1\.\d°.*Today’s sun: .+ → .+/
  )
  await expectTurned(5)
  expect(disk.photoNames()).toHaveLength(6)
  await press('Done')
  expect(screen.getByText('How sure is this?')).toBeOnTheScreen()
  expect(screen.queryByText(/[Ff]ix north/)).toBeNull()
})

test.each([
  ['the skyline is level all round', { polygons: [] }, {}],
  ['the phone has no gyroscope', {}, { gyroscope: false }],
])('they are not offered where %s', async (_, parts, handset) => {
  phone.set(handset)
  await openReport({ ...surveyOf(5), ...parts })
  expect(screen.getByText('How sure is this?')).toBeOnTheScreen()
  expect(screen.queryByText(/[Ff]ix north|North from the sun/)).toBeNull()
})

test('a view of something else is refused, and so are two views that disagree', async () => {
  const view = await openSteps(5)
  await shootSun()
  await view(1, { scene: { skylineDeg: () => 4 } })
  expect(screen.getByText(/^This does not match the old photo/)).toBeOnTheScreen()
  await view(1, { shiftDeg: 4 })
  await view(2, { shiftDeg: -4 })
  await shootSun()
  expect(screen.getByText(/^The two views disagree/)).toBeOnTheScreen()
  await expectTurned(0, 0)
  expect(targetName()).toBe('Old view 1 of 2')
})

test.each([
  [
    'a switch of app',
    async () => {
      for (const state of ['background', 'active']) await setAppState(state)
    },
  ],
  ['a stall', () => act(() => phone.pause(3))],
])('after %s on the way, the sun must be shot again', async (_, interrupt) => {
  await openSteps(5)
  await shootSun()
  await interrupt()
  await hold({}, 0)
  expect(targetName()).toBe('Sun shot')
  expect(screen.getByText(/^North was lost/)).toBeOnTheScreen()
})

test('a turn that is large for the survey’s compass asks first', async () => {
  const view = await openSteps(14)
  await shootSun()
  for (const number of [1, 2]) await view(number)
  await shootSun()
  expect(screen.getByText(/^This turns north by 14°/)).toBeOnTheScreen()
  await expectTurned(0, 0)
  await tap('All is right: turn north')
  await expectTurned(14)
})

test('Cancel while the last shot is being read leaves north as it is', async () => {
  await openReport(surveyOf(5))
  await press(FIX)
  await hold({}, 0)
  await shootSun()
  for (const number of [1, 2]) await shootView(surveyOf(5), 5, number)
  const { readPhotoPixels } = pixels
  let finishRead
  jest.spyOn(pixels, 'readPhotoPixels').mockImplementationOnce(async (...given) => {
    await new Promise((resolve) => (finishRead = resolve))
    return readPhotoPixels(...given)
  })
  await showSun()
  await tap('Take sun shot')
  await tap('Cancel')
  finishRead()
  await hold({}, 1)
  expect(screen.getByText('How sure is this?')).toBeOnTheScreen()
  await expectTurned(0, 0)
})
