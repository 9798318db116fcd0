export { compareSpots, periodsFor } from './compare.js'
export { growingMonthsOf, skyYear, WHOLE_YEAR } from './periods.js'
export { panelVerdict, verdictBasis, verdictOf } from './verdict.js'
