export { clamp, DEG_PER_RAD, RAD_PER_DEG, turnDeg, wrapDeg } from './angles.js'
export { bandShapes, streaksWhere, skySpans } from './bands.js'
export { DOME_RIM_DEG, domeRadius, equatorDeg, fromDome, toDome } from './dome.js'
export {
  isInPicture,
  pinholeCamera,
  pointToVector,
  projectPath,
  vectorToPoint,
} from './projection.js'
export {
  angleBetweenDeg,
  cross,
  directionVector,
  dot,
  toUnit,
  vectorBetween,
  vectorDirection,
} from './vectors.js'
