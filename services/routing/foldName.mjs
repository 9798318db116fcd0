import deburr from 'lodash/deburr.js'

// Lower-case words with no accents, each after one space.
export const foldName = (text) =>
  ` ${deburr(text.normalize('NFD')).toLowerCase()}`
    .replace(/['‘’]/g, '')
    .replace(/[\s.,()/-]+/g, ' ')
    .trimEnd()
