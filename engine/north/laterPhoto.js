// North for a survey made under cloud. A later photo from the spot shows the sun, and so has a true
// heading; its skyline is slid along the survey's until the two agree.
import { wrapDeg } from '../geometry/index.js'
import { meanOf, median } from '../math/averages.js'
import { buildHorizon } from '../sky/horizon.js'
import { BLOCKED, COLUMNS_PER_DEG, columnsOf, listSegments, MAP_GRID, SEEN } from '../sky/map.js'
import { traceSkyline } from '../trace/trace.js'
import { findSun, sunMiss } from './sighting.js'
import { asMeasured } from './views.js'

const REACH_DEG = 25
// Heights that differ by more than this are of different things, and count little more.
const SAME_HEIGHT_DEG = 0.6
// The best match must be this much better than any that lies this far from it.
const RIVAL_DEG = 3
const LEAST_LEAD = 0.2
const LEAST_WIDTH_DEG = 25

// The degrees of a column between two heights that pass a test of state.
const degreesWhere = (column, { fromDeg, toDeg }, isWanted) =>
  listSegments(column)
    .filter(({ state }) => isWanted(state))
    .reduce(
      (sum, segment) =>
        sum + Math.max(0, Math.min(toDeg, segment.toDeg) - Math.max(fromDeg, segment.fromDeg)),
      0
    )

// For each column, how much of a band of heights is blocked, or NaN unless nearly all of it was seen.
const profileOf = (columns, band) =>
  columns.map((column) =>
    degreesWhere(column, band, (state) => !(state & SEEN)) > 0.5
      ? NaN
      : degreesWhere(column, band, (state) => state & BLOCKED)
  )

// A Cauchy loss, after taking out the error of tilt that the two may differ by.
function mismatch(shot, survey, shift) {
  const gapsDeg = shot
    .map(
      ({ column, heightDeg }) =>
        heightDeg - survey[(column - shift + MAP_GRID.count) % MAP_GRID.count]
    )
    .filter(Number.isFinite)
  if (gapsDeg.length < LEAST_WIDTH_DEG * COLUMNS_PER_DEG) return Infinity
  const tiltDeg = median(gapsDeg)
  return meanOf(gapsDeg, (gapDeg) => Math.log(1 + ((gapDeg - tiltDeg) / SAME_HEIGHT_DEG) ** 2))
}

// { turnDeg, uncertaintyDeg }: the degrees to add to the survey's headings, or null where the shot
// cannot tell. Its photo may bring its own `sun`.
export function northFromSunPhoto(place, horizon, { photo, pixels }) {
  const surveyed = columnsOf(horizon)
  const sun = photo.sun ?? findSun(place, { photo, pixels }, 2 * REACH_DEG)
  if (!sun) return null
  const headingDeg = wrapDeg(photo.headingDeg + sunMiss(place, { ...photo, sun }).turnDeg)
  const view = { ...photo, id: 'sun', direction: 'EXTRA', reviewed: true, headingDeg }
  const reachDeg = 0.38 * view.vFovDeg
  const band = { fromDeg: Math.max(0, view.pitchDeg - reachDeg), toDeg: view.pitchDeg + reachDeg }
  const shot = profileOf(buildHorizon([view], traceSkyline(pixels, view)).columns, band)
    .map((heightDeg, column) => ({ heightDeg, column }))
    .filter(({ heightDeg }) => heightDeg >= 0)
  const survey = profileOf(surveyed, band)
  const matches = Array.from({ length: 2 * REACH_DEG * COLUMNS_PER_DEG + 1 }, (_, step) => {
    const shift = step - REACH_DEG * COLUMNS_PER_DEG
    return { turnDeg: shift / COLUMNS_PER_DEG, loss: mismatch(shot, survey, shift) }
  }).sort((a, b) => a.loss - b.loss)
  const [best] = matches
  const rival = matches.find(({ turnDeg }) => Math.abs(turnDeg - best.turnDeg) >= RIVAL_DEG)
  const lead = rival.loss - best.loss
  if (!(lead >= LEAST_LEAD && Math.abs(best.turnDeg) < REACH_DEG - 1)) return null
  return { turnDeg: best.turnDeg, uncertaintyDeg: Math.hypot(sun.sigmaDeg, 0.4, 0.15 / lead) }
}

// The sighting that a later sun shot makes in the run of a survey's photo `matched`, whose corrected
// heading its skyline has shown to be short by `turnDeg`. The shot is turned to the way that this run's
// compass would have seen it, so that the sighting still rests on the sun at the shot's own time.
export function skylineSighting(place, sunShot, matched, { turnDeg, uncertaintyDeg }) {
  const { capturedAt, headingDeg, runId, north } = asMeasured(matched)
  const compassMissDeg = matched.headingDeg + turnDeg - headingDeg
  return {
    ...sunShot,
    headingDeg: wrapDeg(sunShot.headingDeg + sunMiss(place, sunShot).turnDeg - compassMissDeg),
    runId,
    north,
    skyline: { capturedAt, headingDeg, sigmaDeg: uncertaintyDeg },
  }
}
