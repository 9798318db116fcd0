// What `npm run accuracy` and `npm run bench` share: finding their parts and printing figures.
import { readdirSync } from 'node:fs'

export { default as mean } from 'lodash/mean.js'
export { median } from '../engine/math/averages.js'

// Prints one measured figure. A missed `atMost` or `atLeast` makes the command fail.
export function printFigure(name, value, { unit = '', digits = 2, atMost, atLeast } = {}) {
  const isMet = !(value > atMost) && !(value < atLeast) && !Number.isNaN(value)
  const bounds = Object.entries({ 'at least': atLeast, 'at most': atMost })
    .filter(([, limit]) => limit !== undefined)
    .map((bound) => bound.join(' '))
  const verdict = bounds.length ? `${isMet ? 'met' : 'MISSED'}: ${bounds.join(', ')}` : ''
  const figure = `${value.toFixed(digits).padStart(10)} ${unit.padEnd(8)}`
  console.log(`  ${name.padEnd(66)}${figure}${verdict}`.trimEnd())
  if (!isMet) process.exitCode = 1
}

// The files of a folder that end in `suffix`, as { name, url }; only those named, if any are.
export function findParts(folderUrl, suffix, names) {
  const parts = readdirSync(folderUrl)
    .filter((file) => file.endsWith(suffix))
    .map((file) => ({ name: file.slice(0, -suffix.length), url: new URL(file, folderUrl) }))
  const unknown = names.find((name) => !parts.some((part) => part.name === name))
  if (unknown) {
    console.error(`No part "${unknown}". Choose from: ${parts.map(({ name }) => name).join(', ')}`)
    process.exit(2)
  }
  return names.length ? parts.filter(({ name }) => names.includes(name)) : parts
}
