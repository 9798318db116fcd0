// The one way from a survey to its sky. The Report, Live Sun, the editor and every export read this.
import { blockerAt } from '../sky/blocker.js'
import { horizonMapper } from '../sky/horizon.js'
import { horizonOn } from '../sky/leaves.js'
import { skyAt } from '../sky/map.js'
import { planExtraShots } from '../sky/plan.js'
import { sunSkySeenShare } from '../sky/sunSky.js'
import { sunInSlot, sunPath } from '../sun/position.js'
import { surveyGaps } from '../survey/gaps.js'
import { isTree } from '../survey/marks.js'
import { dayReport } from './report.js'

// A sky is { place, photos, polygons, marks, horizon, gaps, coverage, withWhatIfs }: the survey as it
// stands, with no what-if. `gaps` is from surveyGaps, coverage() gives { seenShare, shotsLeft }, and
// withWhatIfs(marks) gives the sky as it would be.
export function surveySky({ lat, lon, tzId }, { photos, polygons, marks }) {
  const trees = marks.filter(isTree)
  const horizonWith = horizonMapper(photos, polygons)
  const [place, gaps] = [{ lat, lon, tzId }, surveyGaps(photos)]
  const reviewed = photos.filter((photo) => photo.reviewed)
  let known
  // Slow, so it is left until it is asked for.
  const coverage = () =>
    (known ??= {
      seenShare: sunSkySeenShare(place, reviewed),
      shotsLeft: gaps.isFinished ? planExtraShots(place, photos).length : 0,
    })
  const shared = { place, photos, polygons, gaps, coverage }
  const skyWith = (all) => ({ ...shared, marks: all, horizon: horizonWith(all) })
  return { ...skyWith(trees), withWhatIfs: (whatIfs) => skyWith([...trees, ...whatIfs]) }
}

// A day is { sky, report, horizon, path }, with that date's trees and sunPath's positions.
export const surveyDay = (sky, date) => ({
  sky,
  report: dayReport(sky.place, sky.horizon, date),
  horizon: horizonOn(sky.place, sky.horizon, date),
  path: sunPath(sky.place, date),
})

// What a sun at { azimuthDeg, elevationDeg } would do that day. Adds { state, isEstimate, mark,
// findOutline }: 'sun', 'shade' or 'night', the mark that lies there, and blockerAt's outline.
export function sunlightFrom({ sky, horizon }, sun) {
  const { azimuthDeg, elevationDeg } = sun
  const { seen, blocked, mark } = skyAt(horizon, azimuthDeg, elevationDeg)
  return {
    ...sun,
    state: elevationDeg <= 0 ? 'night' : blocked ? 'shade' : 'sun',
    isEstimate: !seen,
    mark: sky.marks[mark],
    findOutline: () => blockerAt(sky.photos, sky.polygons, azimuthDeg, elevationDeg),
  }
}

// The same at the middle of a slot, where the report's own answer stands.
export const sunlightInSlot = (day, slot) => ({
  ...sunlightFrom(day, sunInSlot(day.path, slot)),
  state: day.report.slots[slot],
  isEstimate: day.report.estimatedSlots[slot],
})
