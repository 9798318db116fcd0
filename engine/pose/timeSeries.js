// The index of the record nearest to a time, among records in order of `t`.
export function nearestIndex(records, t) {
  let [low, high] = [0, records.length - 1]
  while (high - low > 1) {
    const middle = (low + high) >> 1
    if (records[middle].t < t) low = middle
    else high = middle
  }
  return t - records[low].t <= records[high].t - t ? low : high
}

// A function of time that runs straight between knots { t, offsetDeg }, and on past the last.
export function straightBetween(knots) {
  if (knots.length === 1) return () => knots[0].offsetDeg
  // Times mostly come in order, so the search starts where the last one ended.
  let next = 1
  return (t) => {
    while (knots[next].t < t && next < knots.length - 1) next++
    while (knots[next - 1].t > t && next > 1) next--
    const from = knots[next - 1]
    const to = knots[next]
    return from.offsetDeg + ((t - from.t) / (to.t - from.t || 1)) * (to.offsetDeg - from.offsetDeg)
  }
}
