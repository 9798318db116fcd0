import NetInfo from '@react-native-community/netinfo'
import { act, fireEvent, screen, within } from '@testing-library/react-native'
import Constants from 'expo-constants'
import { Platform } from 'react-native'
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils'
import { readValue, writeValue } from '../services/store'
import { disk } from '../testing/disk'
import { renderApp } from '../testing/renderApp'
import { routingStandIn, steerRouting } from '../testing/routingStandIn'

jest.mock('../services/routing', () => ({
  routingService: () => require('../testing/routingStandIn').routingStandIn,
}))
jest.mock('expo-constants', () => ({ __esModule: true, default: { expoConfig: { extra: {} } } }))

const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms))
const summary = () => within(screen.getByTestId('trip-summary'))
const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text)

const departure = () => screen.getByLabelText(/^Departure/)
function enterTime(text) {
  for (let length = 1; length <= text.length; length++) type(/^Departure/, text.slice(0, length))
  fireEvent(departure(), 'blur')
}

async function open() {
  const app = await renderApp('Route')
  await screen.findByLabelText('Start')
  return app
}

// `behaviour` applies to the route that follows the choice.
async function choose(label, place, behaviour) {
  steerRouting()
  type(label, place)
  const result = await screen.findByRole('button', { name: place })
  steerRouting(behaviour)
  routingStandIn.route.mockClear()
  fireEvent.press(result)
  await wait(10)
}

async function openWithRoute() {
  const app = await open()
  await choose('Start', 'Madrid')
  await choose('Destination', 'Castellón')
  await screen.findByText('Madrid → Castellón')
  return app
}

beforeEach(() => {
  jest.useFakeTimers({ now: Date.parse('2026-06-21T06:00Z') })
  jest.clearAllMocks()
  disk.reset()
  steerRouting()
  NetInfo.setConnected(true)
  Constants.expoConfig.extra.hasMapsKey = false
})

test('a route is sampled, kept as a RouteQuery, and shown offline after a restart', async () => {
  const app = await openWithRoute()
  expect(summary().getByText(/^Straight-line estimate/)).toBeTruthy()
  expect(screen.getAllByTestId('sample')[0]).toHaveTextContent(/Front/)
  const kept = await readValue('last-route')
  expect(kept).toMatchObject({ id: expect.any(String), startLabel: 'Madrid', destLon: -0.049 })
  expect(kept.samples).toHaveLength(Math.floor(kept.durationS / 300) + 1)

  app.unmount()
  NetInfo.setConnected(false)
  await open()
  expect(screen.getByText('Needs connection')).toBeTruthy()
  expect(summary().getByText('Madrid → Castellón')).toBeTruthy()
  enterTime('1:00')
  expect(screen.getByTestId('share-Night')).toHaveTextContent('Night100%')
  expect(NetInfo.probes).toBe(0)
})

test('offline nothing is asked, and the route follows once the connection is back', async () => {
  await openWithRoute()
  act(() => NetInfo.setConnected(false))
  jest.clearAllMocks()
  type('Start', 'Bilbao')
  type('Destination', '43 -2')
  fireEvent(screen.getByLabelText('Destination'), 'submitEditing')
  await wait(1000)
  for (const call of Object.values(routingStandIn)) expect(call).not.toHaveBeenCalled()
  expect(summary().getByText('Last saved route')).toBeTruthy()
  act(() => NetInfo.setConnected(true))
  await screen.findByText('Madrid → 43 Test Street')
})

test('a slow route shows a spinner, then times out at 10 s and leaves the last one', async () => {
  await openWithRoute()
  await choose('Destination', 'Bilbao', { delayMs: 10_000, fault: 'timeOut' })
  await wait(9900)
  expect(screen.getByText('Finding the route…')).toBeTruthy()
  await wait(200)
  expect(screen.getByText(/within 10 seconds/)).toBeTruthy()
  await wait(5000)
  expect(summary().getByText('Madrid → Castellón')).toBeTruthy()
  expect(routingStandIn.route).toHaveBeenCalledTimes(1)
})

test.each([
  ['fail', /ran into a problem/, 2],
  ['refuse', /refused/, 1],
])('when the service is set to %s, the last route stays', async (fault, note, calls) => {
  await openWithRoute()
  await choose('Destination', 'Bilbao', { fault })
  await wait(1000)
  expect(screen.getByText(note)).toBeTruthy()
  expect(routingStandIn.route).toHaveBeenCalledTimes(calls)
  expect((await readValue('last-route')).destLabel).toBe('Castellón')
  steerRouting()
  fireEvent.press(screen.getByRole('button', { name: 'Try again' }))
  await screen.findByText('Madrid → Bilbao')
})

test('a late route or search never replaces a newer one', async () => {
  await open()
  await choose('Start', 'Madrid')
  await choose('Destination', 'Bilbao', { delayMs: 5000 })
  await choose('Destination', 'Castellón')
  type('Start', 'B')
  steerRouting({ delayMs: 3000 })
  await wait(300)
  steerRouting()
  type('Start', 'Ma')
  await wait(300)
  await wait(6000)
  expect(screen.getByRole('button', { name: 'Madrid' })).toBeTruthy()
  expect(screen.queryByRole('button', { name: 'Bilbao' })).toBeNull()
  expect(summary().getByText('Madrid → Castellón')).toBeTruthy()
  expect((await readValue('last-route')).destLat).toBe(39.986)
})

test('a refused time keeps the trip, and one that the clocks skip shows as it is taken', async () => {
  jest.setSystemTime(Date.parse('2027-03-28T06:00Z'))
  await openWithRoute()
  enterTime('25:00')
  expect(screen.getByText(/It is still 08:00/)).toBeTruthy()
  expect(screen.getAllByTestId('sample')[0]).toHaveTextContent(/^08:00/)
  enterTime('2:30')
  expect(departure()).toHaveDisplayValue('03:30')
  expect(screen.getAllByTestId('sample')[0]).toHaveTextContent(/^03:30/)
  fireEvent.press(screen.getByRole('button', { name: 'Now' }))
  expect(departure()).toHaveDisplayValue('08:00')
})

test('a departure that has passed becomes now, and the start’s own zone is offered', async () => {
  const app = await openWithRoute()
  app.unmount()
  jest.setSystemTime(Date.parse('2026-12-01T09:00Z'))
  await open()
  expect(screen.getAllByTestId('sample')[0]).toHaveTextContent(/^10:001 Dec/)
  type('Start', '38.7, -9.1')
  fireEvent(screen.getByLabelText('Start'), 'submitEditing')
  fireEvent.press(screen.getByRole('radio', { name: 'Europe/Lisbon' }))
  await wait(100)
  expect(screen.getAllByTestId('sample')[0]).toHaveTextContent(/^10:00/)
  expect((await readValue('last-route')).departAt).toBe('2026-12-01T10:00:00.000Z')
})

test('a failed search can be tried again', async () => {
  await open()
  steerRouting({ fault: 'refuse' })
  type('Start', 'Madrid')
  const retry = await screen.findByRole('button', { name: 'Try again' })
  steerRouting()
  fireEvent.press(retry)
  await screen.findByRole('button', { name: 'Madrid' })
})

test('bad input names its cause', async () => {
  await open()
  type('Start', '95, 10')
  await screen.findByText(/^Latitude must be between/)
  type('Start', 'Atlantis')
  await screen.findByText(/^No city by that name/)
  await choose('Start', 'Madrid')
  await choose('Destination', 'Madrid')
  await screen.findByText(/are the same place/)
})

test('a damaged last route is passed over, and a failed save is shown', async () => {
  await writeValue('last-route', { polyline: 'lost' })
  disk.failAfter(0, 'full')
  await openWithRoute()
  await screen.findByText(/space|full/)
})

test('long presses on the street map set both ends, then ask which to move', async () => {
  Constants.expoConfig.extra.hasMapsKey = Platform.OS === 'android'
  await open()
  const map = () => screen.getByTestId('street-map')
  const hold = (latitude, longitude) =>
    fireEvent(map(), 'longPress', { nativeEvent: { coordinate: { latitude, longitude } } })
  fireEvent(map(), 'mapReady')
  hold(10, 179)
  hold(12, -177)
  await screen.findByText('10 Test Street → 12 Test Street')
  expect(map().props.region.longitude).toBeCloseTo(-179)
  expect(screen.getAllByTestId('map-marker')).toHaveLength(2)
  hold(11, 178)
  fireEvent.press(await screen.findByRole('button', { name: 'As the start' }))
  await screen.findByText('11 Test Street → 12 Test Street')
  expect(screen.getByTestId('map-line').props.coordinates[0]).toEqual({
    latitude: 11,
    longitude: 178,
  })
})

if (Platform.OS === 'android') {
  test('without a maps key, the drawn map takes long presses', async () => {
    await open()
    await choose('Start', 'Madrid')
    const layout = { width: 320, height: 220 }
    fireEvent(screen.getByTestId('city-map'), 'layout', { nativeEvent: { layout } })
    await wait(10)
    act(() => fireGestureHandler(getByGestureTestId('map-press'), [{ x: 160, y: 0 }]))
    await screen.findByText('Madrid → 42 Test Street')
  })
}
