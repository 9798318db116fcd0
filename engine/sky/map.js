// The map of the sky is 1,440 columns, clockwise from north. A column is a linked list of segments from
// the zenith down: { fromDeg, fromHeight, state, mark?, below }. A segment leaves out its lower edge, as
// the spec's "at or below" asks. `fromHeight` is the sine of the sun's true elevation when it is
// seen at that edge, and `mark` is the index of the mark that made the segment what it is.
import { checkNumber, CodedError } from '../errors.js'
import { wrapDeg } from '../geometry/index.js'
import { sunHeightAt } from '../sun/refraction.js'
import { columnGrid } from './meridians.js'
import { readAbove, spanReader } from './spans.js'

export const COLUMNS_PER_DEG = 4
export const MAP_GRID = columnGrid(360 * COLUMNS_PER_DEG)

// The flags of a segment's state. Without SEEN, it is an estimate.
export const BLOCKED = 1
export const SEEN = 2

// The state of each column's last segment, which lies beneath the horizon. Its `fromHeight` is
// below any sine, so a search down the column always stops there.
export const NIGHT = 4
const BENEATH_HORIZON = { fromDeg: -90, fromHeight: -2, state: NIGHT, below: null }

const GROUND_HEIGHT = sunHeightAt(0)

// The index of the column that holds an azimuth.
export const columnAt = (azimuthDeg) => Math.floor(wrapDeg(azimuthDeg) * COLUMNS_PER_DEG)

// For each column, its azimuth rounded to a whole degree, as the spec indexes heights.
export const DEGREE_OF_COLUMN = Array.from(
  { length: MAP_GRID.count },
  (_, column) => Math.round((column + 0.5) / COLUMNS_PER_DEG) % 360
)

function segmentAbove(below, fromDeg, state) {
  return { fromDeg, fromHeight: fromDeg > 0 ? sunHeightAt(fromDeg) : GROUND_HEIGHT, state, below }
}

// A column as a list from the ground up: [{ fromDeg, toDeg, state, mark }].
export function listSegments(column) {
  const segments = []
  let toDeg = 90
  for (let segment = column; segment.below; segment = segment.below) {
    segments.push({ fromDeg: segment.fromDeg, toDeg, state: segment.state, mark: segment.mark })
    toDeg = segment.fromDeg
  }
  return segments.reverse()
}

// The reverse of listSegments: a column from such a list.
export const linkSegments = (segments) =>
  segments.reduce(
    (below, { fromDeg, state, mark }) =>
      state === below.state && mark === below.mark
        ? below
        : { ...segmentAbove(below, fromDeg, state), mark },
    BENEATH_HORIZON
  )

// One column's segments, from the spans that photos show, that outlines block, and that are
// estimated to be blocked.
export function columnSegments(shownSpans, blockedSpans, guessedSpans) {
  const shown = spanReader(shownSpans)
  const blocked = spanReader(blockedSpans)
  const guessed = spanReader(guessedSpans)
  let segment = BENEATH_HORIZON
  for (let fromDeg = 0; fromDeg < 90;) {
    readAbove(shown, fromDeg)
    readAbove(blocked, fromDeg)
    readAbove(guessed, fromDeg)
    const isSeen = shown.isInside && (blocked.isInside || !guessed.isInside)
    const state = (isSeen ? SEEN : 0) | (blocked.isInside || guessed.isInside ? BLOCKED : 0)
    if (segment.state !== state) segment = segmentAbove(segment, fromDeg, state)
    fromDeg = Math.min(shown.untilDeg, blocked.untilDeg, guessed.untilDeg)
  }
  return segment
}

// A horizon's 360 heights in degrees. Throws 'invalidHorizon' if it has none.
export function heightsOf(horizon) {
  if (horizon?.elevDeg?.length !== 360) {
    throw new CodedError(
      'invalidHorizon',
      'A horizon must come from buildHorizon, or hold 360 elevDeg'
    )
  }
  return Array.from(horizon.elevDeg, (heightDeg, degree) => {
    checkNumber('invalidHorizon', `elevDeg[${degree}]`, heightDeg, 0, 90)
    return heightDeg
  })
}

// A horizon that is only the spec's profile, such as a stored one or another instrument's.
function columnsOfProfile(horizon) {
  const segmentsByDegree = heightsOf(horizon).map((toDeg, degree) => {
    const shown = horizon.estimated?.[degree] ? [] : [{ fromDeg: 0, toDeg: 90 }]
    return columnSegments(shown, [{ fromDeg: 0, toDeg }], [])
  })
  return DEGREE_OF_COLUMN.map((degree) => segmentsByDegree[degree])
}

// A horizon's columns, made from its heights if it has none.
export const columnsOf = (horizon) =>
  horizon?.columns?.length === MAP_GRID.count ? horizon.columns : columnsOfProfile(horizon)

// The horizon with its `columns`, so that a bare { elevDeg } is mapped once and not at each
// reading.
export function withColumns(horizon) {
  const columns = columnsOf(horizon)
  return columns === horizon.columns ? horizon : { ...horizon, columns }
}

// Throws 'invalidAngle' unless both are degrees of a direction.
export function checkDirection(azimuthDeg, elevationDeg) {
  checkNumber('invalidAngle', 'Azimuth', azimuthDeg)
  checkNumber('invalidAngle', 'Elevation', elevationDeg, -90, 90)
}

// The sky at one azimuth from 0 to 90°, for drawing: [{ fromDeg, toDeg, seen, blocked, mark? }].
export function skyRuns(horizon, azimuthDeg) {
  checkDirection(azimuthDeg, 0)
  const segments = listSegments(columnsOf(horizon)[columnAt(azimuthDeg)])
  return segments.map(({ fromDeg, toDeg, state, mark }) => {
    const segment = { fromDeg, toDeg, seen: (state & SEEN) > 0, blocked: (state & BLOCKED) > 0 }
    return mark === undefined ? segment : { ...segment, mark }
  })
}

// The SEEN and BLOCKED flags of a direction above the horizon. Made for hot loops: it checks
// nothing.
export function stateAt(columns, azimuthDeg, elevationDeg) {
  let segment = columns[Math.floor((azimuthDeg + 720) * COLUMNS_PER_DEG) % MAP_GRID.count]
  while (elevationDeg <= segment.fromDeg && segment.below.below) segment = segment.below
  return segment.state
}

// { seen, blocked, mark? } in one direction. Where `seen` is false, `blocked` is an estimate.
export function skyAt(horizon, azimuthDeg, elevationDeg) {
  checkDirection(azimuthDeg, elevationDeg)
  if (elevationDeg <= 0) return { seen: true, blocked: true }
  const { fromDeg, toDeg, ...sky } = skyRuns(horizon, azimuthDeg).find(
    (segment) => elevationDeg <= segment.toDeg
  )
  return sky
}
