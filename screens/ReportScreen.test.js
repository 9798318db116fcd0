import { act, fireEvent, screen } from '@testing-library/react-native'
import { PNG } from 'pngjs'
import { Linking } from 'react-native'
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils'
import { buildHorizon, clockMinutes, dayReport } from '../engine/app'
import { loadSurvey, writeValue } from '../services/store'
import { hold, layOutPicture, resetPhone, SEATTLE, tap } from '../testing/aiming'
import { exchange } from '../testing/exchange'
import { photoLibrary } from '../testing/photoLibrary'
import { layOut, MIDSUMMER, openScreen, press, resetDevice, type, wait } from '../testing/report'
import { nameReach, readExportedBar } from '../testing/reportPixels.mjs'
import { sampleSurvey, sampleWall, wholeSkySurvey } from '../testing/surveys.mjs'
import LiveSunScreen from './LiveSunScreen'

const WEST_WALL = sampleWall('photo-W', 0.1, { label: 'Garage' })
const SOUTH_WALLS = ['photo-S', 'photo-HILL'].map((id) => sampleWall(id, 0.02))
// North on a later day needs something to match in two directions.
const TOWERS = ['photo-E', 'photo-W'].map((id) =>
  sampleWall(id, 0, {
    points: [
      [0.4, 0.2],
      [0.6, 0.2],
      [0.6, 1],
      [0.4, 1],
    ].map(([x, y]) => ({ x, y })),
  })
)
const BODO = { lat: 67.28, lon: 14.4, tzId: 'Europe/Oslo' }

const shotsWith = (changesOf) =>
  sampleSurvey().photos.map((photo) => ({ ...photo, ...changesOf(photo) }))
const open = (parts, date = MIDSUMMER) => openScreen('Report', parts, { date })

beforeEach(resetDevice)

test("it opens on today in the project's zone, stores the report and marks the project ready", async () => {
  await open({ project: { lat: -36.85, lon: 174.76, tzId: 'Pacific/Auckland' } }, '2027-02-30')
  expect(screen.getByText('11 March 2027')).toBeTruthy()
  expect(await loadSurvey('project-1')).toMatchObject({
    project: { status: 'ready' },
    card: { date: '2027-03-11', state: 'current' },
  })
  await press('Next day')
  expect((await loadSurvey('project-1')).card.date).toBe('2027-03-12')
})

test('an unreviewed photo counts as unseen, and nothing is stored', async () => {
  const photos = shotsWith(({ direction }) => ({ reviewed: direction !== 'E' }))
  const { project } = await open({ photos })
  const reviewed = buildHorizon(photos.filter((photo) => photo.reviewed))
  const [sureMinutes] = dayReport(project, reviewed, MIDSUMMER).sunMinutesRange
  expect(sureMinutes).toBeLessThan(
    dayReport(project, buildHorizon(shotsWith(() => ({}))), MIDSUMMER).sunMinutesRange[0]
  )
  // A range of hours is the headline.
  expect(screen.getByTestId('answer-figure')).toHaveTextContent(
    new RegExp(`^${Math.floor(sureMinutes / 60)}\\sh.*–`)
  )
  expect(screen.getByTestId('answer-range')).toHaveTextContent(/^Best estimate/)
  expect(screen.getByText(/1 photo is not reviewed/)).toBeTruthy()
  expect(screen.getByRole('button', { name: 'Review photos' })).toBeTruthy()
  expect(await loadSurvey(project.id)).toMatchObject({ project: { status: 'drawing' }, card: null })
})

test('with no photo reviewed there are no hours to show', async () => {
  await open({ photos: [] })
  expect(screen.queryByTestId('answer')).toBeNull()
  expect(screen.getByRole('button', { name: 'Continue capture' })).toBeTruthy()
})

test('it says how north was found, and names what weakens the survey', async () => {
  const north = { method: 'sighting', uncertaintyDeg: 2 }
  await open({
    project: { uncalibrated: true, practice: true },
    photos: shotsWith(() => ({ north, lensSource: 'assumed' })),
    polygons: [sampleWall('photo-W', 0)],
  })
  expect(screen.getByTestId('note-north')).toHaveTextContent(/North from a shadow, ±2°/)
  expect(screen.getByTestId('note-lens')).toHaveTextContent(/The lens is estimated/)
  expect(screen.getByTestId('note-uncalibrated')).toHaveTextContent(/did not pass its check/)
  expect(screen.getByTestId('note-practice')).toHaveTextContent(/made-up garden/)
})

test('the clock, the units and the language follow the settings', async () => {
  await writeValue('preferences', { language: 'fr', hour12: true, units: 'imperial' })
  await open({ project: { lensHeightM: 1.524 } })
  expect(screen.getByTestId('figure-sunset')).toHaveTextContent(/^9:4\d\sPM$/)
  expect(screen.getByText(/mesurées au ras du sol \(à 5,0\sft\)/)).toBeTruthy()
})

test('a drag along the bar names what blocks the sun', async () => {
  await open({ polygons: [WEST_WALL] })
  for (const chart of ['sky-dome', 'shade-bar', 'bar-scrubber']) layOut(chart)
  await wait()
  act(() =>
    fireGestureHandler(
      getByGestureTestId('bar-scrubber'),
      [100, 100, 241, 241].map((x) => ({ x }))
    )
  )
  expect(screen.getByTestId('slot-card')).toHaveTextContent(/20:00 · Shade.*Behind “Garage”/)
})

test("a panel's angles are read as people type them, and a refused one keeps the old value", async () => {
  await open({ polygons: [WEST_WALL] })
  await press('Solar', 'tab')
  async function enter(label, text) {
    for (let length = 1; length <= text.length; length++) type(label, text.slice(0, length))
    fireEvent(screen.getByLabelText(label), 'blur')
    await wait()
  }
  await enter('Panel tilt (°)', ' 22,5° ')
  await enter('Panel bearing (°)', '270')
  await enter('Panel tilt (°)', '120')
  expect(screen.getByText('Enter 0 to 90. It is still 22.5.')).toBeTruthy()
  expect(screen.getByTestId('figure-tsrf')).toHaveTextContent(/^\d\d%/)
  type('Panel bearing (°)', '400')
  await press('Day', 'tab')
  expect(screen.getByText(/was not changed. Enter 0 to/)).toBeTruthy()
  expect(await loadSurvey('project-1')).toMatchObject({
    project: { panel: { tiltDeg: 22.5, bearingDeg: 270 } },
    card: { state: 'current' },
  })
})

test('a bed with no sun in January is full sun by its season, whose months can be changed', async () => {
  await open(wholeSkySurvey({ polygons: SOUTH_WALLS }), '2027-01-06')
  expect(screen.getByTestId('verdict')).toHaveTextContent(
    /^Full sun.*a day, Apr–Sept?.*Morning.*tomatoes/
  )
  await press('Change the growing season')
  for (let step = 0; step < 5; step++)
    fireEvent.press(screen.getByRole('button', { name: 'From: less' }))
  await press('Save')
  expect(screen.getByTestId('verdict')).toHaveTextContent(/a day, (Nov|Mar)–Sept?/)
  await press('Back')
  expect(screen.getByTestId('card-verdict')).toHaveTextContent(/^Full sun · \d+\sh/)
})

test.each([
  ['seat', /^Summer sun from 06:50 to 21:\d0.*Sun after 18:00/],
  ['window', /^Sun at midwinter.*on 21 Dec.* on 21 Mar/],
  ['panel', /^Panel at 30°, facing S 180°\d\d%solar access/],
])('a %s has its own verdict, and no plant class', async (subject, verdict) => {
  await open(wholeSkySurvey({ project: { subject }, polygons: SOUTH_WALLS }))
  expect(screen.getByTestId('verdict')).toHaveTextContent(verdict)
  expect(screen.queryByText(/(Full|Part) (sun|shade)/)).toBeNull()
})

test.each([
  ['2027-12-16', /only grazes the horizon/],
  ['2027-06-01', /Sun up all day, but for .* counts as night/],
  ['2027-05-28', /00:\d\d next day/],
])('at Bodø on %s, the figures do not seem to contradict each other', async (date, explanation) => {
  await open({ project: BODO }, date)
  expect(screen.getByText(explanation)).toBeTruthy()
  expect(screen.queryByText('In the shade all day')).toBeNull()
})

test('the chosen date and time outlast another tab and go to Live Sun, and today moves on overnight', async () => {
  await open({}, null)
  await act(() => jest.setSystemTime(Date.parse('2027-03-11T06:00:00Z')))
  await act(() => jest.advanceTimersByTimeAsync(30_000))
  await press(/^Date: 11 March 2027/)
  await press('Solstice, 21 Dec')
  await press('10 minutes later')
  const chosen = /\d\d:\d0/.exec(screen.getByText(/^\d\d:\d0 · /).props.children)[0]
  for (const tab of ['Seasons', 'Day']) await press(tab, 'tab')
  expect(screen.getByTestId('slot-card')).toHaveTextContent(new RegExp(chosen))
  await press('Live Sun')
  expect(screen.UNSAFE_getByType(LiveSunScreen).props.route.params).toMatchObject({
    date: '2027-12-21',
    slot: clockMinutes(chosen) / 10,
  })
  await press('Back')
  await press(/^Date: 21 December/)
  await press('Today')
  expect(screen.getByText('11 March 2027')).toBeTruthy()
})

describe('Export', () => {
  test('saves one picture with write-only permission, and shares the same', async () => {
    const { project, photos, polygons } = await open({
      project: { name: '=Beet/roots 🌱' },
      polygons: [WEST_WALL],
    })
    fireEvent.press(screen.getByRole('button', { name: 'Export' }))
    await press('Export')
    expect(photoLibrary.requests).toEqual([{ writeOnly: true, granularPermissions: [] }])
    const [{ name, bytes }] = photoLibrary.assets
    expect(name).toBe('=Beet-roots 🌱 2027-06-21.png')
    const { slots, estimatedSlots } = dayReport(project, buildHorizon(photos, polygons), MIDSUMMER)
    const picture = PNG.sync.read(Buffer.from(bytes))
    expect(readExportedBar(picture)).toEqual({ slots, estimatedSlots })
    expect(nameReach(picture)).toBeGreaterThan(0.25)

    await press('Share')
    expect(exchange.shared.map((file) => [file.name, file.mimeType, file.bytes.length])).toEqual([
      [name, 'image/png', bytes.length],
    ])
  })

  test('each tab gives its own picture', async () => {
    await open({ polygons: [WEST_WALL] })
    for (const tab of ['Year', 'Seasons', 'Solar']) {
      await press(tab, 'tab')
      await press('Export')
      await press('Done')
    }
    expect(photoLibrary.assets.map(({ name }) => name)).toEqual(
      ['Year', 'Seasons', 'Solar'].map((tab) => `Back garden ${tab} 2027.png`)
    )
    expect(new Set(photoLibrary.assets.map(({ bytes }) => bytes.length)).size).toBe(3)
  })

  test('without permission, offers sharing and the system settings', async () => {
    photoLibrary.reset({ answer: 'denied' })
    const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue()
    await open()
    await press('Export')
    expect(screen.getByText('Not saved to your photos')).toBeTruthy()
    await press('Share')
    await press('Open system settings')
    expect([photoLibrary.assets.length, exchange.shared.length]).toEqual([0, 1])
    expect(openSettings).toHaveBeenCalledTimes(1)
  })

  test('shows a failed save', async () => {
    photoLibrary.reset({ failure: new Error('write failed: ENOSPC (No space left on device)') })
    await open()
    await press('Export')
    expect(screen.getByText(/space/)).toBeTruthy()
    expect(screen.queryByText('Saved to your photos')).toBeNull()
  })
})

test.each([
  ['unseen sky', { project: SEATTLE }, 'Narrow it with extra shots', /^Extra 1 of/],
  [
    'the compass',
    {
      photos: wholeSkySurvey().photos.map(({ north, ...photo }) => photo),
      polygons: [...SOUTH_WALLS, ...TOWERS],
    },
    'Narrow it: fix north',
    /^Sun shot/,
  ],
])(
  'where %s widens the range most, the report offers its remedy',
  async (_, parts, remedy, target) => {
    resetPhone()
    jest.setSystemTime(Date.parse('2027-03-10T11:00:00Z'))
    await open(parts, parts.polygons ? '2027-12-21' : MIDSUMMER)
    await tap(remedy)
    for (let step = 0; step < 2; step++) await hold({}, 0)
    await layOutPicture()
    expect(screen.getByTestId('capture-target')).toHaveTextContent(target)
  }
)
