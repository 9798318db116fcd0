// A small neural network is a list of layers, a layer a list of units, and a unit the weights of
// its inputs followed by its bias.

// The logit that a network gives for a list of features.
export function runNetwork(layers, features) {
  let inputs = features
  for (let depth = 0; ; depth++) {
    const units = layers[depth]
    const count = inputs.length
    const outputs = []
    for (let unit = 0; unit < units.length; unit++) {
      const weights = units[unit]
      let sum = weights[count]
      for (let input = 0; input < count; input++) sum += weights[input] * inputs[input]
      if (depth === layers.length - 1) return sum
      outputs.push(sum > 0 ? sum : 0)
    }
    inputs = outputs
  }
}

// From a logit to a probability, and back.
export const sigmoid = (logit) => 1 / (1 + Math.exp(-logit))

export const toLogit = (probability) => Math.log((probability + 1e-4) / (1 - probability + 1e-4))

// Reads a network from text: a unit a line, in hundredths, with an empty line between layers.
export const parseNetwork = (text) =>
  text
    .trim()
    .split('\n\n')
    .map((layer) => layer.split('\n').map((unit) => unit.split(' ').map((weight) => weight / 100)))
