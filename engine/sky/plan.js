import { angleBetweenDeg, directionVector, turnDeg } from '../geometry/index.js'
import { chooseAims } from './cover.js'
import { footprintOf } from './footprint.js'
import { shotsOf } from './photos.js'
import { CELL_DEG, unseenSunSky } from './sunSky.js'

// Where pitches do equally well, the first wins: one that shows the horizon and much above it.
// Past 60°, phones start to store the picture sideways.
const PITCHES_DEG = [25, 20, 30, 10, 35, 40, 45, 50, 55, 60, 0]
const HEADINGS_DEG = Array.from({ length: 60 }, (_, step) => step * 6)
const SHUTTER_LOCK_DEG = 5
// The aiming error allowed for. The lock's full 5° would cost more shots than replanning after a
// miss.
const AIM_MARGIN_DEG = 3
// An aim this near an existing photo is never asked for, so the plan ends however the user aims.
const TRIED_WITHIN_DEG = 7.5
// 26 mm in a portrait 3:4 photo, until there is a photo to go by.
const USUAL_LENS = { hFovDeg: 53, vFovDeg: 67.3 }

function untriedTier(shots, lens, pitchDeg) {
  const nearby = shots.filter(({ photo }) => Math.abs(photo.pitchDeg - pitchDeg) < TRIED_WITHIN_DEG)
  const isUntried = (headingDeg) =>
    nearby.every(
      ({ camera }) =>
        angleBetweenDeg(camera.forward, directionVector(headingDeg, pitchDeg)) >= TRIED_WITHIN_DEG
    )
  return {
    pitchDeg,
    footprint: footprintOf(lens, pitchDeg, AIM_MARGIN_DEG),
    columns: HEADINGS_DEG.filter(isUntried).map((headingDeg) => headingDeg / CELL_DEG),
  }
}

// The targets as one sweep, in either direction, with the least turning from the heading `fromDeg`.
function inTurningOrder(targets, fromDeg) {
  const clockwise = [...targets].sort((a, b) => a.headingDeg - b.headingDeg)
  const sweeps = clockwise
    .map((_, first) => [...clockwise.slice(first), ...clockwise.slice(0, first)])
    .flatMap((sweep) => [sweep, [...sweep].reverse()])
  const turnTo = ({ headingDeg }, at, sweep) =>
    Math.abs(turnDeg(sweep[at - 1]?.headingDeg ?? fromDeg, headingDeg))
  const turningsDeg = sweeps.map((sweep) => sweep.map(turnTo).reduce((sum, deg) => sum + deg))
  return sweeps[turningsDeg.indexOf(Math.min(...turningsDeg))] ?? []
}

// [{ headingDeg, pitchDeg }], next shot first; empty once the sun's sky is covered. The last photo
// gives the lens and the way that the user is facing.
export function planExtraShots(place, photos) {
  const shots = shotsOf(photos)
  const { rows } = unseenSunSky(place, shots)
  const last = photos[photos.length - 1]
  const lens = last ?? USUAL_LENS
  const tiers = PITCHES_DEG.map((pitchDeg) => untriedTier(shots, lens, pitchDeg))
  // Ignore sky that only a perfect aim reaches, or a narrow lens would keep circling the zenith.
  const reachDeg = Math.max(...PITCHES_DEG) - SHUTTER_LOCK_DEG + lens.vFovDeg / 2
  const reachableRows = rows.slice(0, Math.floor(reachDeg / CELL_DEG))
  const targets = chooseAims(reachableRows, tiers).map(({ column, pitchDeg }) => ({
    headingDeg: column * CELL_DEG,
    pitchDeg,
  }))
  return inTurningOrder(targets, last?.headingDeg ?? 0)
}
