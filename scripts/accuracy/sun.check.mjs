// The sun's position, sunrise and sunset against published tables, and the days that broke others.
import { isDeepStrictEqual } from 'node:util'
import * as engine from '../../engine/app.js'
import { DEVICE_ZONES, inDeviceZone, minutesOf } from '../../testing/clocks.mjs'
import { mean, printFigure } from '../figures.mjs'
import { readCsv, readJson } from './reference.mjs'

const LEVEL = engine.buildHorizon([], [])
const vectorOf = (row) => engine.directionVector(row.azimuthDeg, row.elevationDeg)

function checkPositions(referenceDir) {
  const errorsDeg = readCsv(referenceDir, 'sun/positions.csv')
    .filter((row) => row.refracted === 'true' && row.elevationDeg > 2)
    .map((row) => {
      const sun = engine.sunPosition(Date.parse(row.utc), row.lat, row.lon)
      return engine.angleBetweenDeg(vectorOf(sun), vectorOf(row))
    })
  const format = { unit: '°', digits: 4 }
  printFigure(`Position, mean error of ${errorsDeg.length} rows`, mean(errorsDeg), format)
  printFigure('Position, worst error', Math.max(...errorsDeg), { ...format, atMost: 0.05 })
}

// A table's event may belong to the report of the day before or after its own UT date.
function eventErrorMinutes({ utc, lat, lon, event }) {
  const errors = [-1, 0, 1].flatMap((days) => {
    const date = engine.addDays(utc.slice(0, 10), days)
    const report = engine.dayReport({ lat, lon, tzId: 'UTC' }, LEVEL, date)
    const time = event === 'rise' ? report.sunriseLocal : report.sunsetLocal
    if (time === null) return []
    const noon = minutesOf(report.solarNoonLocal)
    const minutes = noon + ((minutesOf(time) - noon + 2160) % 1440) - 720
    return Math.abs(engine.epochAt(date, minutes, 'UTC') - Date.parse(utc)) / 60000
  })
  return Math.min(...errors)
}

function checkRiseAndSet(referenceDir) {
  const rows = readCsv(referenceDir, 'sun/rise-set.csv')
  for (const [band, lowLat, highLat, atMost] of [
    ['below 65°', 0, 65, 1],
    ['from 65° to 80°', 65, 80],
    ['within 2° of a pole', 80, 91],
  ]) {
    const inBand = rows.filter(({ lat }) => Math.abs(lat) >= lowLat && Math.abs(lat) < highLat)
    const errors = inBand.map(eventErrorMinutes)
    const name = `Sunrise and sunset ${band}`
    printFigure(`${name}, mean error of ${errors.length}`, mean(errors), { unit: 'min' })
    printFigure(`${name}, worst error`, Math.max(...errors), { unit: 'min', atMost })
  }
}

function isHardDayRight(day) {
  const report = engine.dayReport(day, LEVEL, day.date)
  const allowedMinutes = Math.abs(day.lat) > 65 ? 3 : 1
  const isTimeRight = (field) => {
    if (day[field] === null || report[field] === null) return day[field] === report[field]
    const gap = Math.abs(minutesOf(day[field]) - minutesOf(report[field]))
    return Math.min(gap, 1440 - gap) <= allowedMinutes
  }
  const isSunRight = (day.sunMinutes ?? report.sunMinutes) === report.sunMinutes
  return isSunRight && isTimeRight('sunriseLocal') && isTimeRight('sunsetLocal')
}

// Days of the table's year on which we disagree with it: [{ isAtEnd }], of a polar spell.
function polarDisagreements(rows) {
  const places = new Map(rows.map(({ lat, lon }) => [lat, { lat, lon, tzId: 'UTC' }]))
  return [...places.values()].flatMap((place) => {
    const own = rows.filter(({ lat }) => lat === place.lat)
    const states = new Map(
      own.map((row) => [row.utcDate, row.state === 'always-up' ? 'day' : 'night'])
    )
    const stateOn = (date, days) => states.get(engine.addDays(date, days)) ?? null
    return engine
      .yearReport(place, LEVEL, Number(own[0].utcDate.slice(0, 4)))
      .days.filter(({ date, polar }) => polar !== stateOn(date, 0))
      .map(({ date }) => ({ isAtEnd: stateOn(date, -1) !== stateOn(date, 1) }))
  })
}

export default function checkSun(referenceDir) {
  checkPositions(referenceDir)
  checkRiseAndSet(referenceDir)

  const hardDays = readJson(referenceDir, 'hard-cases/days.json')
  const polarRows = readCsv(referenceDir, 'sun/polar-days.csv')
  const inEachZone = (work) => DEVICE_ZONES.flatMap((zone) => inDeviceZone(zone, work))
  const wrongDays = inEachZone(() => hardDays.filter((day) => !isHardDayRight(day)))
  const polar = inEachZone(() => polarDisagreements(polarRows))
  const unequal = hardDays.flatMap((place) =>
    engine
      .yearReport(place, LEVEL, Number(place.date.slice(0, 4)))
      .days.filter((day) => !isDeepStrictEqual(day, engine.dayReport(place, LEVEL, day.date)))
  )
  const zones = `${DEVICE_ZONES.length} device zones`
  const none = { digits: 0, atMost: 0 }
  const offAtEnds = polar.filter(({ isAtEnd }) => isAtEnd).length
  printFigure(`Hard days wrong, of ${hardDays.length} in each of ${zones}`, wrongDays.length, none)
  printFigure(
    `Polar days wrong, of ${polarRows.length} in each of ${zones}`,
    polar.length - offAtEnds,
    none
  )
  printFigure('Ends of polar spells that are a day off', offAtEnds / DEVICE_ZONES.length, {
    digits: 0,
  })
  printFigure("Days of the hard cases' years where yearReport differs", unequal.length, none)
}
