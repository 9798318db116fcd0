// North for a survey of another day. A sun shot, taken anywhere, gives true north. The gyroscope carries
// it to the spot, where two of the survey's own views are taken again, and back to the sun.
// Steps resolve to patches of the capture's state, as in sunSteps.js.
import attempt from 'lodash/attempt'
import {
  carriedNorth,
  CodedError,
  gyroTurnDeg,
  isLargeTurn,
  isSameTurn,
  laterViews,
  LONGEST_CARRY_S,
  matchRetake,
  skylineSightings,
  viewTarget,
  wrapDeg,
} from '../../../engine/app'
import { withPauses } from '../../../utils/withPauses'
import { pixelsOf, readSunShot } from './sunSteps'

// `visit` is as surveyNorth takes it.
export function laterNorth(visit) {
  const { project, recorder, getSurvey, sunShotChoice } = visit
  let views = null
  let opening = null
  let retakes = []
  // How far the sun was from today's compass, once the user has said that the time and place are right.
  let vouchedDeg = null
  // The photo of each retake that did not match.
  const unlikeIds = []

  const isCarried = ({ t, photo }) =>
    opening && t - opening.t <= LONGEST_CARRY_S && photo.runId === recorder.runId()

  function forgetShots() {
    opening = null
    retakes = []
  }

  function startAgain() {
    forgetShots()
    return { question: null, chosen: sunShotChoice(), failure: new CodedError('carryLost') }
  }

  function aimAtNext() {
    if (retakes.length === views.length) {
      const target = sunShotChoice()?.target
      return target ? { chosen: { target: { ...target, isClosing: true } } } : startAgain()
    }
    const target = viewTarget(views[retakes.length], retakes[0]?.match.turnDeg ?? 0)
    return { question: null, chosen: { target: { ...target, number: retakes.length + 1 } } }
  }

  function carryFrom(shot) {
    opening = shot
    retakes = []
    recorder.steerByGyroscope(gyroTurnDeg(project, shot))
    return aimAtNext()
  }

  async function saveNorth(shot, north) {
    const before = getSurvey()
    await recorder.addSightings(shot, skylineSightings(project, shot.photo, views, north))
    forgetShots()
    return { question: null, chosen: null, before }
  }

  function conclude(shot) {
    const north = attempt(carriedNorth, project, opening, retakes, shot)
    if (north instanceof Error) {
      // A bare compass errs in its own way in each direction, so the lens may not be to blame.
      const failure = views[0].north?.method === 'compass' ? new CodedError('compassVaried') : north
      return { ...carryFrom(shot), failure }
    }
    const accept = () => saveNorth(shot, north)
    if (vouchedDeg !== null || !isLargeTurn(views[0], north.turnDeg)) return accept()
    forgetShots()
    const steps = { accept, refuse: () => ({ chosen: null }) }
    return {
      question: { kind: 'far', shot, sun: shot.photo.sun, turnDeg: north.turnDeg, ...steps },
    }
  }

  function takeSun(shot, askedDeg) {
    vouchedDeg = askedDeg ?? vouchedDeg
    if (retakes.length === 2) return isCarried(shot) ? conclude(shot) : startAgain()
    // The user may have been away while a question stood.
    return shot.photo.runId === recorder.runId() ? carryFrom(shot) : startAgain()
  }

  // A view that fails twice has probably changed, so others are planned if there are any.
  function afterMismatch(failure) {
    if (failure.code !== 'skylineUnlike') throw failure
    const { id } = views[retakes.length]
    const others = unlikeIds.includes(id) && laterViews(project, getSurvey(), unlikeIds)
    unlikeIds.push(id)
    if (!others) throw failure
    views = others
    return { ...carryFrom(opening), failure: new CodedError('viewChanged') }
  }

  async function matchView(shot) {
    if (!isCarried(shot)) return startAgain()
    const headingDeg = wrapDeg(shot.gyroHeadingDeg + gyroTurnDeg(project, opening))
    const pixels = await pixelsOf(shot)
    const retake = {
      pixels,
      of: views[retakes.length],
      isCheck: retakes.length > 0,
      photo: { ...shot.photo, headingDeg },
    }
    const match = await withPauses(matchRetake(getSurvey(), retake)).catch((failure) => failure)
    if (!isCarried(shot)) return startAgain()
    if (match instanceof Error) return afterMismatch(match)
    retakes.push({ ...shot, match })
    return aimAtNext()
  }

  const sunSteps = {
    onSun: takeSun,
    farKind: 'farToday',
    isVouched: (byDeg) => vouchedDeg !== null && isSameTurn(byDeg, vouchedDeg),
  }
  return {
    readShot: (shot) =>
      shot.photo.direction === 'SUN' ? readSunShot(visit, shot, sunSteps) : matchView(shot),
    // The gyroscope loses count in a pause, so the sun must be shot again.
    onNewRun: () => opening && startAgain(),
    offer() {
      views = visit.hasGyroscope && laterViews(project, getSurvey())
      return views && sunShotChoice() && { kind: 'nextRun', chosen: sunShotChoice() }
    },
  }
}
