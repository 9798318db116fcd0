// A survey as other solar tools read it. docs/engine.md gives each format's source.
import { DAY_MS, wallMsOfDate } from '../time/calendar.js'
import { SLOT_MINUTES } from '../time/slots.js'
import { zoneOffsetMinutes } from '../time/zones.js'
import { energyOn, panelNormal, solarAccess } from './access.js'
import { equivalentHeights } from './equivalent.js'

const asLines = (rows, separator = ',') =>
  rows.map((cells) => `${cells.join(separator)}\r\n`).join('')
const tenths = (value) => value.toFixed(1)
const lossPercent = (share = 1) => tenths(100 * (1 - share))

// PVGIS's user horizon: heights only, one a line, from north.
export const horizonPvgis = (horizon, place) =>
  asLines(equivalentHeights(horizon, place).map((deg) => [tenths(deg)]))

// For PVsyst and others. PVsyst reads the header as a comment.
export const horizonCsv = (horizon, place) =>
  asLines([
    ['azimuth', 'elevation'],
    ...equivalentHeights(horizon, place).map((deg, azimuthDeg) => [azimuthDeg, tenths(deg)]),
  ])

// PV*SOL's and Meteonorm's .hor. South is 0 and east is -90, in both hemispheres.
export const horizonHor = (horizon, place) =>
  asLines(
    equivalentHeights(horizon, place).map((deg, azimuthDeg) => [azimuthDeg - 180, tenths(deg)]),
    ' '
  )

// SunEye's obstruction elevations, for SAM and HelioScope, with a column for each of [{ horizon, place }].
export function sunEyeCsv(spots) {
  const heights = spots.map(({ horizon, place }) => equivalentHeights(horizon, place))
  const names = spots.map((_, at) => `Sky${String(at + 1).padStart(2, '0')}`)
  const rows = Array.from({ length: 361 }, (_, azimuthDeg) => {
    const each = heights.map((degrees) => degrees[azimuthDeg % 360])
    const mean = each.reduce((sum, deg) => sum + deg) / each.length
    return [azimuthDeg, azimuthDeg - 180, ...[mean, Math.max(...each), ...each].map(tenths)]
  })
  return asLines([
    ['begin data'],
    ['Compass heading', 'From south', 'Average', 'Maximum', ...names],
    ...rows,
  ])
}

// Twelve rows of 24 percentages of the beam lost to shade. The hours are standard time all year, as in
// a weather file. `sunlight` is directSunlight's.
export function monthByHourCsv(sunlight, panel, { tzId }) {
  const offsetOn = (date) => zoneOffsetMinutes(wallMsOfDate(date) + DAY_MS / 2, tzId)
  const dates = [...new Set(sunlight.flat().map(({ date }) => date))]
  const offsets = new Map(dates.map((date) => [date, offsetOn(date)]))
  const standardMinutes = Math.min(...offsets.values())
  const hourOf = ({ date, slot }) =>
    (Math.floor((slot * SLOT_MINUTES - offsets.get(date) + standardMinutes) / 60) + 24) % 24
  const normal = panelNormal(panel)
  return asLines(
    sunlight.map((rays) => {
      const byHour = Array.from({ length: 24 }, () => [])
      for (const ray of rays) byHour[hourOf(ray)].push(ray)
      return byHour
        .map((some) => energyOn(normal, some))
        .map(({ shaded, unshaded }) => lossPercent(unshaded ? shaded / unshaded : 1))
    })
  )
}

// The twelve monthly losses that PVWatts asks for, in percent.
export function monthlyLossCsv(sunlight, panel) {
  const { months } = solarAccess(sunlight, panel)
  const rows = months.map((access, at) => [at + 1, lossPercent(access?.share)])
  return asLines([['month', 'loss_percent'], ...rows])
}
