// Scores each kind of mark on a modelled site, against a ray cast of the site as the mark leaves it.
import {
  buildHorizon,
  dayReport,
  directionVector,
  pinholeCamera,
  pointToVector,
  sunTrack,
  usualLeafMonths,
  vectorDirection,
} from '../../engine/app.js'
import { isInMonths } from '../../engine/time/calendar.js'
import { meetsSolid } from '../solids.mjs'
import { exactOutlines } from './outlines.mjs'
import { looseSurvey, wrongMinutes } from './survey.mjs'

const DATES = Array.from({ length: 12 }, (_, at) => `2027-${String(at + 1).padStart(2, '0')}-21`)

const middleOf = ({ centre, min, max }) => centre ?? min.map((low, axis) => (low + max[axis]) / 2)

// What a careful user would circle: the solid's silhouette, as a very wide lens would show it.
function ringRound(solid, turnDeg) {
  const { azimuthDeg, elevationDeg } = vectorDirection(middleOf(solid))
  const view = {
    id: 'ring',
    headingDeg: azimuthDeg + turnDeg,
    pitchDeg: elevationDeg,
    hFovDeg: 170,
    vFovDeg: 170,
  }
  const [{ points }] = exactOutlines({ solids: [solid], turnDeg }, view)
  return points.map((point) => vectorDirection(pointToVector(pinholeCamera(view), point)))
}

function stretched(solid, ratio) {
  const taller = ([x, y, z]) => [x, y, z * ratio]
  const { shape, min, max, centre, radii } = solid
  return shape === 'box'
    ? { ...solid, min: taller(min), max: taller(max) }
    : { ...solid, centre: taller(centre), radii: taller(radii) }
}

// For each kind of mark, [{ wrongMinutes, changedMinutes }] a day: how far the marked survey is from
// the changed site, and how far that is from the site as it was. A ring tells nothing of what stands
// behind the thing in it, so only solids that hide no other from the sun are marked.
export function markedSite(site, chance) {
  const { solids, turnDeg, lat } = site
  const tracks = DATES.map((date) => sunTrack(site, date))
  const hits = (solid, sun, facingDeg = turnDeg) =>
    meetsSolid(solid, directionVector(sun.azimuthDeg - facingDeg, sun.elevationDeg))
  const cast = (isShaded) =>
    tracks.map((track, day) =>
      track.map((sun) => (sun.elevationDeg <= 0 ? '.' : isShaded(sun, DATES[day]) ? '#' : 'o'))
    )
  const anyHits = (some, sun) => some.some((solid) => hits(solid, sun))
  const before = cast((sun) => anyHits(solids, sun))
  const photos = looseSurvey(site, chance)
  const polygonsOf = (some) =>
    photos.flatMap((photo) => exactOutlines({ solids: some, turnDeg }, photo))

  function score(mark, isShaded, surveyed = solids) {
    const horizon = buildHorizon(photos, polygonsOf(surveyed), [mark])
    const truth = cast(isShaded)
    const meanOf = (count) =>
      DATES.reduce((sum, date, day) => sum + count(date, day), 0) / DATES.length
    return {
      wrongMinutes: meanOf((date, day) =>
        wrongMinutes(dayReport(site, horizon, date).slots, truth[day])
      ),
      changedMinutes: meanOf(
        (_, day) => 10 * truth[day].filter((state, slot) => state !== before[day][slot]).length
      ),
    }
  }

  const risen = tracks.flat().filter(({ elevationDeg }) => elevationDeg > 0)
  const scores = { remove: [], resize: [], deciduous: [], deciduousSurveyedBare: [], building: [] }
  for (const solid of solids) {
    const others = solids.filter((other) => other !== solid)
    const hidden = risen.filter((sun) => hits(solid, sun))
    if (
      hidden.length === 0 ||
      hidden.filter((sun) => anyHits(others, sun)).length > 0.05 * hidden.length
    )
      continue
    const ring = ringRound(solid, turnDeg)
    scores.remove.push(score({ kind: 'remove', ring }, (sun) => anyHits(others, sun)))
    for (const ratio of solid.overhead ? [] : [0.5, 1.6]) {
      const mark = { kind: 'resize', ring, heightM: 5, newHeightM: 5 * ratio }
      scores.resize.push(score(mark, (sun) => anyHits([...others, stretched(solid, ratio)], sun)))
    }
    const inSeason = (sun, date) =>
      anyHits(isInMonths(date, usualLeafMonths(lat)) ? solids : others, sun)
    scores.deciduous.push(score({ kind: 'deciduous', ring }, inSeason))
    scores.deciduousSurveyedBare.push(
      score({ kind: 'deciduous', ring, wasBare: true }, inSeason, others)
    )
  }
  const size = {
    distanceM: chance.between(5, 15),
    widthM: chance.between(4, 14),
    depthM: 8,
    heightM: chance.between(3, 12),
  }
  const bearingDeg = (lat < 0 ? 0 : 180) + chance.between(-70, 70)
  const box = {
    shape: 'box',
    min: [-size.widthM / 2, size.distanceM, -1],
    max: [size.widthM / 2, size.distanceM + size.depthM, size.heightM],
  }
  scores.building.push(
    score(
      { kind: 'building', bearingDeg, ...size },
      (sun) => anyHits(solids, sun) || hits(box, sun, bearingDeg)
    )
  )
  return scores
}
