// What a report must say about the survey behind it.
import { missingDirections } from './shots.js'

// Photos that do not say how north was found had a bare compass, which is often this far off.
const BARE_COMPASS = { method: 'compass', uncertaintyDeg: 10 }

const northOf = (north) => ({
  method: north?.method ?? BARE_COMPASS.method,
  uncertaintyDeg: Math.min(180, north?.uncertaintyDeg ?? BARE_COMPASS.uncertaintyDeg),
})
const worse = (a, b) => (b.uncertaintyDeg > a.uncertaintyDeg ? b : a)

// { isFinished, missingShots, unreviewed (photos), north, hasAssumedLens }. `north` is that of the least
// certain photo, or null with none.
export const surveyGaps = (photos) => ({
  isFinished: missingDirections(photos).length === 0 && photos.every(({ reviewed }) => reviewed),
  missingShots: missingDirections(photos).length,
  unreviewed: photos.filter(({ reviewed }) => !reviewed),
  north: photos.length ? photos.map(({ north }) => northOf(north)).reduce(worse) : null,
  hasAssumedLens: photos.some(({ lensSource }) => lensSource === 'assumed'),
})
