import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { getPosition } from 'suncalc2'
import { assertNear, SEEDED } from '../../testing/checks.mjs'
import { evenly } from '../../testing/sites/shapes.mjs'
import {
  angleBetweenDeg,
  directionVector,
  RAD_PER_DEG,
  vectorDirection,
} from '../geometry/index.js'
import { declinationCircle, sunPosition, sunTrack } from './position.js'
import { apparentDegOf, sunHeightAt } from './refraction.js'

// NREL's Solar Position Algorithm for Auckland, from klausbrunner/solarpositioning's test data.
test('the sun is where SPA puts it, also when refraction lifts it', () => {
  for (const [utc, azimuthDeg, elevationDeg] of [
    ['2010-03-15T03:30Z', 299.087594, 36.090675],
    ['2010-03-15T06:30Z', 268.277401, 1.631186],
  ]) {
    const sun = sunPosition(Date.parse(utc), -36.840556, 174.74)
    assertNear(sun.azimuthDeg, azimuthDeg, 0.02, 'azimuth')
    assertNear(sun.elevationDeg, elevationDeg, 0.02, 'elevation')
  }
})

test('by day it agrees with suncalc anywhere, from 1900 to 2100', () => {
  const instants = fc.integer({ min: Date.UTC(1900, 0), max: Date.UTC(2100, 0) })
  const agrees = (epochMs, lat, lon) => {
    const { azimuth, altitude } = getPosition(new Date(epochMs), lat, lon)
    fc.pre(altitude > 2)
    const { azimuthDeg, elevationDeg } = sunPosition(epochMs, lat, lon)
    const ours = directionVector(azimuthDeg, elevationDeg)
    assertNear(angleBetweenDeg(ours, directionVector(azimuth, altitude)), 0, 0.03)
  }
  fc.assert(fc.property(instants, evenly(-90, 90), evenly(-180, 180), agrees), SEEDED)
})

test('sunHeightAt undoes refraction', () => {
  const undoes = (apparentDeg) => {
    const geometricDeg = Math.asin(sunHeightAt(apparentDeg)) / RAD_PER_DEG
    // NOAA's pieces meet with steps of up to 0.0014°.
    assertNear(apparentDegOf(geometricDeg), apparentDeg, 0.0015)
  }
  fc.assert(fc.property(evenly(0, 90), undoes), SEEDED)
})

test("a track is the sun at each slot's midpoint on the place's clock", () => {
  const track = sunTrack({ lat: 40, lon: -3.7, tzId: 'Europe/Madrid' }, '2027-06-21')
  assert.equal(track.length, 144)
  assert.deepEqual(track[72], sunPosition(Date.parse('2027-06-21T10:05Z'), 40, -3.7))
})

test("the equinox's circle rises due east and peaks at the colatitude", () => {
  const [midnight, rise, noon] = declinationCircle(50, 0, 4).map(vectorDirection)
  assertNear(midnight.elevationDeg, -40, 1e-9)
  assertNear(rise.azimuthDeg, 90, 1e-9)
  assertNear(noon.azimuthDeg, 180, 1e-9)
  assertNear(noon.elevationDeg, 40, 1e-9)
})

test('bad input is refused with its cause', () => {
  assert.throws(() => sunPosition(0, 91, 0), { code: 'invalidLatitude', message: /Latitude.*91/ })
  assert.throws(() => sunPosition(0, '40', 0), { code: 'invalidLatitude', message: /"40"/ })
  assert.throws(() => sunPosition(0, 0, -181), { code: 'invalidLongitude' })
  assert.throws(() => sunPosition(NaN, 0, 0), { code: 'invalidTime' })
})
