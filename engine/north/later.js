// North for a survey made under cloud. The sun gives a later shot its true heading, and the skyline
// ties that shot to the survey.
import { wrapDeg } from '../geometry/index.js'
import { withColumns } from '../sky/map.js'
import { isFinished } from '../survey/shots.js'
import { checkedShot } from './shots.js'
import { ANY_BEARING_DEG, bearingSigmaDeg, findSun, trueHeadingDeg } from './sighting.js'
import { northFromSkyline } from './skyline.js'
import { planSkylineViews } from './skylineViews.js'
import { runsToFix } from './standing.js'
import { asMeasured } from './views.js'

// { turnDeg, uncertaintyDeg }: the degrees to add to the survey's headings, or null where a shot
// { photo, pixels } of the sun above the skyline cannot tell. Its photo may bring its own `sun`.
export function northFromSunPhoto(place, horizon, shot) {
  const { photo, pixels } = checkedShot(place, shot, { needsTime: true })
  const mapped = withColumns(horizon)
  const sun = photo.sun ?? findSun(place, { photo, pixels }, ANY_BEARING_DEG)
  if (!sun) return null
  const sighted = { ...photo, sun }
  const view = { ...photo, headingDeg: trueHeadingDeg(place, sighted) }
  return northFromSkyline(
    mapped,
    { photo: view, pixels },
    { headingSigmaDeg: bearingSigmaDeg(place, sighted) }
  )
}

// The two photos of a finished survey to take again, for the run that most needs its north and can
// be given it; or null.
export function laterViews(place, survey, leftOutIds) {
  const runs = isFinished(survey.photos) ? runsToFix(place, survey.photos) : []
  return runs.reduce(
    (views, { runId }) => views ?? planSkylineViews(survey, runId, leftOutIds),
    null
  )
}

// The sightings that a later sun shot makes in the run of a survey's `matched` photos, whose corrected
// headings their skylines have shown to be short by `turnDeg`. The shot is turned to the way that this run's
// compass would have seen it, so that each sighting still rests on the sun at the shot's own time.
export const skylineSightings = (place, sunShot, matched, { turnDeg, uncertaintyDeg }) =>
  matched.map((photo) => {
    const { capturedAt, headingDeg, runId, north } = asMeasured(photo)
    const compassMissDeg = photo.headingDeg + turnDeg - headingDeg
    // They all tell of the same turn, so each counts for its share.
    const sigmaDeg = uncertaintyDeg * Math.sqrt(matched.length)
    return {
      ...sunShot,
      headingDeg: wrapDeg(trueHeadingDeg(place, sunShot) - compassMissDeg),
      runId,
      north,
      skyline: { capturedAt, headingDeg, sigmaDeg },
    }
  })
