export { flipAcross, flipPatch, sheetUnderTap } from './flip.js'
export { TRACE_SIDE_PX } from './shrink.js'
export { traceInSteps, traceSkyline } from './trace.js'
