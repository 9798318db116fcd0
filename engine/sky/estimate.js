// What to assume about the sky that no photo shows. A column is one of gatherEvidence's.
import { groundReachDeg, lowestOpenDeg, TOUCH_DEG } from './spans.js'

// Near a photo's side, an outline that stops a pixel short of the edge reads degrees too low. So a
// height is trusted only with this much open sky above it.
const CLEAR_ABOVE_DEG = 8

// The unseen spans above an outline that reaches the top of its photo. Each ends where another
// photo takes over.
export function spansAboveFrames({ shown, blocked, ceilingsDeg }) {
  const spans = []
  shown.forEach(({ toDeg: edgeDeg }, at) => {
    const reachesEdge = ({ fromDeg, toDeg }) => fromDeg <= edgeDeg && toDeg >= edgeDeg - TOUCH_DEG
    if (!ceilingsDeg.includes(edgeDeg) || !blocked.some(reachesEdge)) return
    spans.push({ fromDeg: edgeDeg, toDeg: shown[at + 1]?.fromDeg ?? 90 })
  })
  return spans
}

// Whether a column's height is a real skyline that its neighbours may copy. Near the side of a
// tilted photo, a column can leave the frame halfway up a wall, and its height is then too low.
export function showsSkyline({ shown, blocked, ceilingsDeg }) {
  if (shown[0]?.fromDeg !== 0) return false
  const { toDeg } = shown[0]
  if (toDeg === 90 || ceilingsDeg.includes(toDeg)) return true
  return toDeg - groundReachDeg(blocked) >= CLEAR_ABOVE_DEG
}

// The height at the nearest of `degrees`, [{ isCovered, ownDeg }], that is covered, or 0 if none
// is. Of two that are equally near it takes the higher, so that an estimate errs toward shade.
export function nearestCoveredDeg(degrees, degree) {
  const heightAt = (at) => (degrees[at % 360].isCovered ? degrees[at % 360].ownDeg : -1)
  for (let step = 1; step <= 180; step++) {
    const heightDeg = Math.max(heightAt(degree + 360 - step), heightAt(degree + step))
    if (heightDeg >= 0) return heightDeg
  }
  return 0
}

// The most that a degree may copy from a neighbour: the elevation at which one of the five shots,
// such as a steep hillside, shows open sky in all of the degree's columns.
export const borrowingLimitDeg = (columns) =>
  Math.max(...columns.map(({ shownByMain, blocked }) => lowestOpenDeg(shownByMain, blocked)))

// The span that a copied height blocks in a column. It also stops at an extra shot's open sky.
export const borrowedSpan = ({ shownByExtras, blocked }, borrowedDeg) => ({
  fromDeg: 0,
  toDeg: Math.min(borrowedDeg, lowestOpenDeg(shownByExtras, blocked)),
})
