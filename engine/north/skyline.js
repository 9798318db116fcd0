// North for a survey made under cloud, from later shots whose headings are true.
// A shot is { photo, pixels }. A survey is { photos, polygons, marks }, with corrected views.
import { checkList, checkNumber, CodedError } from '../errors.js'
import { RAD_PER_DEG, turnDeg } from '../geometry/index.js'
import { buildHorizon } from '../sky/horizon.js'
import { shotsOf } from '../sky/photos.js'
import { between, finish } from '../trace/steps.js'
import { traceInSteps } from '../trace/trace.js'
import { greyGrid, pointsOf } from './skylineGrid.js'
import { matchPoints } from './skylineMatch.js'

// In reference/field, no wrong match of traced outlines led by 5, and few by 2. A check may be
// that weak, since it must also agree with the first view. The limit on the deviation refuses gentle
// slopes, on which a tilt looks like a turn.
const ALONE = { leastLead: 6, mostSigmaDeg: 0.9 }
const CHECK = { leastLead: 2, mostSigmaDeg: 1.2 }
// Standard deviations: of north from the sun, and of one photo's north about the mean of its run.
const HEADING_SIGMA_DEG = 0.5
const DRIFT_DEG = 0.5
// Drift and tracing seldom part two views by more than this.
const AGREEMENT_DEG = 2.2
// The most that a moved lens may hide. Among ray-cast fences, this kept answers within 3°.
const MOST_HIDDEN_DEG = 2.5

function* matchShot(grid, shot, demands) {
  shotsOf([shot?.photo])
  // On an extra shot an outline blocks only what it encloses, and is not rounded to whole degrees.
  const view = { ...shot.photo, direction: 'EXTRA', reviewed: true }
  const { outlines } = yield* between(0, 0.6, traceInSteps(shot.pixels, view))
  const points = pointsOf(greyGrid(buildHorizon([view], outlines)), view)
  return yield* between(0.6, 1, matchPoints(grid, points, demands))
}

function headingSigmaOf(options) {
  const headingSigmaDeg = options?.headingSigmaDeg ?? HEADING_SIGMA_DEG
  checkNumber('invalidAngle', 'headingSigmaDeg', headingSigmaDeg, 0, 180)
  return headingSigmaDeg
}

// { turnDeg, uncertaintyDeg }: the degrees to add to the survey's headings, and their standard deviation.
// Null if the shot cannot tell. `options.headingSigmaDeg` is the deviation of the shot's own heading.
export function northFromSkyline(horizon, shot, options) {
  const headingSigmaDeg = headingSigmaOf(options)
  const match = finish(matchShot(greyGrid(horizon), shot, ALONE))
  const uncertaintyDeg = Math.hypot(match?.sigmaDeg, headingSigmaDeg, DRIFT_DEG)
  return match && { turnDeg: match.turnDeg, uncertaintyDeg }
}

// A generator: yields progress, and returns a match for northFromRetakes, or throws 'skylineUnlike'.
// The retake is a shot with `of`, the survey's photo that it repeats. The second has `isCheck` too.
export function* matchRetake({ photos, polygons, marks = [] }, { of, isCheck, ...shot }) {
  shotsOf([of, shot.photo])
  // As if bare, a tree takes its whole ring, so that leaves may have come or gone anywhere in it.
  const trees = marks
    .filter(({ kind }) => kind === 'deciduous')
    .map(({ kind, ring }) => ({ kind, ring, wasBare: true }))
  const gridOf = (some) => {
    const isTheirs = ({ photoId }) => some.some(({ id }) => id === photoId)
    return greyGrid(buildHorizon(some, polygons.filter(isTheirs), trees))
  }
  const run = gridOf(photos.filter(({ runId }) => runId === of.runId))
  yield 0
  // Where photos overlap, blocked wins and thickens every branch. So the photo itself comes first.
  const grid = gridOf([of]).map((grey, at) => (Number.isNaN(grey) ? run[at] : grey))
  yield 0
  // The user lines it up with the old photo, so the search is centred there, however large the turn.
  const linedUp = { ...shot, photo: { ...shot.photo, headingDeg: of.headingDeg } }
  const match = yield* matchShot(grid, linedUp, isCheck ? CHECK : ALONE)
  if (!match) throw new CodedError('skylineUnlike', 'The skyline does not match the survey’s')
  return { ...match, turnDeg: match.turnDeg + turnDeg(of.headingDeg, shot.photo.headingDeg) }
}

// { turnDeg, uncertaintyDeg } to add to the headings of the run that both matches are of, or throws
// 'viewsDisagree'. `options` are northFromSkyline's.
export function northFromRetakes([first, check], options) {
  checkList('invalidPose', 'Matches', [first, check])
  const gapDeg = Math.abs(check.turnDeg - first.turnDeg)
  // A moved lens shifts opposite views opposite ways. To shift two others alike, it must near one and
  // leave the other, and their sizes then differ by at least 2 tan(apart / 2) times the shift.
  // Heights differ too, which tells where a single corner shows no size.
  const apartRad = Math.abs(turnDeg(first.bearingDeg, check.bearingDeg)) * RAD_PER_DEG
  const change = (part) => Math.abs(first.lens[part] - check.lens[part])
  const doubtDeg = Math.hypot(first.lens.sigmaDeg, check.lens.sigmaDeg)
  const sizesDeg = change('sizeDeg') + change('liftDeg') + doubtDeg
  // The two are averaged, which halves what either could hide.
  const hiddenDeg = (gapDeg + sizesDeg / Math.tan(apartRad / 2)) / 2
  if (!(gapDeg <= AGREEMENT_DEG && hiddenDeg <= MOST_HIDDEN_DEG))
    throw new CodedError('viewsDisagree', 'The two views do not show one turn from one spot')
  const ownDeg = Math.hypot(first.sigmaDeg, check.sigmaDeg, DRIFT_DEG, DRIFT_DEG) / 2
  return {
    turnDeg: (first.turnDeg + check.turnDeg) / 2,
    // What may be hidden is a bound, and so about three deviations.
    uncertaintyDeg: Math.hypot(ownDeg, headingSigmaOf(options), hiddenDeg / 3),
  }
}
