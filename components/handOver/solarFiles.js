// The files that solar tools read, by the tool's name.
import { strToU8, zipSync } from 'fflate'
import {
  defaultPanel,
  horizonCsv,
  horizonHor,
  horizonPvgis,
  monthByHourCsv,
  monthlyLossCsv,
  skyYear,
  sunEyeCsv,
} from '../../engine/app'
import { safeFileName } from '../../services/share'

const ofHorizon =
  (write) =>
  ({ sky }) =>
    write(sky.horizon, sky.place)
const ofPanel =
  (write) =>
  ({ project, sky }, year) =>
    write(skyYear(sky, year).sunlight(), project.panel ?? defaultPanel(project), sky.place)

// `writeAll` takes every spot into one file, and `write` one spot.
export const SOLAR_FILES = {
  pvgis: { ending: 'PVGIS.txt', write: ofHorizon(horizonPvgis) },
  pvsyst: { ending: 'horizon.csv', write: ofHorizon(horizonCsv) },
  pvsol: { ending: 'horizon.hor', write: ofHorizon(horizonHor) },
  sunEye: {
    ending: 'ObstructionElevations.csv',
    writeAll: (spots) => sunEyeCsv(spots.map(({ sky }) => sky)),
  },
  monthByHour: { ending: 'month-by-hour.csv', write: ofPanel(monthByHourCsv) },
  pvWatts: { ending: 'PVWatts.csv', write: ofPanel(monthlyLossCsv) },
}

// { name, mimeType, bytes }: one text file, or a zip with one for each spot, numbered in the spots' order.
export function solarFile(tool, title, spots, year) {
  const { ending, write, writeAll } = SOLAR_FILES[tool]
  const name = `${safeFileName(title)} ${ending}`
  if (writeAll || spots.length === 1) {
    const mimeType = ending.endsWith('.csv') ? 'text/csv' : 'text/plain'
    return { name, mimeType, bytes: strToU8(writeAll?.(spots) ?? write(spots[0], year)) }
  }
  const entries = spots.map((spot, at) => [
    `${String(at + 1).padStart(2, '0')} ${safeFileName(spot.project.name)} ${ending}`,
    strToU8(write(spot, year)),
  ])
  return {
    name: `${name}.zip`,
    mimeType: 'application/zip',
    bytes: zipSync(Object.fromEntries(entries), { mtime: '2020-01-01' }),
  }
}
