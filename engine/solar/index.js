export { defaultPanel, directSunlight, solarAccess } from './access.js'
export { gardenClass, splitAtSolarNoon } from './dayFigures.js'
export { horizonCsv, horizonFileGaps, horizonPvgis } from './horizonFiles.js'
export { seasonDates } from './seasons.js'
