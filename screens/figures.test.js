// The figures that screens and the PDF show, against values that are worked out on paper.
import { fireEvent, screen } from '@testing-library/react-native'
import { tiltFactor } from '../engine/app'
import { assertNear } from '../testing/checks.mjs'
import { disk } from '../testing/disk'
import { exchange } from '../testing/exchange'
import { accessOnPaper, behindWall, tan, walledSurvey } from '../testing/onPaper.mjs'
import { pdfText } from '../testing/pdfText.mjs'
import { renderApp } from '../testing/renderApp'
import { openScreen, press, resetDevice, type, wait } from '../testing/report'
import { PHOTO_FOLDER, seedStore } from '../testing/seed'
import { findSpot, spottedJpeg } from '../testing/spottedPhoto'
import { sampleSurvey } from '../testing/surveys.mjs'

const EQUINOX = '2027-03-20'
const FLAT = { tiltDeg: 0, bearingDeg: 180 }
const UPRIGHT = { tiltDeg: 90, bearingDeg: 180 }

// With the west walled off, the sun of an equinox lasts from 6 to 12 by the sundial, and 3 minutes more
// by refraction. The tower hides the bearings from 90° to 150°. At latitude 40 the sun leaves it at the
// hour angle atan(sin 40° tan 30°) = 20.4°, which is 81 minutes before noon.
const TOWER = { bearingDeg: 120, distanceM: 10, widthM: 11.55, depthM: 11.55, heightM: 100 }
const [MORNING_MINUTES, PAST_TOWER_MINUTES] = [363, 81]

const textOf = (node) => (typeof node === 'string' ? node : node.children.map(textOf).join(''))
const shown = (testID) => textOf(screen.getByTestId(testID))
const after = (label, text) => text.slice(text.indexOf(label) + label.length)
// "50% (48–52%) 7%" gives [50, 7], and "6 h 10 (6 h–6 h 20) 50 min" gives [370, 50].
const withoutRanges = (text) => text.replace(/\(.*?\)/g, '')
const percentsIn = (text) =>
  withoutRanges(text)
    .match(/\d+(?=%)/g)
    .map(Number)
const minutesIn = (text) =>
  [...withoutRanges(text).matchAll(/(\d+)\sh(?:\u00a0(\d+))?|(\d+)\smin/g)].map(
    ([, hours = 0, minutes = 0, alone = 0]) => 60 * hours + Number(minutes) + Number(alone)
  )

function assertAllNear(values, expected, tolerance) {
  expected.forEach((value, at) => assertNear(values[at], value, tolerance, `Figure ${at + 1}`))
}

beforeEach(resetDevice)

test('solar access, TOF and TSRF follow the panel’s tilt', async () => {
  const survey = walledSurvey({ subject: 'panel', panel: FLAT }, { S: 50 })
  function expectFiguresOf(panel) {
    const access = 100 * accessOnPaper(40, panel, behindWall('S', 50))
    const tof = tiltFactor(survey.project, panel)
    const figures = ['solar-access-figure', 'figure-tof', 'figure-tsrf'].map(shown).join(' ')
    assertAllNear(percentsIn(figures), [access, 100 * tof, access * tof], 2)
    return access
  }
  await openScreen('Report', survey)
  await press('Solar', 'tab')
  expectFiguresOf(FLAT)

  type('Panel tilt (°)', '90')
  fireEvent(screen.getByLabelText('Panel tilt (°)'), 'blur')
  await wait()
  const access = expectFiguresOf(UPRIGHT)
  await press('Back')
  assertAllNear(percentsIn(shown('card-verdict')), [access], 2)
})

test('the worst corner of a roof is its shadiest spot', async () => {
  const roof = { siteId: 'roof', siteName: 'Roof', subject: 'panel', panel: FLAT }
  Object.entries({ Eaves: { S: 50 }, Chimney: { W: 90 }, Ridge: {} }).forEach(([name, tops], at) =>
    seedStore(walledSurvey({ ...roof, id: `project-${at + 1}`, name }, tops))
  )
  await renderApp()
  await wait()
  await press(/^Roof/)
  // The chimney takes the afternoons, which are half of the light.
  const eaves = 100 * accessOnPaper(40, FLAT, behindWall('S', 50))
  const summary = textOf(screen.getByText(/Worst corner/))
  assertAllNear(percentsIn(after('Average', summary)), [(100 + eaves + 50) / 3], 1.5)
  assertAllNear(percentsIn(after('Worst corner', summary)), [50], 1)
})

test('the PDF gives TSRF after shade, and each what-if figure under its own heading', async () => {
  jest.setSystemTime(Date.parse(`${EQUINOX}T12:00Z`))
  const survey = walledSurvey({ subject: 'panel', panel: FLAT }, { W: 90 })
  await openScreen('HandOver', { ...survey, marks: [{ id: 'tower', kind: 'building', ...TOWER }] })
  await press('Make the PDF')
  while (exchange.shared.length === 0) await wait()
  const text = pdfText(exchange.shared[0].bytes)

  // The wall takes the afternoons, which are half of the light.
  const tof = 100 * tiltFactor(survey.project, FLAT)
  assertAllNear(percentsIn(after('Tilt factor (TOF)', text)), [tof], 1)
  assertAllNear(percentsIn(after('Total resource (TSRF)', text)), [tof / 2], 1)
  const [low, high] = /\((\d+)–(\d+)%\)/.exec(after('(TSRF)', text)).slice(1).map(Number)
  expect([low <= tof / 2, tof / 2 <= high]).toEqual([true, true])

  // The table is written row by row, from left to right.
  expect(text).toMatch(/As surveyed\s+With these changes\s+Solar access/)
  const table = after('With these changes', text)
  const isBlocked = ({ east, north }) => east < 0 || (north < 0 && east > -north * tan(30))
  assertAllNear(percentsIn(table), [50, 100 * accessOnPaper(40, FLAT, isBlocked)], 2)
  const ofDay = minutesIn(after('20 March 2027', table))
  assertAllNear(ofDay, [MORNING_MINUTES, PAST_TOWER_MINUTES], 10)
})

test('a building that is stepped from south toward east takes the morning’s sun', async () => {
  await openScreen('WhatIf', walledSurvey({}, { W: 90 }), { date: EQUINOX })
  await press('New building')
  const step = (way) => fireEvent.press(screen.getByLabelText(`Direction: ${way}`))
  step('more')
  expect(screen.getByText('185° S')).toBeTruthy()
  for (let count = 0; count < 13; count++) step('less')
  expect(screen.getByText('120° SE')).toBeTruthy()
  type(/^Distance/, String(TOWER.distanceM))
  type(/^Width/, String(TOWER.widthM))
  type(/^Height/, String(TOWER.heightM))
  await press('Save')
  assertAllNear(minutesIn(shown('change-day')), [MORNING_MINUTES, PAST_TOWER_MINUTES], 10)
})

describe('when north is turned', () => {
  // The compass read 20° too little, and the sun has corrected that.
  const photos = sampleSurvey().photos.map((photo) => {
    const { headingDeg, pitchDeg, rollDeg, hFovDeg, vFovDeg, north } = photo
    return {
      ...photo,
      headingDeg: headingDeg + 20,
      north: { method: 'sun', uncertaintyDeg: 0.7 },
      measured: { headingDeg, pitchDeg, rollDeg, hFovDeg, vFovDeg, north },
    }
  })

  test('a building turns with the photos', async () => {
    await openScreen('Report', { photos, marks: [{ id: 'tower', kind: 'building', ...TOWER }] })
    for (const name of ['Undo the correction of north', 'What if', /^Edit New building/])
      await press(name)
    // It stands 10° to the right of the East photo's middle, which goes from 110° back to 90°.
    expect(screen.getByText('100° E')).toBeTruthy()
  })

  test('the stored picture of the sky is made again', async () => {
    const jpegs = { 'photo-W': spottedJpeg({ x: 0.5, y: 0.25 }) }
    const survey = await openScreen('Report', { photos, jpegs })
    async function expectSpotAt(azimuthDeg) {
      const pictures = disk
        .photoNames()
        .filter((name) => !survey.photos.some(({ fileUri }) => fileUri === name))
      expect(pictures).toHaveLength(1)
      const spot = await findSpot(disk.files.get(PHOTO_FOLDER + pictures[0]), 180)
      assertNear(spot.azimuthDeg, azimuthDeg, 1)
    }
    // The spot is straight above the middle of the West photo.
    await expectSpotAt(290)
    await press('Undo the correction of north')
    await expectSpotAt(270)
  })
})
