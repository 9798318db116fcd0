export { defaultPanel, directSunlight, solarAccess } from './access.js'
export { gardenClass, splitAtSolarNoon } from './dayFigures.js'
export {
  horizonCsv,
  horizonHor,
  horizonPvgis,
  monthByHourCsv,
  monthlyLossCsv,
  sunEyeCsv,
} from './horizonFiles.js'
export { seasonDates } from './seasons.js'
export { tiltFactor } from './tilt.js'
