// A loopback server that replies as the HTTP docs of OSRM and Photon say.
import { once } from 'node:events'
import { createServer } from 'node:http'

const feature = (lon, lat, properties) => ({
  type: 'Feature',
  geometry: { type: 'Point', coordinates: [lon, lat] },
  properties: { country: 'Spain', ...properties },
})
const FEATURES = [
  feature(-3.6907, 40.4066, { name: 'Atocha', city: 'Madrid' }),
  feature(-0.3774, 39.467, { housenumber: '24', street: 'Carrer de Xàtiva', city: 'Valencia' }),
]

// Half an hour along the start's parallel, then half an hour along the destination's meridian.
// Its map holds Spain alone, and no road reaches the Balearic Islands.
function osrmReply(positions, query) {
  const [start, dest] = positions.split(';').map((position) => position.split(',').map(Number))
  const isOffMap = ([lon, lat]) => lon < -10 || lon > 5 || lat < 35 || lat > 44
  if (query.has('radiuses') && [start, dest].some(isOffMap)) return [400, { code: 'NoSegment' }]
  if (dest[0] > 2.3) return [400, { code: 'NoRoute', message: 'Impossible route between points' }]
  const coordinates = query.get('overview') === 'full' ? [start, [dest[0], start[1]], dest] : []
  const route = {
    duration: 3600.4,
    distance: 123_456.7,
    geometry: query.get('geometries') === 'geojson' ? { type: 'LineString', coordinates } : '_p~iF',
    legs: [query.has('annotations') ? { annotation: { duration: [1500, 1500] } } : {}],
  }
  return [200, { code: 'Ok', routes: [route] }]
}

function documentedReply({ pathname, searchParams: query }) {
  const [, positions] = pathname.match(/^\/route\/v1\/\w+\/(.+)$/) ?? []
  if (positions) return osrmReply(positions, query)
  const isFound = {
    '/api': ({ properties }) => Object.values(properties).join().includes(query.get('q')),
    '/reverse': ({ geometry: { coordinates } }) =>
      Math.hypot(coordinates[0] - query.get('lon'), coordinates[1] - query.get('lat')) < 0.01,
  }[pathname]
  if (!isFound) return [404, {}]
  return [200, { type: 'FeatureCollection', features: FEATURES.filter(isFound) }]
}

// Gives { url, requests, close }. Set its `reply` to [status, body] to answer everything with that,
// or to 'drop' to hang up, or to 'hang' to say nothing.
export async function startRoutingServer() {
  const handle = { requests: [] }
  const server = createServer((request, response) => {
    const url = new URL(request.url, handle.url)
    handle.requests.push({ url, headers: request.headers })
    if (handle.reply === 'drop') return request.socket.destroy()
    if (handle.reply === 'hang') return
    const [status, body] = handle.reply ?? documentedReply(url)
    response.writeHead(status, {
      'Content-Type': 'application/json',
      'Access-Control-Allow-Origin': '*',
    })
    response.end(JSON.stringify(body))
  })
  await once(server.listen(0, '127.0.0.1'), 'listening')
  handle.url = `http://127.0.0.1:${server.address().port}`
  handle.close = () => server.close().closeAllConnections()
  return handle
}
