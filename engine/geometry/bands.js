// Joins slots and columns into a few shapes, so that a picture needs few draw calls.

// Neighbouring bands overlap a little, which hides the seam between them.
const HALF_COLUMN = 0.55

// The streaks of consecutive values that pass a test, as [[first, end]], where `end` is past the
// last.
export function streaksWhere(values, isWanted) {
  const streaks = []
  let first = -1
  for (let at = 0; at <= values.length; at++) {
    if (at < values.length && isWanted(values[at])) {
      if (first < 0) first = at
    } else if (first >= 0) {
      streaks.push([first, at])
      first = -1
    }
  }
  return streaks
}

const overlaps = (a, b) => a[0] < b[1] && b[0] < a[1]
const meetsOne = (span, others) => others.filter((other) => overlaps(span, other)).length === 1

function outlineOf({ first, spans }, toPoint) {
  const side = (edge) => [
    toPoint(first - HALF_COLUMN, spans[0][edge]),
    ...spans.map((span, at) => toPoint(first + at, span[edge])),
    toPoint(first + spans.length - 1 + HALF_COLUMN, spans[spans.length - 1][edge]),
  ]
  return [...side(1), ...side(0).reverse()]
}

// Joins spans that touch from one column to the next into shapes. Each column is a list of [low,
// high], and each shape a list of the points that toPoint(column, value) gives.
export function bandShapes(columns, toPoint) {
  const bands = []
  let growing = []
  columns.forEach((spans, column) => {
    const before = growing
    const lastSpans = columns[column - 1] ?? []
    growing = spans.map((span) => {
      const at = lastSpans.findIndex((last) => overlaps(last, span))
      // Where a band forks or two join, new ones begin.
      const goesOn = at >= 0 && meetsOne(span, lastSpans) && meetsOne(lastSpans[at], spans)
      if (!goesOn) bands.push({ first: column, spans: [] })
      const band = goesOn ? before[at] : bands[bands.length - 1]
      band.spans.push(span)
      return band
    })
  })
  return bands.map((band) => outlineOf(band, toPoint))
}

// The parts of one column of skyRuns that pass a test, as [[fromDeg, toDeg]].
export const skySpans = (segments, isWanted) =>
  streaksWhere(segments, isWanted).map(([first, end]) => [
    segments[first].fromDeg,
    segments[end - 1].toDeg,
  ])
