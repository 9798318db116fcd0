export { likelySun, likelySunMinutes } from './likely.js'
export { dayReport, headingSpread, yearReport } from './report.js'
export { sunlightFrom, sunlightInSlot, surveyDay, surveySky } from './surveySky.js'
