// Changes to the evidence of north, { project, photos, sightings }, whose poses are the measured ones.
import { wrapDeg } from '../geometry/index.js'
import { geomagneticField } from '../pose/earthField.js'
import { sunPosition } from '../sun/position.js'
import { isSighted } from '../survey/gaps.js'
import { SURVEY_LIMITS } from '../survey/limits.js'
import { asMeasured } from './views.js'

// The sighting of a photo, or of a sun shot, whose picture shows the sun at `sun`.
export const sightingOf = (photo, sun) => ({ ...asMeasured(photo), photoId: photo.id, sun })

// The evidence with sightings that the app found by itself. They outdate the given views of their runs.
export function withFoundSightings(evidence, found) {
  const isOutdated = ({ given, runId }) => given && found.some((each) => each.runId === runId)
  return withSightings(evidence, found, isOutdated)
}

// The evidence with sightings that the user took or vouched for. They overrule the others of their
// runs, and all that the user had undone.
export function withOwnSightings(evidence, added) {
  const { project } = evidence
  const isOverruled = ({ runId }) =>
    !project.isNorthCorrected || added.some((each) => each.runId === runId)
  return withSightings(
    { ...evidence, project: { ...project, isNorthCorrected: true } },
    added,
    isOverruled
  )
}

// One that no longer counts is kept, so that the same sun is not found in its photo again.
function withSightings(evidence, added, isRejected) {
  const earlier = evidence.sightings.map((each) =>
    isRejected(each) ? { ...each, isRejected: true } : each
  )
  return { ...evidence, sightings: [...earlier, ...added].slice(-SURVEY_LIMITS.sightings) }
}

// The evidence once the project's coordinates are corrected to those of `to`. A measured heading holds
// the declination of the old place, which gives way to the new one's. The sun needs no such change.
export function movedEvidence({ project: from, photos, sightings }, to) {
  if (from.practice || (from.lat === to.lat && from.lon === to.lon)) return { photos, sightings }
  function moved(view) {
    const epochMs = Date.parse(view.capturedAt)
    const changeDeg = (angleAt) => angleAt(to) - angleAt(from)
    const compassDeg = changeDeg((place) => geomagneticField(place, epochMs).declinationDeg)
    const sunDeg = changeDeg(({ lat, lon }) => sunPosition(epochMs, lat, lon).azimuthDeg)
    const turned = (part, byDeg) =>
      part && { ...part, headingDeg: wrapDeg(part.headingDeg + byDeg) }
    const { rawHeadingDeg = null, skyline, given } = view
    return {
      ...turned(view, compassDeg),
      rawHeadingDeg: rawHeadingDeg === null ? null : wrapDeg(rawHeadingDeg + compassDeg),
      skyline: turned(skyline, compassDeg),
      given: turned(given, given && isSighted(given) ? sunDeg : compassDeg),
    }
  }
  return { photos: photos.map(moved), sightings: sightings.map(moved) }
}
