// The sun's sky: the band that it crosses in a year, in cells weighed by the time it spends there.
import { checkCoordinates } from '../errors.js'
import { clamp, DEG_PER_RAD, RAD_PER_DEG } from '../geometry/index.js'
import { TROPIC_DEG } from '../sun/position.js'
import { columnGrid, forEachEnclosedSpan } from './meridians.js'
import { shotsOf } from './photos.js'

export const CELL_DEG = 2
export const CELL_ROWS = 90 / CELL_DEG
export const CELL_COLUMNS = 360 / CELL_DEG
const CELL_GRID = columnGrid(CELL_COLUMNS)

const MINUTES_PER_DEG = 4

// The share of the year in which the sun's declination is below a value, less a half.
const yearShareBelow = (declinationDeg) =>
  Math.asin(clamp(declinationDeg / TROPIC_DEG, -1, 1)) / Math.PI

function cellMinutes(sinDeclination, cosElevation) {
  const declinationRad = Math.asin(sinDeclination)
  const lowDeg = declinationRad * DEG_PER_RAD - CELL_DEG / 2
  const yearShare = yearShareBelow(lowDeg + CELL_DEG) - yearShareBelow(lowDeg)
  return (yearShare * MINUTES_PER_DEG * CELL_DEG * cosElevation) / Math.cos(declinationRad)
}

// Rows of cells from the horizon up, each with the sun's minutes in it on the average day.
function sunMinutesByCell(lat) {
  const bandEdge = Math.sin((TROPIC_DEG + CELL_DEG / 2) * RAD_PER_DEG)
  return Array.from({ length: CELL_ROWS }, (_, row) => {
    const elevationRad = (row + 0.5) * CELL_DEG * RAD_PER_DEG
    const cosElevation = Math.cos(elevationRad)
    const fromUp = Math.sin(lat * RAD_PER_DEG) * Math.sin(elevationRad)
    const fromNorth = Math.cos(lat * RAD_PER_DEG) * cosElevation
    return CELL_GRID.north.map((north) => {
      const sinDeclination = fromUp + fromNorth * north
      return Math.abs(sinDeclination) < bandEdge ? cellMinutes(sinDeclination, cosElevation) : 0
    })
  })
}

const totalOf = (rows) => rows.reduce((sum, row) => row.reduce((a, b) => a + b, sum), 0)

// { rows, daylightMinutes }, where the cells that a photo shows are emptied.
export function unseenSunSky(place, shots) {
  checkCoordinates(place?.lat, place?.lon)
  const rows = sunMinutesByCell(place.lat)
  const daylightMinutes = totalOf(rows)
  for (const { frame } of shots) {
    forEachEnclosedSpan(CELL_GRID, frame, (column, { fromDeg, toDeg }) => {
      const endRow = Math.round(toDeg / CELL_DEG)
      for (let row = Math.round(fromDeg / CELL_DEG); row < endRow; row++) rows[row][column] = 0
    })
  }
  return { rows, daylightMinutes }
}

// The share of the year's daylight, from 0 to 1, in which the sun stands where a photo shows.
export function sunSkySeenShare(place, photos) {
  const { rows, daylightMinutes } = unseenSunSky(place, shotsOf(photos))
  return 1 - totalOf(rows) / daylightMinutes
}
