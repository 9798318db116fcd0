// From a picture of the sun to a sighting. Each step resolves to a patch of the capture's state, which
// may hold a `question` for the user: { kind, shot, accept(point?), refuse?, sun?, glare?, turnDeg? }.
import {
  ANY_BEARING_DEG,
  CodedError,
  judgeSun,
  lookForSun,
  tappedSun,
  TRACE_SIDE_PX,
} from '../../../engine/app'
import { readPhotoPixels } from '../../../services/pixels'

export const pixelsOf = (shot) => readPhotoPixels(shot, TRACE_SIDE_PX)

export const withSun = (shot, sun) => ({ ...shot, photo: { ...shot.photo, sun } })

// Goes on to onSun(shot with its sun, the turn if it was asked about), once the user has given what `seen`
// lacks. That is lookForSun's answer: with no sun they must tap it, and a large turn needs their word,
// unless isVouched(turn). `tapKind` and `farKind` name those two questions.
export function settleSun(visit, shot, seen, steps) {
  const { project, recorder } = visit
  const { onSun, refuse, isVouched, tapKind = 'tap', farKind = 'far' } = steps
  if (seen?.sun) {
    const sighted = withSun(shot, seen.sun)
    if (!seen.isLarge || isVouched?.(seen.turnDeg)) return onSun(sighted)
    const accept = () => onSun(sighted, seen.turnDeg)
    return { question: { kind: farKind, shot, ...seen, accept, refuse } }
  }
  // A tap only places the ring, since a slip of the finger would turn north.
  const questionAt = (sun) => ({
    question: {
      kind: tapKind,
      shot,
      glare: seen?.glare,
      sun,
      refuse,
      accept: (point) => answer(point, sun),
    },
  })
  function answer(point, ringed) {
    if (!point)
      return settleSun(
        visit,
        shot,
        judgeSun(project, recorder.corrected(shot.photo), ringed),
        steps
      )
    const sun = tappedSun(project, shot.photo, point, seen?.glare)
    return { ...questionAt(sun), failure: sun ? null : new CodedError('notTheSun') }
  }
  return questionAt(null)
}

// The same for a sun shot, in which the sun may stand at any bearing.
export async function readSunShot(visit, shot, steps) {
  const { project, recorder } = visit
  const taken = { photo: shot.photo, pixels: await pixelsOf(shot) }
  const seen = lookForSun(project, taken, recorder.corrected(shot.photo), ANY_BEARING_DEG)
  return settleSun(visit, shot, seen, steps)
}
