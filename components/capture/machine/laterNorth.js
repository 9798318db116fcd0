// North for a survey of another day, in two steps. A sun shot, taken anywhere, gives true north. The
// gyroscope carries it to the spot, where two of the survey's own views are taken again and matched.
// Steps resolve to patches of the capture's state, as in sunSteps.js.
import attempt from 'lodash/attempt'
import {
  carriedNorth,
  CodedError,
  gyroMissDeg,
  isLargeTurn,
  laterViews,
  LONGEST_CARRY_S,
  matchRetake,
  skylineSighting,
  viewTarget,
  wrapDeg,
} from '../../../engine/app'
import { withPauses } from '../../../utils/withPauses'
import { pixelsOf, readSunShot } from './sunSteps'

// `visit` is as surveyNorth takes it.
export function laterNorth(visit) {
  const { project, recorder, getSurvey, sunShotChoice } = visit
  let views = null
  let sunShot = null
  let retakes = []
  // Whether the user has already said that the time and place are right.
  let isVouched = false

  function aimAtNextView() {
    const target = viewTarget(views[retakes.length], retakes[0]?.match.turnDeg ?? 0)
    return { question: null, chosen: { target: { ...target, number: retakes.length + 1 } } }
  }

  function carryFrom(shot) {
    sunShot = shot
    recorder.steerByGyroscope(gyroMissDeg(project, shot))
    return aimAtNextView()
  }

  function startAgain() {
    ;[sunShot, retakes] = [null, []]
    return { question: null, chosen: sunShotChoice(), failure: new CodedError('carryLost') }
  }

  async function keep(shot, north) {
    const before = getSurvey()
    // The two views tell of the same turn, so each counts for half.
    const each = { ...north, uncertaintyDeg: north.uncertaintyDeg * Math.SQRT2 }
    const sightings = views.map((photo) => skylineSighting(project, shot.photo, photo, each))
    await recorder.addSightings(shot, sightings)
    return { question: null, chosen: null, before }
  }

  function conclude(closing) {
    const shot = sunShot
    const north = attempt(carriedNorth, project, shot, retakes, closing)
    if (!north) {
      const target = sunShotChoice()?.target
      return target ? { chosen: { target: { ...target, isClosing: true } } } : startAgain()
    }
    retakes = []
    // The latest sun shot carries north into the next try.
    if (north instanceof Error) return { ...carryFrom(closing ?? shot), failure: north }
    sunShot = null
    if (isVouched || !isLargeTurn(views[0], north.turnDeg)) return keep(shot, north)
    const steps = { accept: () => keep(shot, north), refuse: () => ({ chosen: null }) }
    return {
      question: { kind: 'far', shot, sun: shot.photo.sun, turnDeg: north.turnDeg, ...steps },
    }
  }

  function takeSun(shot, wasAsked) {
    isVouched ||= wasAsked
    // The user may have been away while a question stood.
    if (shot.photo.runId !== recorder.runId()) return startAgain()
    return retakes.length === 2 ? conclude(shot) : carryFrom(shot)
  }

  async function matchView(shot) {
    if (!sunShot || shot.t - sunShot.t > LONGEST_CARRY_S) return startAgain()
    const headingDeg = wrapDeg(shot.gyroHeadingDeg + gyroMissDeg(project, sunShot))
    const pixels = await pixelsOf(shot)
    const retake = {
      pixels,
      of: views[retakes.length],
      isCheck: retakes.length > 0,
      photo: { ...shot.photo, headingDeg },
    }
    const match = await withPauses(matchRetake(getSurvey(), retake))
    // A pause while it was being matched has started the steps again.
    if (!sunShot) return {}
    retakes.push({ ...shot, match })
    return retakes.length < 2 ? aimAtNextView() : conclude()
  }

  return {
    readShot: (shot) =>
      shot.photo.direction === 'SUN' ? readSunShot(visit, shot, takeSun) : matchView(shot),
    // The gyroscope loses count in a pause, so the sun must be shot again.
    onNewRun: () => sunShot && startAgain(),
    offer() {
      views = visit.hasGyroscope && laterViews(project, getSurvey())
      return views && sunShotChoice() && { kind: 'nextRun', chosen: sunShotChoice() }
    },
  }
}
