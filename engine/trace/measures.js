// Small measures that the stages share. A colour is { light, blue, red }, as in a picture.

// The city-block distance between two colours, in levels of 255.
export const colourGap = (a, b) =>
  Math.abs(a.light - b.light) + Math.abs(a.blue - b.blue) + Math.abs(a.red - b.red)

// A blend is a mean colour, with the weight of all that went into it.
export const emptyBlend = () => ({ light: 0, blue: 0, red: 0, weight: 0 })

// Adds a colour to a blend, in place.
export function blendIn(blend, { light, blue, red }, weight) {
  blend.weight += weight
  const share = weight / blend.weight
  blend.light += (light - blend.light) * share
  blend.blue += (blue - blend.blue) * share
  blend.red += (red - blend.red) * share
}

// Brings a step or a distance of 0 to about 100 into the range of a feature.
export const softLog = (value) => Math.log(1 + value) - 2

// Both functions take (region, index).
export function weightedMean(regions, weightOf, valueOf) {
  let [sum, weights] = [0, 1e-6]
  regions.forEach((region, index) => {
    const weight = weightOf(region, index)
    sum += weight * valueOf(region, index)
    weights += weight
  })
  return sum / weights
}

// Gives valueOf(index), worked out only the first time that it is asked for.
export function onDemand(valueOf) {
  const known = []
  return (index) => (known[index] ??= valueOf(index))
}
