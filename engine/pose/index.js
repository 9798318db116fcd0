export { assessCompass, POOR_COMPASS_DEG } from './compass.js'
export { geomagneticField, measuredField } from './earthField.js'
export { createHeightAverage, DRIFT_LIMIT_M, heightDrift } from './height.js'
export { calibrateLens, LENS_GUIDES, lensFromExif } from './lens.js'
export {
  cameraPose,
  fieldBearingDeg,
  orientationFromAngles,
  orientationFromGravity,
  orientationFromPose,
  poseFromOrientation,
} from './orientation.js'
export { turnOrientation } from './quaternion.js'
export { motionCsv } from './recording.js'
export { headingCorrections, fitRunHeadings } from './headingFit.js'
export { createPoseTracker } from './tracker.js'
