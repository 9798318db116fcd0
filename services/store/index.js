// Everything that the app keeps. docs/data-format.md gives the format and the order of writes.
// Each call throws a CodedError whose `code` is a key of the `storage` namespace's `errors`.
export { saveEdits } from './edits'
export { newId } from './ids'
export { listProjects, listSites, readPhotoBytes, loadSurvey } from './read'
export { addProjectBundle, readProjectBundle } from './bundle'
export { sweepStore } from './sweep'
export { readValue, writeValue } from './values'
export {
  createProject,
  deleteProject,
  savePhoto,
  saveReport,
  saveSkyPicture,
  updatePhotos,
  updateProject,
} from './write'
