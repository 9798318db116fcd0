// Cross-validation by place. Each fold's networks never saw its places, and score them.
import { existsSync, readFileSync } from 'node:fs'
import { parseNetwork } from '../../engine/trace/network.js'
import { mayTrain } from './photographs.mjs'

export const FOLD_COUNT = 3
export const TRAINING_DIR = new URL('../../.training/', import.meta.url)
export const foldFile = (fold) => new URL(`fold-${fold}.json`, TRAINING_DIR)

// Places whose names differ only in a number, such as two views of one street, share a fold.
const familyOf = (name) => name.replace(/_\d+$/, '')

// The fold that leaves a place out, or -1 if no networks learn from it.
export const foldOf = (name, names) =>
  [...new Set(names.filter(mayTrain).map(familyOf))].sort().indexOf(familyOf(name)) % FOLD_COUNT

// Whether the last training's folds are at hand.
export const hasFolds = () => existsSync(foldFile(0))

// The networks that never saw a place, or undefined for the shipped ones.
export function unseenNetworks(name, names) {
  const fold = foldOf(name, names)
  if (fold < 0 || !hasFolds()) return undefined
  return JSON.parse(readFileSync(foldFile(fold), 'utf8')).map(parseNetwork)
}
