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
