export function median(values) {
  const sorted = Float64Array.from(values).sort()
  return (sorted[(sorted.length - 1) >> 1] + sorted[sorted.length >> 1]) / 2
}

// The value at which half of the total weight has been passed.
export function weightedMedian(values, weights) {
  const order = values.map((_, index) => index).sort((a, b) => values[a] - values[b])
  let remaining = weights.reduce((sum, weight) => sum + weight) / 2
  return values[order.find((index) => (remaining -= weights[index]) <= 0)]
}

// The mean of measure(item).
export function meanOf(items, measure) {
  let sum = 0
  for (let index = 0; index < items.length; index++) sum += measure(items[index])
  return sum / items.length
}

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

// The dot product of the first `count` numbers of two lists.
export function sumOfProducts(a, b, count = a.length) {
  let sum = 0
  for (let index = 0; index < count; index++) sum += a[index] * b[index]
  return sum
}

// Factors a covariance matrix, given as its lower rows plus `extra` on the diagonal (Cholesky).
// Returns a function that solves it for any vector.
export function covarianceSolver(rows, extra) {
  const lower = []
  rows.forEach((row, i) => {
    const line = (lower[i] = [])
    for (let j = 0; j < i; j++) line[j] = (row[j] - sumOfProducts(line, lower[j], j)) / lower[j][j]
    line[i] = Math.sqrt(row[i] + extra[i] - sumOfProducts(line, line, i))
  })
  return (values) => {
    const solved = []
    lower.forEach((line, i) => (solved[i] = (values[i] - sumOfProducts(line, solved, i)) / line[i]))
    for (let i = lower.length - 1; i >= 0; i--) {
      solved[i] /= lower[i][i]
      for (let j = 0; j < i; j++) solved[j] -= lower[i][j] * solved[i]
    }
    return solved
  }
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
