// Invented sites at any latitude: houses, fences, trees, and crowns or canopies overhead.
import { directionVector, sunTrack } from '../../engine/app.js'
import { meetsSolid } from '../solids.mjs'

const GROUND_M = -1.4

function randomSolid({ between, pick }) {
  const distanceM = between(6, 25)
  const [x, y] = directionVector(between(0, 360), 0).map((value) => value * distanceM)
  const [wide, deep] = [between(0.1, 0.6) * distanceM, between(0.1, 0.6) * distanceM]
  const box = (lowM, highM) => ({
    shape: 'box',
    min: [x - wide, y - deep, lowM],
    max: [x + wide, y + deep, highM],
  })
  const highM = between(3, 14)
  return pick([
    box(GROUND_M, highM),
    box(GROUND_M, highM / 6),
    { shape: 'ellipsoid', centre: [x, y, GROUND_M], radii: [wide / 2, wide / 2, highM] },
    { shape: 'ellipsoid', centre: [x / 3, y / 3, highM + 3], radii: [4, 4, 2.5], overhead: true },
    { ...box(highM, highM + 0.3), overhead: true },
  ])
}

// A site with `trueSlots` for the 21st of each month, from a ray cast toward the sun.
export function randomSite(chance, lat) {
  const place = { lat, lon: chance.between(-180, 180), tzId: 'UTC' }
  const turnDeg = chance.between(0, 360)
  const solids = Array.from({ length: 6 }, () => randomSolid(chance))
  const symbolAt = ({ azimuthDeg, elevationDeg }) => {
    if (elevationDeg <= 0) return '.'
    const ray = directionVector(azimuthDeg - turnDeg, elevationDeg)
    return solids.some((solid) => meetsSolid(solid, ray)) ? '#' : 'o'
  }
  const trueSlots = {}
  for (let month = 1; month <= 12; month++) {
    const date = `2027-${String(month).padStart(2, '0')}-21`
    trueSlots[date] = sunTrack(place, date).map(symbolAt).join('')
  }
  return { ...place, turnDeg, solids, trueSlots }
}
