// A small neural network is a list of layers, a layer a list of units, and a unit the weights of
// its inputs followed by its bias.

// A hidden layer's outputs (ReLU). It does four units in each loop, since without a JIT the loop
// itself costs as much as the sums. So the number of units must be a multiple of four.
function layerOutputs(units, inputs) {
  const count = inputs.length
  const outputs = []
  for (let unit = 0; unit < units.length; unit += 4) {
    const first = units[unit]
    const second = units[unit + 1]
    const third = units[unit + 2]
    const fourth = units[unit + 3]
    let a = first[count]
    let b = second[count]
    let c = third[count]
    let d = fourth[count]
    for (let at = 0; at < count; at++) {
      const input = inputs[at]
      if (input === 0) continue
      a += first[at] * input
      b += second[at] * input
      c += third[at] * input
      d += fourth[at] * input
    }
    outputs.push(a > 0 ? a : 0, b > 0 ? b : 0, c > 0 ? c : 0, d > 0 ? d : 0)
  }
  return outputs
}

// The logit that a network gives for a list of features.
export function networkLogit(layers, features) {
  let inputs = features
  for (let depth = 0; depth < layers.length - 1; depth++)
    inputs = layerOutputs(layers[depth], inputs)
  const weights = layers.at(-1)[0]
  let sum = weights[inputs.length]
  for (let at = 0; at < inputs.length; at++) sum += weights[at] * inputs[at]
  return sum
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
