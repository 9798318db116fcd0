// The steps from a picture of the sun to a corrected north. Each gives a patch of the capture's state.
import {
  CodedError,
  findSun,
  northFromSunPhoto,
  plausibleTurnDeg,
  sunMiss,
  surveySky,
  tappedSun,
  TRACE_SIDE_PX,
  turnSurvey,
} from '../../../engine/app'
import { readPhotoPixels } from '../../../services/pixels'

export const pixelsOf = (shot) => readPhotoPixels(shot, TRACE_SIDE_PX)

// With `isLater`, the survey is from another day, and the picture's skyline ties the two together.
export function sunShotSteps({ project, getSurvey, recorder, actions, isLater }) {
  async function apply(shot, match) {
    const before = getSurvey()
    const { headingDeg } = shot.photo
    if (isLater)
      await actions.updatePhotos(project.id, (photos) => turnSurvey(photos, match, headingDeg))
    else await recorder.addSunShot(shot)
    return { question: null, chosen: null, before }
  }

  async function followSun(taken, sun) {
    const shot = { ...taken, photo: { ...taken.photo, sun } }
    const { photo } = shot
    const match = isLater
      ? northFromSunPhoto(project, surveySky(project, getSurvey()).horizon, {
          photo,
          pixels: await pixelsOf(shot),
        })
      : sunMiss(project, photo)
    if (!match) throw new CodedError('skylineTooLevel')
    if (Math.abs(match.turnDeg) <= plausibleTurnDeg(photo)) return apply(shot, match)
    return {
      question: { kind: 'far', shot, turnDeg: match.turnDeg, accept: () => apply(shot, match) },
    }
  }

  function followTap(shot, point) {
    const sun = tappedSun(project, shot.photo, point)
    if (!sun) throw new CodedError('notTheSun')
    return followSun(shot, sun)
  }

  return async (shot) => {
    const sun = findSun(project, { photo: shot.photo, pixels: await pixelsOf(shot) }, 180)
    return sun
      ? followSun(shot, sun)
      : { question: { kind: 'tap', shot, accept: (point) => followTap(shot, point) } }
  }
}
