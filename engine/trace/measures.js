// Small helpers that the stages share. A colour is { light, blue, red }, as shrink.js describes.

// The city-block distance between two colours, in levels of 255.
export const colourGap = (a, b) =>
  Math.abs(a.light - b.light) + Math.abs(a.blue - b.blue) + Math.abs(a.red - b.red)

// A blend is a weighted mean of colours, with the total weight so far.
export const emptyBlend = () => ({ light: 0, blue: 0, red: 0, weight: 0 })

// Adds a colour to a blend, in place.
export function blendIn(blend, { light, blue, red }, weight) {
  blend.weight += weight
  const share = weight / blend.weight
  blend.light += (light - blend.light) * share
  blend.blue += (blue - blend.blue) * share
  blend.red += (red - blend.red) * share
}

// Scales a value of 0 to about 100 into a feature's range, about -2 to 2.
export const softLog = (value) => Math.log(1 + value) - 2

// The mean of valueOf(region, index), weighted by weightOf(region, index).
export function weightedMean(regions, weightOf, valueOf) {
  let [sum, weights] = [0, 1e-6]
  regions.forEach((region, index) => {
    const weight = weightOf(region, index)
    sum += weight * valueOf(region, index)
    weights += weight
  })
  return sum / weights
}

// The mean of valueOf(region, index) over all the pixels of the regions.
export const meanByArea = (regions, valueOf) => weightedMean(regions, ({ area }) => area, valueOf)

// Returns a cached valueOf(index), which works each value out on first use.
export function onDemand(valueOf) {
  const known = []
  return (index) => (known[index] ??= valueOf(index))
}
