// A span is { fromDeg, toDeg }: a stretch of one meridian. Lists of them are sorted and apart.

// How far an outline may fall short of the ground, its neighbour or its photo's edge and still
// count as reaching it. It is the width of the sun's disc, and about 1% of a photo.
export const TOUCH_DEG = 0.5

// Any spans as a sorted list in which none overlap.
export function mergeSpans(spans) {
  if (spans.length < 2) return spans
  const merged = []
  let last = null
  for (const { fromDeg, toDeg } of [...spans].sort((a, b) => a.fromDeg - b.fromDeg)) {
    if (last && fromDeg <= last.toDeg) last.toDeg = Math.max(last.toDeg, toDeg)
    else merged.push((last = { fromDeg, toDeg }))
  }
  return merged
}

// How high the spans reach unbroken from the ground.
export function groundReachDeg(spans) {
  let reachDeg = 0
  for (let at = 0; at < spans.length && spans[at].fromDeg <= reachDeg + TOUCH_DEG; at++) {
    reachDeg = spans[at].toDeg
  }
  return reachDeg
}

// The lowest elevation that is shown and not blocked, or 90.
export function lowestOpenDeg(shown, blocked) {
  for (const { fromDeg, toDeg } of shown) {
    const cover = blocked.find((span) => span.fromDeg <= fromDeg + 1e-9 && span.toDeg > fromDeg)
    if (!cover) return fromDeg
    if (cover.toDeg < toDeg - 1e-9) return cover.toDeg
  }
  return 90
}

// A cursor that moves up a list of spans. `isInside` stays true or false up to the elevation
// `untilDeg`.
export const spanReader = (spans) => ({ spans, at: 0, isInside: false, untilDeg: 0 })

// Moves a reader up to an elevation.
export function readAbove(reader, elevationDeg) {
  const { spans } = reader
  while (reader.at < spans.length && spans[reader.at].toDeg <= elevationDeg) reader.at++
  const span = spans[reader.at]
  reader.isInside = span !== undefined && span.fromDeg <= elevationDeg
  reader.untilDeg = reader.isInside ? span.toDeg : (span?.fromDeg ?? 90)
}
