// North on a later day, from the skyline: at real places, and among near fences with a moved lens.
// SEEDS=5,6 surveys the real places with other errors.
import groupBy from 'lodash/groupBy.js'
import meanBy from 'lodash/meanBy.js'
import {
  buildHorizon,
  correctedViews,
  skylineSightings,
  sunPosition,
  directionVector,
  northFromSunPhoto,
  planExtraShots,
  traceSkyline,
  turnDeg,
} from '../../engine/app.js'
import { WALK_SIGMA_DEG } from '../../engine/north/carried.js'
import { matchRetake, northFromRetakes, northFromSkyline } from '../../engine/north/skyline.js'
import { bestSkylineShot, planSkylineViews } from '../../engine/north/skylineViews.js'
import { finish } from '../../engine/trace/steps.js'
import { seededChance } from '../../testing/scenes/chance.mjs'
import {
  cloudySurvey,
  randomYard,
  retakeOf,
  skylineOf,
  withCrowns,
} from '../../testing/sites/yards.mjs'
import { printFigure } from '../figures.mjs'
import { inThreads } from '../inThreads.mjs'
import { openField } from './field.mjs'

const SEEDS = (process.env.SEEDS ?? '1,2').split(',').map(Number)
const SIZES = { full: Infinity, 'five-photo': 5 }
const SUN_OFFSETS_DEG = [-18, 5, 18]
const STEPS_M = [0, 0.03, 0.1, 0.3, 1]
const YARDS = 32

// The planned two views, taken by `retake(photo)`: the answer, or null if there is no plan or a refusal.
function fromTwoViews(survey, retake) {
  const views = planSkylineViews(survey, 'run')
  const match = (of, at) => finish(matchRetake(survey, { ...retake(of), of, isCheck: at > 0 }))
  try {
    return (
      views && { views, ...northFromRetakes(views.map(match), { headingSigmaDeg: WALK_SIGMA_DEG }) }
    )
  } catch (error) {
    if (['skylineUnlike', 'viewsDisagree'].includes(error.code)) return null
    throw error
  }
}

// An answer of two views as the app stores it, and then turns the photos by it: their mean turn.
function asApplied({ lat, lon }, photos, found) {
  if (!found) return null
  const place = { lat, lon }
  // Any sun will do, since the retakes' headings are already true.
  const noonMs = Date.parse('2027-03-20T12:00Z') - lon * 240_000
  const { azimuthDeg: headingDeg, elevationDeg: pitchDeg } = sunPosition(noonMs, lat, lon)
  const sun = { x: 0.5, y: 0.5, sigmaDeg: 0.3 }
  const sunShot = {
    ...photos[0],
    headingDeg,
    pitchDeg,
    rollDeg: 0,
    sun,
    capturedAt: new Date(noonMs).toJSON(),
  }
  const sightings = skylineSightings(place, sunShot, found.views, found)
  const turned = correctedViews({ project: place, photos, sightings })
  return {
    ...found,
    turnDeg: meanBy(turned, ({ measured, headingDeg: toDeg }) =>
      turnDeg(measured.headingDeg, toDeg)
    ),
  }
}

// Each trial is { kind, size, seed, missDeg, uncertaintyDeg }, with a miss of NaN for no answer.
export async function tryPlace({ referenceDir, name, seed, index }) {
  const { open, phone } = await openField(referenceDir)
  const scene = open(name)
  const chance = seededChance(1000 * seed + index)
  const shots = phone.surveyScene(scene, planExtraShots, seed)
  const traces = shots.map(({ pixels, photo }) => traceSkyline(pixels, photo))
  const [headingErrorDeg, tiltErrorDeg] = [chance.normal(0.5), chance.normal(0.5)]
  function shoot(headingDeg, pitchDeg) {
    const aim = { headingDeg, pitchDeg, rollDeg: chance.between(-3, 3) }
    const truth = { headingDeg: headingDeg + headingErrorDeg, pitchDeg: pitchDeg + tiltErrorDeg }
    const pose = { ...shots[0].truePose, ...truth, rollDeg: aim.rollDeg + chance.normal(0.5) }
    return { photo: { ...shots[0].photo, ...aim }, pixels: phone.takePhoto(scene, pose, seed) }
  }
  const retakes = {}
  function retake(of) {
    const { headingDeg, pitchDeg } = shots.find(({ photo }) => photo === of).truePose
    return (retakes[of.id] ??= shoot(
      headingDeg + chance.pick([-2, 2]),
      pitchDeg + chance.pick([-2, 2])
    ))
  }
  const others = [
    shoot(chance.pick([45, 135, 225, 315]), chance.between(0, 30)),
    shoot(chance.between(0, 360), chance.between(0, 60)),
  ]
  // The sun to the left, in the middle and to the right, by a compass that is well out.
  const sunShots = (scene.sun ? SUN_OFFSETS_DEG : []).map((offDeg) => {
    const { azimuthDeg, elevationDeg } = scene.sun
    const { photo, pixels } = shoot(azimuthDeg + offDeg, Math.max(0, elevationDeg - 22))
    const headingDeg = photo.headingDeg + chance.normal(6)
    return { photo: { ...photo, headingDeg, capturedAt: scene.takenAt }, pixels }
  })
  return Object.entries(SIZES).flatMap(([size, count]) => {
    const own = shots.slice(0, count)
    const [photos, polygons] = [own.map(({ photo }) => photo), traces.slice(0, count).flat()]
    const trueDeg = meanBy(own, ({ photo, truePose }) =>
      turnDeg(photo.headingDeg, truePose.headingDeg)
    )
    const horizon = buildHorizon(photos, polygons)
    const best = bestSkylineShot(photos, polygons)
    const trial = (kind, found) => ({
      kind,
      size,
      seed,
      ...found,
      missDeg: Math.abs(found?.turnDeg - trueDeg),
    })
    return [
      trial('one', best && northFromSkyline(horizon, retake(best))),
      trial('two', asApplied(scene, photos, fromTwoViews({ photos, polygons }, retake))),
      ...others.map((shot) => trial('any', northFromSkyline(horizon, shot))),
      ...sunShots.map((shot) => trial('sun', northFromSunPhoto(scene, horizon, shot))),
    ]
  })
}

// Each trial is { name, missDeg }.
export function tryYard(seed) {
  const chance = seededChance(seed)
  const isBalcony = seed % 2 === 0
  const walls = randomYard(chance, { isBalcony })
  const trueDeg = chance.normal(4)
  const bare = skylineOf(walls)
  const inLeaf = withCrowns(
    bare,
    [0, 90, 180, 270].map((deg) => deg + chance.between(-30, 30))
  )
  const [winter, summer] = [bare, inLeaf].map((skyline) => cloudySurvey(skyline, trueDeg, chance))
  function trial(name, survey, skyline) {
    const found = fromTwoViews(survey, (of) => retakeOf(skyline, of, trueDeg, chance))
    return { name, missDeg: Math.abs(found?.turnDeg - trueDeg) }
  }
  const moves = STEPS_M.map((stepM) => {
    const way = directionVector(chance.between(0, 360), chance.between(-30, 30))
    const lensM = way.map((part) => part * stepM)
    const name = `${isBalcony ? 'balconies' : 'yards'}, with the lens moved ${100 * stepM} cm`
    return trial(name, winter, skylineOf(walls, lensM))
  })
  return [
    ...moves,
    trial('either, where unmarked crowns have come', winter, inLeaf),
    trial('either, where they have gone', summer, bare),
  ]
}

const isAnswered = ({ missDeg }) => !Number.isNaN(missDeg)
const percent = (name, trials, counts, limits) =>
  printFigure(name, 100 * meanBy(trials, (trial) => Number(counts(trial))), {
    unit: '%',
    digits: 0,
    ...limits,
  })

function printWorst(trials) {
  const missesDeg = trials.filter(isAnswered).map(({ missDeg }) => missDeg)
  printFigure(`The worst of ${missesDeg.length} answers`, Math.max(...missesDeg), {
    unit: '°',
    atMost: 3,
  })
}

export default async function checkLaterNorth(referenceDir) {
  const { names } = await openField(referenceDir)
  const inputs = SEEDS.flatMap((seed) =>
    names.map((name, index) => ({ referenceDir, name, seed, index }))
  )
  const trials = (await inThreads(import.meta.url, 'tryPlace', inputs)).flat()
  for (const size of Object.keys(SIZES)) {
    const ofKind = (kind) => trials.filter((trial) => trial.kind === kind && trial.size === size)
    for (const [kind, views] of Object.entries({ one: 'the best view', two: 'two views' }))
      for (const seed of SEEDS)
        percent(
          `Places fixed to 1.5° by ${views}, ${size} survey, seed ${seed}`,
          ofKind(kind).filter((trial) => trial.seed === seed),
          ({ missDeg }) => missDeg <= 1.5,
          size === 'full' ? { atLeast: 90 } : {}
        )
    percent('  shots at a gap or anywhere that are answered', ofKind('any'), isAnswered)
    percent('  single photos of the sun and the skyline that are', ofKind('sun'), isAnswered)
  }
  printWorst(trials)
  const spread = meanBy(
    trials.filter(isAnswered),
    (trial) => (trial.missDeg / trial.uncertaintyDeg) ** 2
  )
  printFigure('Their error over their uncertainty, as a root mean square', Math.sqrt(spread), {
    unit: 'times',
    atMost: 1.2,
  })

  const seeds = Array.from({ length: YARDS }, (_, at) => 100 * SEEDS[0] + at)
  const moves = (await inThreads(import.meta.url, 'tryYard', seeds)).flat()
  for (const [name, some] of Object.entries(groupBy(moves, 'name')))
    percent(`Answers at ${name}`, some, isAnswered)
  printWorst(moves)
}
