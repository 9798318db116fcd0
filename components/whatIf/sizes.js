// A what-if's sizes as the user types them. Heights count from the ground.
import { lensAboveGroundM, parseLength } from '../../engine/app'

export const LARGEST_M = {
  heightM: 1000,
  newHeightM: 1000,
  floorM: 1000,
  distanceM: 5000,
  widthM: 5000,
}

export const SIZES_OF_KIND = {
  remove: [],
  resize: ['heightM', 'newHeightM', 'floorM'],
  building: ['distanceM', 'widthM', 'heightM', 'floorM'],
}

// A mark's sizes as text for its fields.
export function sizeTexts(mark, formats) {
  const textOf = (name) => (mark[name] ? formats.exactLength(mark[name]) : '')
  return Object.fromEntries(SIZES_OF_KIND[mark.kind].map((name) => [name, textOf(name)]))
}

// { fields, errors }: the mark's sizes, or null and the key of a message for each field at fault.
export function readSizes(kind, texts, project, units) {
  const read = (name) =>
    parseLength(texts[name].replace(/\s/g, ' '), units === 'metric' ? 'm' : 'ft')
  const sizes = Object.fromEntries(SIZES_OF_KIND[kind].map((name) => [name, read(name)]))
  if (texts.floorM?.trim() === '') sizes.floorM = 0
  const lensM = lensAboveGroundM(project, sizes)
  const errors = {}
  for (const [name, sizeM] of Object.entries(sizes)) {
    if (sizeM === null || (sizeM === 0 && name !== 'floorM')) errors[name] = 'notSize'
    else if (sizeM > LARGEST_M[name]) errors[name] = 'tooLarge'
    else if (name === 'heightM' && sizeM <= lensM) errors[name] = 'belowLens'
  }
  // Seen square on, a box's depth hides nothing.
  const fields = kind === 'building' ? { ...sizes, depthM: sizes.widthM } : sizes
  return { fields: Object.keys(errors).length ? null : fields, errors }
}
