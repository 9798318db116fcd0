// North during a survey: from the sun in its photos, or from a sun shot beside the spot.
// Steps resolve to patches of the capture's state, as in sunSteps.js.
import {
  isNorthFixed,
  isSameTurn,
  lookForSun,
  mayShowSun,
  outlinedPhotos,
  retakeTarget,
  runsToFix,
  sightingOf,
} from '../../../engine/app'
import { pixelsOf, readSunShot, settleSun } from './sunSteps'

// `visit` is { project, recorder, hasGyroscope, getSurvey(), sunShotChoice() }.
export function surveyNorth(visit) {
  const { project, recorder, getSurvey, sunShotChoice } = visit
  // Glares wait until the photos are taken, since a later one may show the sun plainly.
  let glares = []
  // The turn that the user has refused in each run, so that the same sun in its next photo is left too.
  const refusedDeg = new Map()
  const openRuns = () => runsToFix(project, getSurvey().photos)
  // With no gyroscope, a sighting may fix no photo, and a second would do no better.
  function isOpen(runId) {
    const { project: stored, sightings } = getSurvey()
    const isSpent =
      stored.isNorthCorrected !== false && sightings.some((each) => each.runId === runId)
    return openRuns().some((run) => run.runId === runId) && (visit.hasGyroscope || !isSpent)
  }

  async function saveSighting(shot) {
    const before = getSurvey()
    await recorder.addSightings(shot, [sightingOf(shot.photo, shot.photo.sun)])
    return { question: null, last: 'north', before }
  }

  return {
    // Stores a photo with the sun that it shows, and resolves to { id, question }.
    async storePhoto(shot, replacesId) {
      const { photo } = shot
      const seen =
        mayShowSun(project, photo) &&
        lookForSun(project, { photo, pixels: await pixelsOf(shot) }, recorder.corrected(photo))
      const isRefused = isSameTurn(seen?.turnDeg, refusedDeg.get(photo.runId))
      const id = await recorder.store(shot, replacesId, !seen?.isLarge && !isRefused && seen?.sun)
      const stored = { ...shot, photo: { ...photo, id } }
      // While north is undone, Redo is all that is needed.
      if (seen?.glare && getSurvey().project.isNorthCorrected !== false)
        glares.push({ shot: stored, seen })
      if (!seen?.isLarge || isRefused) return { id, question: null }
      const refuse = () => void refusedDeg.set(photo.runId, seen.turnDeg)
      return { id, ...settleSun(visit, stored, seen, { onSun: saveSighting, refuse }) }
    },

    readShot: (shot) =>
      readSunShot(visit, shot, {
        onSun: async (sighted) => ({ ...(await saveSighting(sighted)), chosen: null }),
      }),

    // The question about a glare, once for each run that still has no sun; or null.
    takeGlareQuestion() {
      const isUseful = ({ shot: { photo } }) =>
        isOpen(photo.runId) && getSurvey().photos.some(({ id }) => id === photo.id)
      const { shot, seen } = glares.findLast(isUseful) ?? {}
      glares = glares.filter((each) => shot && each.shot.photo.runId !== shot.photo.runId)
      return shot
        ? settleSun(visit, shot, seen, { onSun: saveSighting, tapKind: 'glare' }).question
        : null
    },

    // What could still improve north on this visit, as { kind, chosen, photo? }, or null. A sun shot tells
    // only of its own run. Once that has the sun, photos from before a break can be taken again in it.
    offer() {
      const { photos } = getSurvey()
      const runId = recorder.runId()
      if (isOpen(runId)) return sunShotChoice() && { kind: 'sunShot', chosen: sunShotChoice() }
      const isCarried = photos.some((photo) => photo.runId === runId && isNorthFixed(photo))
      const left = openRuns().flatMap((run) => run.photos)
      const costsNoWork = outlinedPhotos(left).length === 0
      if (!isCarried || !left[0] || !costsNoWork || !visit.hasGyroscope) return null
      return { kind: 'retake', photo: left[0], chosen: retakeChoice(left[0]) }
    },
  }
}

export const retakeChoice = (photo) =>
  photo && { target: retakeTarget(photo), replacesId: photo.id }
