export {
  checkProject,
  checkReport,
  findPhoto,
  patchPhotos,
  placePhoto,
  unusedName,
} from './edits.js'
export { asMeasured, redoCorrection, undoCorrection, withCorrection } from './corrections.js'
export { surveyGaps } from './gaps.js'
export { bareJpeg } from './jpeg.js'
export { checkProjectFileSize, outlineLimitPassed, SURVEY_LIMITS } from './limits.js'
export { checkStoredMarks, isWhatIf, markCentre, marksOfOutlines, turnMarks } from './marks.js'
export { movePhotos } from './move.js'
export { packProjectFile, packSiteFile, unpackProjectFile, unpackProjects } from './projectFile.js'
export { checkOutlines, ProjectName, ProjectNote } from './records.js'
export { SHOT_DIRECTIONS } from './shots.js'
export { reportBasis, surveyStatus, viewsBasis } from './status.js'
export { decodeStored, encodeStored, salvageProjectName, summariseReport } from './stored.js'
export { MARKS_IN_OUTLINES } from './upgrades.js'
