export { correctFromSun } from './correction.js'
export { northFromSunPhoto, turnSurvey } from './laterPhoto.js'
export { readSurvey, readSurveyInSteps } from './readSurvey.js'
export { findSun, mayShowSun, plausibleTurnDeg, sunMiss, tappedSun, usableSun } from './sighting.js'
