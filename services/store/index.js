// Everything that the app keeps. docs/data-format.md gives the format and the order of writes.
// Each call throws a CodedError whose `code` is a key of the `storage` namespace's `errors`.
export { addBundles, readBundle } from './bundle'
export { saveEdits, updateWhatIfs } from './edits'
export { newId } from './ids'
export { listProjects, listSites, loadSurvey, readPhotoBytes, readSoundJpeg } from './read'
export { addSpot, joinSite, leaveSite, updateSite } from './sites'
export { sweepStore } from './sweep'
export { readValue, updateValue, writeValue } from './values'
export {
  amendNorth,
  createProject,
  deleteProject,
  savePhoto,
  saveReport,
  saveSkyPicture,
  updateProject,
} from './write'
