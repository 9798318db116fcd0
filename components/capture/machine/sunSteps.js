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

// Goes on to keep(shot with its sun), once the user has given what `seen` lacks. That is lookForSun's
// answer: a large turn needs their word, and with no sun they must tap it. `kind` names that question.
export function settleSun({ project, recorder }, shot, seen, { keep, kind = 'tap', refuse }) {
  if (seen?.sun) {
    const accept = () => keep(withSun(shot, seen.sun), seen.isLarge)
    return seen.isLarge ? { question: { kind: 'far', shot, ...seen, accept, refuse } } : accept()
  }
  function accept(point) {
    const sun = tappedSun(project, shot.photo, point, seen?.glare)
    if (!sun) throw new CodedError('notTheSun')
    const judged = judgeSun(project, recorder.corrected(shot.photo), sun)
    return settleSun({ project, recorder }, shot, judged, { keep, refuse })
  }
  return { question: { kind, shot, glare: seen?.glare, accept, refuse } }
}

// The same for a sun shot, in which the sun may stand at any bearing.
export async function readSunShot(visit, shot, keep) {
  const { project, recorder } = visit
  const taken = { photo: shot.photo, pixels: await pixelsOf(shot) }
  const seen = lookForSun(project, taken, recorder.corrected(shot.photo), ANY_BEARING_DEG)
  return settleSun(visit, shot, seen, { keep })
}
