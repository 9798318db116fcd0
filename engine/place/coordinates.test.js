import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { parseCoordinates } from './coordinates.js'
import { zoneAt, zonesNear } from './zone.js'

const UNDERSTOOD = [
  ['48.85, 2.35', 48.85, 2.35],
  ['48.85,2.35', 48.85, 2.35],
  ['7 45', 7, 45],
  ['7, 45', 7, 45],
  ['7,-45', 7, -45],
  ['  (48.85;\t2.35)\n', 48.85, 2.35],
  ['"48.85","2.35"', 48.85, 2.35],
  ['48,85 2,35', 48.85, 2.35],
  ['48,85, -2,35', 48.85, -2.35],
  ['48,85,2,35', 48.85, 2.35],
  ['48,85 2', 48.85, 2],
  ['–41.29 / +174.78', -41.29, 174.78],
  ['\u200e−41.29, − 4.5', -41.29, -4.5],
  ['３５．６８，１３９．６９', 35.68, 139.69],
  ["-0°15', -78°30'", -0.25, -78.5],
  ['33°51′54″S 151°12′36″E', -33.865, 151.21],
  ['33°51’54\u00a0»S 151°12’36\u00a0»E', -33.865, 151.21],
  ['33º51’54”s, 151º12’36’’e', -33.865, 151.21],
  ['33°51\'54"S151°12\'36"E', -33.865, 151.21],
  ['33 51 54 S 151 12 36 E', -33.865, 151.21],
  ['33:51:54S 151:12:36E', -33.865, 151.21],
  ['33d51m54s S 151d12m36s E', -33.865, 151.21],
  ['S33 51.9 E151 12.6', -33.865, 151.21],
  ['33-51.9S 151-12.6E', -33.865, 151.21],
  ["S 33° 51,9', E 151° 12,6'", -33.865, 151.21],
  ['151.21E 33.865S', -33.865, 151.21],
  ['-33.865S 151.21E', -33.865, 151.21],
  ['48.85° North, 2.35° West', 48.85, -2.35],
  ['48,85 nord 2,35 ouest', 48.85, -2.35],
  ['Longitude: 2.35 Latitude: 48.85', 48.85, 2.35],
  ['{"lat": 48.85, "lng": 2.35}', 48.85, 2.35],
  ['geo:48,2,35;u=10', 48, 2],
  ['geo:0,0?q=48.85,2.35(Home)', 48.85, 2.35],
  ['https://maps.example/place/x/@48.9,2.4,17z/data=!3d48.85!4d2.35', 48.85, 2.35],
  ['https://maps.example/?ll=48.85%2C-2.35', 48.85, -2.35],
  ['https://maps.example/#map=17/48.85/2.35', 48.85, 2.35],
  ['https://maps.example/search/48.85,+-2.35', 48.85, -2.35],
  ['33°51\'54"S+151°12\'36"E', -33.865, 151.21],
  ['33.865, S, 151.21, E', -33.865, 151.21],
  ['+48.85-002.35/', 48.85, -2.35],
  ['-90 180', -90, 180],
]

for (const [text, lat, lon] of UNDERSTOOD) {
  test(`reads ${JSON.stringify(text)}`, () => {
    const place = parseCoordinates(text)
    assertNear(place.lat, lat, 1e-9)
    assertNear(place.lon, lon, 1e-9)
  })
}

const REFUSED = [
  ['51.5, (0.12)', 'ambiguousBrackets'],
  ['', 'noCoordinates'],
  ['Lisbon', 'noCoordinates'],
  ['48.85 - 2.35', 'noCoordinates'],
  ['48.85, 2.35, 35', 'noCoordinates'],
  ['48.85', 'oneCoordinate'],
  ['48,85', 'oneCoordinate'],
  ['48 51 N', 'oneCoordinate'],
  ['48°51\'24"', 'oneCoordinate'],
  ['48,8,2', 'ambiguousCoordinates'],
  ['48.85N 2.35O', 'ambiguousLetter'],
  ['-48.85N 2.35E', 'signAgainstLetter'],
  ['48.85N 2.35S', 'sameAxis'],
  ["48°60'N 2°E", 'invalidMinutes'],
  ['151.21, -33.87', 'invalidLatitude'],
  ['10, 180.1', 'invalidLongitude'],
  ['https://short.example/AbC', 'linkWithoutCoordinates'],
  ['geo:0,0?q=Lisbon', 'linkWithoutCoordinates'],
  ['1 '.repeat(5000), 'textTooLong'],
]

for (const [text, code] of REFUSED) {
  test(`refuses ${JSON.stringify(text.slice(0, 30))} as ${code}`, () => {
    assert.throws(() => parseCoordinates(text), { code })
  })
}

test('in French, O is west', () => {
  const place = parseCoordinates('48,85° N, 2,35° O', { language: 'fr' })
  assert.deepEqual(place, { lat: 48.85, lon: -2.35 })
})

test('any place comes back from any of the usual notations', () => {
  const decimal = (deg) => deg.toFixed(6)
  const sexagesimal = (deg, letters) => {
    const seconds = Math.round(Math.abs(deg) * 3600)
    const [whole, minutes] = [Math.floor(seconds / 3600), Math.floor(seconds / 60) % 60]
    return `${whole}°${minutes}'${seconds % 60}"${letters[deg < 0 ? 1 : 0]}`
  }
  const notations = fc.constantFrom(decimal, (deg) => decimal(deg).replace('.', ','), sexagesimal)
  const within = (limit) =>
    fc.integer({ min: -limit * 3600, max: limit * 3600 }).map((s) => s / 3600)
  const comesBack = (lat, lon, write, separator) => {
    const place = parseCoordinates(write(lat, 'NS') + separator + write(lon, 'EW'))
    assertNear(place.lat, lat, 1e-6)
    assertNear(place.lon, lon, 1e-6)
  }
  const separators = fc.constantFrom(' ', ', ', ',', ';', '\t', '\n')
  fc.assert(fc.property(within(90), within(180), notations, separators, comesBack), SEEDED)
})

test('fuzzed text gives a place on Earth or a named refusal', () => {
  const pieces = fc.oneof(
    fc.nat(200).map(String),
    fc.constantFrom(...'.,; -−+°\'"NSEWO:/', 'geo:', 'lat', 'lon', 'e9', 'https://a/@'),
    fc.string({ unit: 'binary', maxLength: 2 })
  )
  const codes = new Set(REFUSED.map(([, code]) => code))
  const isHandled = (parts) => {
    try {
      const { lat, lon } = parseCoordinates(parts.join(''))
      return Math.abs(lat) <= 90 && Math.abs(lon) <= 180
    } catch (error) {
      return codes.has(error.code)
    }
  }
  fc.assert(fc.property(fc.array(pieces, { maxLength: 14 }), isHandled), SEEDED)
})

test('a place has its zone, and by a border its neighbour’s too', () => {
  assert.equal(zoneAt({ lat: -33.87, lon: 151.21 }), 'Australia/Sydney')
  assert.deepEqual(zonesNear({ lat: 40.4, lon: -3.7 }), ['Europe/Madrid'])
  assert.deepEqual(
    zonesNear({ lat: 32.72, lon: -114.63 }).filter((zone) => /Phoenix|Los_Angeles/.test(zone))
      .length,
    2
  )
  assert.ok(zonesNear({ lat: -17, lon: 179.99 }).includes('Pacific/Fiji'))
})

const LINKS = [
  ['https://yandex.ru/maps/?ll=37.6%2C55.7&z=12', 55.7, 37.6],
  ['geo:48.2,-4.1e-04', 48.2, -0.00041],
  ['https://maps.google.com/?q=33.9S,18.4E', -33.9, 18.4],
  ['https://maps.google.com/?ll=1.5,2.5&q=10.5,+20.5', 10.5, 20.5],
  ['https://www.google.com/maps/place/45.1,5.2/@45.3,5.4,12z', 45.1, 5.2],
  ["https://www.google.com/maps/place/48%C2%B030'00%22N+2%C2%B015'00%22E/@48,2,9z", 48.5, 2.25],
  ['My pin: maps.apple.com/?daddr=59.9,10.7 see you there', 59.9, 10.7],
  ['https://www.openstreetmap.org/?lon=13.4&lat=52.5', 52.5, 13.4],
  ['https://www.bing.com/maps?cp=-12.1~-77&lvl=11', -12.1, -77],
  ['https://plus.codes/8FW4V75V+8Q', 48.8583, 2.2944],
  ['8fw4v75v+8q', 48.8583, 2.2944],
]

test('a link gives its pin before its centre, whoever made it', () => {
  for (const [text, lat, lon] of LINKS) {
    const place = parseCoordinates(text)
    assertNear(place.lat, lat, 2e-4, text)
    assertNear(place.lon, lon, 2e-4, text)
  }
  for (const text of [
    'geo:0,0?z=3&q=Lyon',
    'https://maps.google.com/?q=22,+3rd+Street',
    'https://maps.app.goo.gl/a1B2',
  ]) {
    assert.throws(() => parseCoordinates(text), { code: 'linkWithoutCoordinates' }, text)
  }
})
