// A what-if's sizes as the user gives them, from the ground, and as the engine takes them, from the lens.
import { parseLength } from '../../engine/app'

const LARGEST_M = { heightM: 1000, newHeightM: 1000, floorM: 1000, distanceM: 5000, widthM: 5000 }
// Cut to below the lens, a thing hides no sky.
const NOTHING_M = 0.001

export const SIZES_OF_KIND = {
  remove: [],
  resize: ['heightM', 'newHeightM', 'floorM'],
  building: ['distanceM', 'widthM', 'heightM', 'floorM'],
}
const isHeight = (name) => name === 'heightM' || name === 'newHeightM'

// A mark's sizes as text for its fields.
export function sizeTexts(mark, { lensHeightM }, formats) {
  const lensM = (lensHeightM ?? 0) + (mark.floorM ?? 0)
  const textOf = (name) =>
    mark[name] ? formats.exactLength(mark[name] + (isHeight(name) ? lensM : 0)) : ''
  return Object.fromEntries(SIZES_OF_KIND[mark.kind].map((name) => [name, textOf(name)]))
}

// { fields, errors }: the mark's sizes, or null and the key of a message for each field at fault.
export function readSizes(kind, texts, { lensHeightM }, units) {
  const read = (name) =>
    parseLength(texts[name].replace(/\s/g, ' '), units === 'metric' ? 'm' : 'ft')
  const sizes = Object.fromEntries(SIZES_OF_KIND[kind].map((name) => [name, read(name)]))
  if (texts.floorM?.trim() === '') sizes.floorM = 0
  const lensM = (lensHeightM ?? 0) + sizes.floorM
  const errors = {}
  for (const [name, sizeM] of Object.entries(sizes)) {
    if (sizeM === null || (sizeM === 0 && name !== 'floorM')) errors[name] = 'notSize'
    else if (sizeM > LARGEST_M[name]) errors[name] = 'tooLarge'
    else if (name === 'heightM' && sizeM <= lensM) errors[name] = 'belowLens'
    else if (isHeight(name)) sizes[name] = Math.max(NOTHING_M, sizeM - lensM)
  }
  // Seen square on, a box's depth hides nothing.
  const fields = kind === 'building' ? { ...sizes, depthM: sizes.widthM } : sizes
  return { fields: Object.keys(errors).length ? null : fields, errors }
}

export const largestM = (name) => LARGEST_M[name]
