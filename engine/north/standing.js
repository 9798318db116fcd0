// How well a survey's north is known. Each photo counts for the part of the sun's path that it shows.
import { isInPicture, pinholeCamera, RAD_PER_DEG, vectorToPoint } from '../geometry/index.js'
import { declinationCircle, TROPIC_DEG } from '../sun/position.js'
import { FIXED_DEG, isSighted, northOf } from '../survey/gaps.js'

// The sun's declination in the middle of six equal parts of the year.
const DECLINATIONS_DEG = [-75, -45, -15, 15, 45, 75].map(
  (deg) => TROPIC_DEG * Math.sin(deg * RAD_PER_DEG)
)
const PLACES_A_DAY = 48
// Photos that show less of the sun's path than this are not worth the user's trouble.
const LEAST_SHARE = 0.02

const sumOver = (items, valueOf) => items.reduce((sum, item) => sum + valueOf(item), 0)

// [{ photo, share }], where the shares add up to 1. Photos that overlap split what they both show.
function sunPathShares(lat, photos) {
  const cameras = photos.map(pinholeCamera)
  // Should none show any, they count alike.
  const counts = photos.map(() => 1e-9)
  const suns = DECLINATIONS_DEG.flatMap((deg) => declinationCircle(lat, deg, PLACES_A_DAY))
  for (const sun of suns.filter(([, , up]) => up > 0)) {
    const showing = [...cameras.keys()].filter((at) => isInPicture(vectorToPoint(cameras[at], sun)))
    for (const at of showing) counts[at] += 1 / showing.length
  }
  const total = sumOver(counts, Number)
  return photos.map((photo, at) => ({ photo, share: counts[at] / total }))
}

// { method, uncertaintyDeg, count, share } of some of those. The method is that of the least sure.
function northOfPart(part) {
  const share = sumOver(part, (each) => each.share)
  const norths = part.map(({ photo, share: own }) => ({ ...northOf(photo), weight: own / share }))
  const variance = sumOver(norths, ({ uncertaintyDeg, weight }) => weight * uncertaintyDeg ** 2)
  const [{ method }] = norths.sort((a, b) => b.uncertaintyDeg - a.uncertaintyDeg)
  return { method, uncertaintyDeg: Math.sqrt(variance), count: part.length, share }
}

// { method, uncertaintyDeg, count, share } of one or more photos. If only some have a sighted north,
// `rest` has the same of the others.
export function northSummary({ lat }, photos) {
  const all = sunPathShares(lat, photos)
  const rest = all.filter(({ photo }) => !isSighted(photo))
  const isMixed = rest.length > 0 && rest.length < all.length
  return { ...northOfPart(all), rest: isMixed ? northOfPart(rest) : null }
}

export const isNorthFixed = (photo) =>
  isSighted(photo) && northOf(photo).uncertaintyDeg <= FIXED_DEG

// The runs that a sighting would still help, as [{ runId, photos }], the most useful first. `photos` are
// those of the run that show the sun's path.
export function runsToFix({ lat }, photos) {
  const fixedIds = photos.filter(isNorthFixed).map(({ runId }) => runId)
  const open = sunPathShares(lat, photos).filter(
    ({ photo }) => !fixedIds.includes(photo.runId) && northOf(photo).uncertaintyDeg > FIXED_DEG
  )
  const runOf = (runId) => {
    const own = open.filter(({ photo }) => photo.runId === runId)
    const showing = own.filter(({ share }) => share >= LEAST_SHARE).map(({ photo }) => photo)
    return { runId, photos: showing, share: sumOver(own, ({ share }) => share) }
  }
  return [...new Set(open.map(({ photo }) => photo.runId))]
    .map(runOf)
    .filter((run) => run.photos.length > 0)
    .sort((a, b) => b.share - a.share)
}
