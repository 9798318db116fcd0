// The app's way into the engine. Scripts get index.js, which holds only the documented calls.
export { createAimGuide } from './capture/guide.js'
export { aimError, aimGapDeg, aimLimits, isAimedByEye, isOnTarget } from './capture/lock.js'
export {
  AIM_PITCH_RANGE_DEG,
  hillsideTarget,
  nextDirection,
  plannedAfterShot,
  retakeTarget,
  sunTarget,
  targetToward,
  viewTarget,
} from './capture/targets.js'
export { CodedError } from './errors.js'
export {
  angleBetweenDeg,
  bandShapes,
  clamp,
  cross,
  DEG_PER_RAD,
  directionVector,
  DOME_RIM_DEG,
  domeRadius,
  dot,
  equatorDeg,
  fromDome,
  isInPicture,
  pinholeCamera,
  pointToVector,
  projectPath,
  RAD_PER_DEG,
  skySpans,
  streaksWhere,
  toDome,
  turnDeg,
  vectorBetween,
  vectorDirection,
  vectorToPoint,
  wrapDeg,
} from './geometry/index.js'
export { carriedNorth, gyroTurnDeg, LONGEST_CARRY_S } from './north/carried.js'
export {
  movedEvidence,
  sightingOf,
  withFoundSightings,
  withOwnSightings,
} from './north/evidence.js'
export { laterViews, northFromSunPhoto, skylineSightings } from './north/later.js'
export { readSurvey, readSurveyInSteps } from './north/readSurvey.js'
export {
  ANY_BEARING_DEG,
  findSun,
  isLargeTurn,
  isSameTurn,
  judgeSun,
  lookForSun,
  mayShowSun,
  tappedSun,
  usableSun,
} from './north/sighting.js'
export { matchRetake, northFromSkyline } from './north/skyline.js'
export { bestSkylineShot } from './north/skylineViews.js'
export { isNorthFixed, northSummary, runsToFix } from './north/standing.js'
export { asMeasured, correctedViews } from './north/views.js'
export { photoGuides } from './outline/guides.js'
export { recordStep, redoStep, startHistory, undoStep } from './outline/history.js'
export { boxRing, ringFromStroke } from './outline/rings.js'
export { flipOutline, hangsFromTop, holdsZenith, wholePhotoOutline } from './outline/sides.js'
export { MAX_OUTLINE_POINTS, outlineFromStroke } from './outline/stroke.js'
export {
  edgeNear,
  outlineNear,
  placeVertex,
  vertexNear,
  withVertexAdded,
  withVertexMoved,
  withVertexRemoved,
} from './outline/vertices.js'
export { parseCoordinates } from './place/coordinates.js'
export { parseLength } from './place/length.js'
export { zoneAt, zonesNear } from './place/zone.js'
export { assessCompass, POOR_COMPASS_DEG } from './pose/compass.js'
export { geomagneticField, measuredField } from './pose/earthField.js'
export { fitRunHeadings, headingCorrections } from './pose/headingFit.js'
export { createHeightAverage, DRIFT_LIMIT_M, heightDrift } from './pose/height.js'
export { calibrateLens, LENS_GUIDES, lensFromExif } from './pose/lens.js'
export {
  cameraPose,
  fieldBearingDeg,
  orientationFromAngles,
  orientationFromGravity,
  orientationFromPose,
  poseFromOrientation,
} from './pose/orientation.js'
export { turnOrientation } from './pose/quaternion.js'
export { motionCsv } from './pose/recording.js'
export { createPoseTracker } from './pose/tracker.js'
export { PRACTICE_MOMENT_MS, PRACTICE_PROJECT, practiceShapes } from './practice/site.js'
export { dayTotal, likelySunMinutes } from './report/likely.js'
export { dayReport, headingSpread, yearReport } from './report/report.js'
export { sunlightFrom, sunlightInSlot, surveyDay, surveySky } from './report/surveySky.js'
export { greatCircleLine, groundDistanceM } from './route/greatCircle.js'
export { routeSamples, sideShares } from './route/samples.js'
export { checkRoute, thinRoute } from './route/timeline.js'
export { blockerAt } from './sky/blocker.js'
export { buildHorizon } from './sky/horizon.js'
export { bareTreesOn, horizonOn, isBareSeason, usualLeafMonths } from './sky/leaves.js'
export { skyAt, skyRuns } from './sky/map.js'
export { planExtraShots } from './sky/plan.js'
export { skyShapes } from './sky/shapes.js'
export { sigmasOf } from './sky/sigmas.js'
export { sunSkySeenShare } from './sky/sunSky.js'
export { defaultPanel, directSunlight, solarAccess } from './solar/access.js'
export { gardenClass, splitAtSolarNoon } from './solar/dayFigures.js'
export {
  horizonCsv,
  horizonHor,
  horizonPvgis,
  monthByHourCsv,
  monthlyLossCsv,
  sunEyeCsv,
} from './solar/horizonFiles.js'
export { seasonDates } from './solar/seasons.js'
export { tiltFactor } from './solar/tilt.js'
export {
  declinationCircle,
  sunAtSlots,
  sunInSlot,
  sunPosition,
  sunTrack,
  TROPIC_DEG,
} from './sun/position.js'
export { cacheState, ENGINE_VERSION, reportKey, skyPictureKey } from './survey/cache.js'
export { deriveSurvey, isNorthSound, lensAboveGroundM } from './survey/derive.js'
export { findPhoto, placePhoto, reportRecords, unusedName } from './survey/edits.js'
export { isSighted, surveyGaps } from './survey/gaps.js'
export { bareJpeg } from './survey/jpeg.js'
export { checkProjectFileSize, outlineLimitPassed, SURVEY_LIMITS } from './survey/limits.js'
export {
  checkStoredMarks,
  isTree,
  isWhatIf,
  markCentre,
  outlinedPhotos,
  turnMarks,
} from './survey/marks.js'
export {
  packBundle,
  packProjectFile,
  packSiteFile,
  unpackBundles,
  unpackProjectFile,
} from './survey/projectFile.js'
export { checkOutlines, checkRecord, Project, ProjectName, ProjectNote } from './survey/records.js'
export { isExtraShot, isFinished, SHOT_DIRECTIONS, surveyStatus } from './survey/shots.js'
export { checkStored, decodeStored, encodeStored, salvageProjectName } from './survey/stored.js'
export { northEvidence, upgradeStored } from './survey/upgrades.js'
export { addDays, clockMinutes, clockText, yearOf } from './time/calendar.js'
export { epochAt, localClock } from './time/clock.js'
export { SLOT_MINUTES, SLOTS_PER_DAY } from './time/slots.js'
export { offsetZone, parseOffset, usableZone, zoneOffsetMinutes } from './time/zones.js'
export { flipAcross, flipPatch, sheetUnderTap } from './trace/flip.js'
export { TRACE_SIDE_PX } from './trace/shrink.js'
export { traceInSteps, traceSkyline } from './trace/trace.js'
export { compareSpots, periodsFor } from './verdict/compare.js'
export { growingMonthsOf, skyYear, WHOLE_YEAR } from './verdict/periods.js'
export { cardReport, panelVerdict, verdictOf } from './verdict/verdict.js'
