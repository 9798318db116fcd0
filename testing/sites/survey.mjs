// Surveys a modelled site as a user would, and scores the result against the truth.
import { dayReport, planExtraShots, RAD_PER_DEG } from '../../engine/app.js'

// A 26 mm lens in a portrait 3:4 photo.
export const USUAL_LENS = { hFovDeg: 53.1, vFovDeg: 67.35 }

const HEADINGS_DEG = { N: 0, E: 90, S: 180, W: 270 }

// The five shots, each anywhere inside the shutter's tolerance, with the hillside in any direction.
export const fiveShots = (chance, lens = USUAL_LENS) =>
  Object.entries({ ...HEADINGS_DEG, HILL: chance.between(0, 360) }).map(([direction, aimDeg]) => ({
    id: direction,
    direction,
    headingDeg: aimDeg + chance.between(-5, 5),
    pitchDeg: chance.between(-5, 5),
    rollDeg: chance.between(-3, 3),
    ...lens,
  }))

// Anywhere within 5° of the target, rolled by up to `maxRollDeg`.
export const looseAim = (chance, maxRollDeg) => (target) => {
  const offDeg = 5 * Math.sqrt(chance.between(0, 1))
  const wayRad = chance.between(0, 2 * Math.PI)
  const narrowing = Math.cos(target.pitchDeg * RAD_PER_DEG)
  return {
    headingDeg: target.headingDeg + (offDeg * Math.sin(wayRad)) / narrowing,
    pitchDeg: target.pitchDeg + offDeg * Math.cos(wayRad),
    rollDeg: chance.between(-maxRollDeg, maxRollDeg),
  }
}

// The photos once the plan is empty. `aim` gives the pose really taken for a target.
export function followPlan(place, firstPhotos, aim) {
  const photos = [...firstPhotos]
  const { hFovDeg, vFovDeg } = photos[0]
  for (let next; ([next] = planExtraShots(place, photos)).length > 0;) {
    if (photos.length > 200) throw new Error('The plan does not end')
    photos.push({
      id: `extra-${photos.length}`,
      direction: 'EXTRA',
      ...aim(next),
      hFovDeg,
      vFovDeg,
    })
  }
  return photos
}

const SYMBOLS = { night: '.', shade: '#', sun: 'o' }

// The minutes in which a report's slots differ from a day's truth, written in those symbols.
export const wrongMinutes = (slots, truth) =>
  10 * slots.filter((state, slot) => SYMBOLS[state] !== truth[slot]).length

// The five shots, then the extra ones of the plan, each anywhere that the shutter allows.
export const looseSurvey = (place, chance, lens) =>
  followPlan(place, fiveShots(chance, lens), looseAim(chance, 20))

// For each date of `trueSlots`, in minutes: { wrong, rangeWidth, outsideRange }.
export const scoreDays = (site, horizon) =>
  Object.entries(site.trueSlots).map(([date, truth]) => {
    const { slots, sunMinutesRange } = dayReport(site, horizon, date)
    const [low, high] = sunMinutesRange
    const trueMinutes = 10 * [...truth].filter((symbol) => symbol === SYMBOLS.sun).length
    return {
      wrong: wrongMinutes(slots, truth),
      rangeWidth: high - low,
      outsideRange: Math.max(0, low - trueMinutes, trueMinutes - high),
    }
  })
