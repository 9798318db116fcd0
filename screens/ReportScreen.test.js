import { act, fireEvent, screen } from '@testing-library/react-native'
import { PNG } from 'pngjs'
import { Linking } from 'react-native'
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils'
import { buildHorizon, dayReport } from '../engine/app'
import { readSurvey, writeValue } from '../services/store'
import { nameReach, readExportedBar } from '../testing/reportPixels.mjs'
import { disk } from '../testing/disk'
import { exchange } from '../testing/exchange'
import { photoLibrary } from '../testing/photoLibrary'
import { renderApp } from '../testing/renderApp'
import { seedStore } from '../testing/seed'
import { sampleSurvey, sampleWall } from '../testing/surveys.mjs'

const MIDSUMMER = '2027-06-21'
const WEST_WALL = sampleWall('photo-W', 0.1, { label: 'Garage' })

// React renders between the steps, as the screen fills in stages.
async function wait() {
  for (let step = 0; step < 3; step++) await act(() => jest.advanceTimersByTimeAsync(500))
}

const shotsWith = (changesOf) =>
  sampleSurvey().photos.map((photo) => ({ ...photo, ...changesOf(photo) }))

async function press(name, role = 'button') {
  fireEvent.press(screen.getByRole(role, { name }))
  await wait()
}

async function open(parts, date = MIDSUMMER) {
  const survey = seedStore(parts)
  await renderApp('Report', { projectId: survey.project.id, date })
  await wait()
  return survey
}

function layOut(testID) {
  const layout = { x: 0, y: 0, width: 288, height: 200 }
  fireEvent(screen.getByTestId(testID), 'layout', { nativeEvent: { layout } })
}

beforeEach(() => {
  jest.useFakeTimers({ now: Date.parse('2027-03-10T20:00:00Z') })
  disk.reset()
  exchange.reset()
  photoLibrary.reset()
})

test("it opens on today in the project's zone, stores the report and marks the project ready", async () => {
  await open({ project: { lat: -36.85, lon: 174.76, tzId: 'Pacific/Auckland' } }, '2027-02-30')
  expect(screen.getByText('11 March 2027')).toBeTruthy()
  expect(await readSurvey('project-1')).toMatchObject({
    project: { status: 'ready' },
    sun: { date: '2027-03-11', stale: false },
  })
  await press('Next day')
  expect((await readSurvey('project-1')).sun.date).toBe('2027-03-12')
})

test('an unreviewed photo counts as unseen, and nothing is stored', async () => {
  const photos = shotsWith(({ direction }) => ({ reviewed: direction !== 'E' }))
  const { project } = await open({ photos })
  const reviewed = buildHorizon(photos.filter((photo) => photo.reviewed))
  const [sureMinutes] = dayReport(project, reviewed, MIDSUMMER).sunMinutesRange
  expect(sureMinutes).toBeLessThan(
    dayReport(project, buildHorizon(shotsWith(() => ({}))), MIDSUMMER).sunMinutesRange[0]
  )
  expect(screen.getByTestId('sun-range')).toHaveTextContent(
    new RegExp(`between ${Math.floor(sureMinutes / 60)}\\sh`)
  )
  expect(screen.getByText(/1 photo is not reviewed/)).toBeTruthy()
  expect(screen.getByRole('button', { name: 'Review photos' })).toBeTruthy()
  expect(await readSurvey(project.id)).toMatchObject({ project: { status: 'drawing' }, sun: null })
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
  expect(screen.getByTestId('note-north')).toHaveTextContent(/North from a shadow, ±2°.*between/)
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
  for (const chart of ['day-arc', 'sky-dome', 'shade-bar', 'bar-scrubber']) layOut(chart)
  await wait()
  act(() =>
    fireGestureHandler(
      getByGestureTestId('bar-scrubber'),
      [100, 100, 241, 241].map((x) => ({ x }))
    )
  )
  expect(screen.getByTestId('slot-card')).toHaveTextContent(
    /20:00 · Shade.*“Garage” on the West photo/
  )
})

test("a panel's angles are read as people type them, and kept", async () => {
  await open({ polygons: [WEST_WALL] })
  await press('Solar', 'tab')
  const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text)
  type('Panel tilt (°)', '120')
  expect(screen.getByText('Enter 0 to 90.')).toBeTruthy()
  type('Panel tilt (°)', ' 22,5° ')
  type('Panel bearing (°)', '270')
  await wait()
  expect(await readSurvey('project-1')).toMatchObject({
    project: { panel: { tiltDeg: 22.5, bearingDeg: 270 } },
    sun: { stale: false },
  })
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

test('an estimated solar access leads to the shots that would settle it', async () => {
  await open()
  await press('Solar', 'tab')
  await press('Settle it with extra shots')
  expect(screen.getByRole('button', { name: 'Measurement tips' })).toBeOnTheScreen()
})
