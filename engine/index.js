// What the package gives to scripts. docs/engine.md describes each call.
export { northFromSunPhoto, readSurvey } from './north/index.js'
export { parseCoordinates, zoneAt, zonesNear } from './place/index.js'
export {
  cameraPose,
  geomagneticField,
  headingCorrections,
  lensFromExif,
  poseFromOrientation,
} from './pose/index.js'
export { dayReport, headingSpread, likelySunMinutes, yearReport } from './report/index.js'
export { routeSamples, sideShares } from './route/index.js'
export {
  blockerAt,
  buildHorizon,
  horizonOn,
  planExtraShots,
  skyAt,
  skyRuns,
  sunSkySeenShare,
} from './sky/index.js'
export {
  directSunlight,
  horizonCsv,
  horizonPvgis,
  seasonDates,
  solarAccess,
  tiltFactor,
} from './solar/index.js'
export { sunPosition, sunTrack } from './sun/index.js'
export { packProjectFile, unpackProjectFile } from './survey/index.js'
export { epochAt, localClock, usableZone } from './time/index.js'
export { traceSkyline } from './trace/index.js'
