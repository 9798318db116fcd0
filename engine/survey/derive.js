// What follows from a project's evidence, for the app and for scripts alike.
import { correctedViews } from '../north/views.js'
import { POOR_COMPASS_DEG } from '../pose/compass.js'
import { northOf } from './gaps.js'

// Stands in for a height below the lens, which hides no sky. The engine refuses a height of 0.
const NOTHING_M = 0.001

// Whether every photo's north is better than a poor compass gives.
export const isNorthSound = (photos) =>
  photos.every((photo) => northOf(photo).uncertaintyDeg < POOR_COMPASS_DEG)

// The height of the lens above the ground from which a what-if's heights are given.
export const lensAboveGroundM = ({ lensHeightM }, { floorM }) => (lensHeightM ?? 0) + (floorM ?? 0)

// A mark as the engine takes it: with heights from the lens, where its record has them from the ground.
function fromLens(mark, project) {
  if (!mark.heightM) return mark
  const above = (heightM) => Math.max(NOTHING_M, heightM - lensAboveGroundM(project, mark))
  const heightM = above(mark.heightM)
  if (mark.kind === 'building') return { ...mark, heightM }
  // A thing lower than the lens cannot be what was circled in the sky, so nothing is resized.
  return { ...mark, heightM, newHeightM: heightM === NOTHING_M ? heightM : above(mark.newHeightM) }
}

// The survey of some evidence { project, photos, sightings, marks, ... }: its photos are corrected, its
// heights count from the lens, and it is "uncalibrated" unless the sun has made up for the compass.
export function deriveSurvey(evidence, photos = correctedViews(evidence)) {
  const { project, marks } = evidence
  const isMadeUp = photos.some(({ measured }) => measured) && isNorthSound(photos)
  return {
    ...evidence,
    project: { ...project, uncalibrated: project.uncalibrated && !isMadeUp },
    photos,
    marks: marks.map((mark) => fromLens(mark, project)),
  }
}
