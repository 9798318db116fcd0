export { photoGuides } from './guides.js'
export { recordStep, redoStep, startHistory, undoStep } from './history.js'
export { containsPoint } from './plane.js'
export { boxRing, ringFromStroke } from './rings.js'
export { flipOutline, hangsFromTop, holdsZenith, wholePhotoOutline } from './sides.js'
export { MAX_OUTLINE_POINTS, outlineFromStroke } from './stroke.js'
export {
  edgeNear,
  outlineNear,
  placeVertex,
  vertexNear,
  withVertexAdded,
  withVertexMoved,
  withVertexRemoved,
} from './vertices.js'
