// The steps from a picture of the sun to a corrected north. Each gives a patch of the capture's state.
import minBy from 'lodash/minBy'
import {
  aimGapDeg,
  CodedError,
  findSun,
  northFromSunPhoto,
  plausibleTurnDeg,
  skylineSighting,
  sunMiss,
  surveySky,
  tappedSun,
  TRACE_SIDE_PX,
} from '../../../engine/app'
import { readPhotoPixels } from '../../../services/pixels'

export const pixelsOf = (shot) => readPhotoPixels(shot, TRACE_SIDE_PX)

// With `isLater`, the survey is from another day, and the picture's skyline ties the two together.
export function sunShotSteps({ project, getSurvey, recorder, isLater }) {
  async function apply(shot, match) {
    const before = getSurvey()
    const matched = minBy(before.photos, (photo) => aimGapDeg(photo, shot.photo))
    const sighting = isLater ? skylineSighting(project, shot.photo, matched, match) : shot.photo
    await recorder.addSightings(shot, [sighting])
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
