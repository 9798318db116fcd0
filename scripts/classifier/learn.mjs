// Fits a network of the tracer's kind to examples { features, target }, with Adam.
import { sigmoid } from '../../engine/trace/network.js'

const BATCH = 64
const TOP_RATE = 0.004
const WEIGHT_DECAY = 0.03

function newLayer(inputCount, unitCount, chance) {
  const table = (fill = () => 0) =>
    Array.from({ length: unitCount }, () => Float64Array.from({ length: inputCount + 1 }, fill))
  return {
    weights: table(() => chance.spread(1 / Math.sqrt(inputCount))),
    slopes: table(),
    momenta: table(),
    variances: table(),
    // The last input is always 1, for the bias.
    inputs: new Float64Array(inputCount + 1).fill(1),
    errors: new Float64Array(unitCount),
  }
}

function forward(layers) {
  for (let depth = 0; ; depth++) {
    const { weights, inputs } = layers[depth]
    for (let unit = 0; unit < weights.length; unit++) {
      const row = weights[unit]
      let sum = 0
      for (let input = 0; input < row.length; input++) sum += row[input] * inputs[input]
      if (depth === layers.length - 1) return sum
      layers[depth + 1].inputs[unit] = sum > 0 ? sum : 0
    }
  }
}

function backward(layers, error) {
  layers.at(-1).errors[0] = error
  for (let depth = layers.length - 1; depth >= 0; depth--) {
    const { weights, slopes, inputs, errors } = layers[depth]
    const below = depth > 0 ? layers[depth - 1].errors.fill(0) : []
    for (let unit = 0; unit < weights.length; unit++) {
      const [unitError, row] = [errors[unit], slopes[unit]]
      if (unitError === 0) continue
      for (let input = 0; input < row.length; input++) row[input] += unitError * inputs[input]
      for (let input = 0; input < below.length; input++) {
        if (inputs[input] > 0) below[input] += unitError * weights[unit][input]
      }
    }
  }
}

function descend({ weights, slopes, momenta, variances }, rate) {
  weights.forEach((row, unit) => {
    const [slope, momentum, variance] = [slopes[unit], momenta[unit], variances[unit]]
    for (let input = 0; input < row.length; input++) {
      momentum[input] += 0.1 * (slope[input] - momentum[input])
      variance[input] += 0.01 * (slope[input] * slope[input] - variance[input])
      const step = momentum[input] / (Math.sqrt(variance[input]) + 1e-4)
      row[input] -= rate * (step + WEIGHT_DECAY * row[input])
    }
    slope.fill(0)
  })
}

// Returns the network as text, for parseNetwork. `hidden` lists the hidden layers' sizes, and
// `jitter` is the noise added to every feature, so that the network relies on none too much.
export function learnNetwork(examples, { hidden, batches, jitter }, chance) {
  const sizes = [examples[0].features.length, ...hidden, 1]
  const layers = sizes.slice(1).map((count, depth) => newLayer(sizes[depth], count, chance))
  const shakes = Float64Array.from({ length: 1 << 16 }, () => chance.spread(jitter))
  const { inputs } = layers[0]
  for (let batch = 0; batch < batches; batch++) {
    for (let count = 0; count < BATCH; count++) {
      const { features, target } = chance.pick(examples)
      const shake = Math.floor(chance.between(0, shakes.length - features.length))
      for (let feature = 0; feature < features.length; feature++)
        inputs[feature] = features[feature] + shakes[shake + feature]
      backward(layers, sigmoid(forward(layers)) - target)
    }
    for (const layer of layers) descend(layer, TOP_RATE * (1 - batch / batches))
  }
  const unitText = (row) => Array.from(row, (weight) => Math.round(weight * 100)).join(' ')
  return layers.map(({ weights }) => weights.map(unitText).join('\n')).join('\n\n')
}
