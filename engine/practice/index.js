export {
  isPracticeSkyBlocked,
  PRACTICE_MOMENT_MS,
  PRACTICE_PROJECT,
  practiceShapes,
} from './site.js'
export { meetsSolid } from './solids.js'
