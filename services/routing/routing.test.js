import { QueryClient } from '@tanstack/react-query'
import { routeSamples } from '../../engine/app'
import { startRoutingServer } from '../../testing/routingServer.mjs'
import { routingService } from './index'
import { routeQuery } from './queries'

// Jest has no XMLHttpRequest, so axios's build for Node makes the real requests.
jest.mock('axios', () =>
  jest.requireActual('../../node_modules/axios/dist/node/axios.cjs').create({ proxy: false })
)

const MADRID = { lat: 40.4, lon: -3.7 }
const VALENCIA = { lat: 39.5, lon: -0.4 }
const labels = async (service, text) => (await service.search(text)).map(({ label }) => label)

describe('with no server', () => {
  const service = routingService({ osrmUrl: '', photonUrl: '', language: 'en' })

  test.each([
    ['  SAO   paulo ', 'São Paulo, Brazil'],
    ['lodz', 'Łódź, Poland'],
    ['Zürich'.normalize('NFD'), 'Zürich, Switzerland'],
    ['madr', 'Madrid, Spain'],
    ['london', 'London, United Kingdom'],
    ['London, Canada', 'London, Canada'],
    ['valencia espagne', 'Valencia, Spain'],
    ['portland, me', 'Portland, ME, United States'],
    ['st etienne', 'Saint-Étienne, France'],
    ['york', 'York, United Kingdom'],
    ["xi'an", 'Xi’an, China'],
    ['Geneva', 'Genève, Switzerland'],
    ['Cologne', 'Köln, Germany'],
    ['München', 'Munich, Germany'],
    ['Wien', 'Vienna, Austria'],
    ['Milano', 'Milan, Italy'],
    ['Londres', 'London, United Kingdom'],
    ['Bruxelles', 'Brussels, Belgium'],
    ['London UK', 'London, United Kingdom'],
    ['Portland, Oregon', 'Portland, OR, United States'],
    ['Roma', 'Rome, Italy'],
    ['Bilbao airport', 'Bilbao, Spain'],
  ])('"%s" finds %s first', async (text, label) => {
    expect((await labels(service, text))[0]).toBe(label)
  })

  test.each(['', ' , ', 'qqqq', '[a-z]*'])('"%s" finds nothing', async (text) => {
    expect(await service.search(text)).toEqual([])
  })

  test('a point is named after a city only when one is near', async () => {
    const inFrench = routingService({ language: 'fr' })
    expect(await inFrench.reverse(64.2, -21.8)).toEqual({
      label: 'Reykjavík, Islande',
      isNearby: true,
    })
    expect(await service.reverse(30, -40)).toBeNull()
  })

  test('a route is the great circle at 80 km/h', async () => {
    const route = await service.route({ lat: 0, lon: 179.5 }, { lat: 0, lon: -179.5 })
    expect(route).toMatchObject({ durationS: 5004, isEstimate: true })
    expect(route.distanceM).toBeCloseTo(111_195, 0)
  })
})

describe('with servers', () => {
  let server
  beforeEach(async () => {
    server = await startRoutingServer()
  })
  afterEach(() => server.close())
  const photon = () => routingService({ photonUrl: server.url, language: 'fr' })
  const findRoute = (dest = VALENCIA) =>
    new QueryClient().fetchQuery({
      ...routeQuery({ osrmUrl: server.url }, MADRID, dest),
      gcTime: Infinity,
    })
  const replyWith = (coordinates, duration) => {
    const route = { duration: 600, distance: 900, geometry: { coordinates } }
    server.reply = [
      200,
      { code: 'Ok', routes: [{ ...route, legs: [{ annotation: { duration } }] }] },
    ]
  }

  test('OSRM is asked in lon,lat, and its segment durations place the samples', async () => {
    const route = await findRoute()
    expect(server.requests[0].url.pathname).toBe(
      '/route/v1/driving/-3.700000,40.400000;-0.400000,39.500000'
    )
    expect(route).toMatchObject({ durationS: 3600, distanceM: 123_456.7 })
    const halfTime = routeSamples(route, 0)[6]
    expect([halfTime.lat, halfTime.lon]).toEqual([expect.closeTo(40.4), expect.closeTo(-0.4)])
  })

  test.each([
    ['noRoute', { lat: 39.6, lon: 2.65 }],
    ['noSegment', { lat: 48.9, lon: 2.35 }],
  ])('%s is not retried', async (code, dest) => {
    await expect(findRoute(dest)).rejects.toMatchObject({ code })
    expect(server.requests).toHaveLength(1)
  })

  test.each([
    [[503, {}], 'failed', 2],
    [[403, 'Forbidden'], 'refused', 1],
    [[200, '<html>'], 'invalidReply', 1],
    [[200, { code: 'Ok', routes: [] }], 'invalidReply', 1],
  ])('the reply %j is %s, after %i requests', async (reply, code, requests) => {
    server.reply = reply
    await expect(findRoute()).rejects.toMatchObject({ code })
    expect(server.requests).toHaveLength(requests)
  })

  test('a line with a broken point is refused', async () => {
    replyWith([[0, 0], null], [1])
    await expect(findRoute()).rejects.toMatchObject({ code: 'invalidRoute' })
  })

  test('a huge route is thinned to a size that Android can store', async () => {
    const line = Array.from({ length: 100_001 }, (_, index) => [-100.123456, index / 1e6])
    replyWith(line, Array(100_000).fill(0.1))
    expect(JSON.stringify(await findRoute()).length).toBeLessThan(1_000_000)
  })

  test('a server that says nothing is given up after 10 s, and not asked again', async () => {
    server.reply = 'hang'
    await expect(findRoute()).rejects.toMatchObject({
      code: 'timeout',
      message: expect.stringContaining('10000ms'),
    })
    expect(server.requests).toHaveLength(1)
  })

  test('a connection that drops is unreachable', async () => {
    server.reply = 'drop'
    await expect(findRoute()).rejects.toMatchObject({ code: 'unreachable' })
  })

  test('Photon finds and names places, or answers with none', async () => {
    expect(await photon().search('Atocha')).toEqual([
      { label: 'Atocha, Madrid, Spain', lat: 40.4066, lon: -3.6907 },
    ])
    expect(server.requests[0].headers['accept-language']).toBe('fr')
    const { label } = await photon().reverse(39.467, -0.377)
    expect(label).toBe('24 Carrer de Xàtiva, Valencia, Spain')
    expect(await photon().reverse(0, 0)).toBeNull()
    expect(await photon().search('a&limit=9#é')).toEqual([])
    expect(server.requests[3].url.searchParams.get('q')).toBe('a&limit=9#é')
  })

  test('namesakes stay apart, and only those that lie close together merge', async () => {
    const springfield = (state, lat, lon) => ({
      geometry: { coordinates: [lon, lat] },
      properties: { name: 'Springfield', state, country: 'United States' },
    })
    const features = [
      springfield('Illinois', 39.8, -89.64),
      springfield('Illinois', 39.801, -89.641),
      springfield('Missouri', 37.21, -93.29),
      springfield('Oregon', 44.05, -123.02),
    ]
    server.reply = [200, { features }]
    expect(await labels(photon(), 'Springfield')).toEqual(
      ['Illinois', 'Missouri', 'Oregon'].map((state) => `Springfield, ${state}, United States`)
    )
  })

  test('each server works without the other', async () => {
    const osrm = routingService({ osrmUrl: server.url, language: 'en' })
    expect(await labels(osrm, 'Bilbao')).toEqual(['Bilbao, Spain'])
    expect(await photon().route(MADRID, VALENCIA)).toMatchObject({ isEstimate: true })
    expect(server.requests).toEqual([])
  })
})
