// Follows the sensors, and stores photos with the best north that their readings and the sun give.
import {
  asMeasured,
  correctFromSun,
  createPoseTracker,
  turnDeg,
  wrapDeg,
} from '../../../engine/app'
import { newId } from '../../../services/store'
import { createPoseFeed } from '../../camera/poseFeed'
import { takeSteadily } from './takeSteadily'

// A shot is { photo, bytes, run }: a picture that has been taken, and is not yet stored.
export function createRecorder(source, project, actions, onError) {
  const feed = createPoseFeed()
  // They are taken from beside the spot, so they count toward north and are no part of the survey.
  let sunShots = []
  let tracker = null
  let run = null
  // What the sun has shown of the compass's error, which the guide allows for.
  let knownTurnDeg = 0

  // Later readings correct earlier ones, so each save fits the whole run again.
  function refitted({ id, samples, timesS, leastSigmaDeg }, photos) {
    const shots = photos
      .filter(({ runId }) => runId === id)
      .map((photo) => ({ ...photo, t: timesS[photo.capturedAt] }))
    const fits = source.fitRunHeadings(samples, shots)
    return photos.map((photo) => {
      const fit = fits.find((each) => each.id === photo.id)
      if (!fit) return photo
      const uncertaintyDeg = Math.max(fit.north.uncertaintyDeg, leastSigmaDeg)
      return { ...asMeasured(photo), ...fit, north: { ...fit.north, uncertaintyDeg } }
    })
  }

  const corrected = (ofRun) => (photos) => {
    const all = refitted(ofRun, [...photos, ...sunShots])
    sunShots = all.slice(photos.length)
    return correctFromSun(project, all.slice(0, photos.length), sunShots)
  }

  function steerBySun() {
    const { photos } = actions.currentSurvey(project.id)
    const latest = [...photos, ...sunShots].at(-1)
    if (!latest || !run) return
    const now = { ...asMeasured(latest), sun: null, runId: run.id, capturedAt: source.now() }
    knownTurnDeg = turnDeg(
      now.headingDeg,
      correctFromSun(project, [...photos, now], sunShots).at(-1).headingDeg
    )
  }

  function saveRun() {
    if (Object.keys(run.timesS).length > 0)
      actions.updatePhotos(project.id, corrected(run)).catch(onError)
  }

  function beginRun(leastSigmaDeg) {
    run = { id: newId(), samples: tracker.currentRun(), timesS: {}, leastSigmaDeg }
    steerBySun()
  }

  return {
    feed,
    steerBySun,
    // Returns a function that stops.
    start(leastSigmaDeg) {
      tracker = createPoseTracker(source.earth)
      beginRun(leastSigmaDeg)
      const stop = source.watchMotion((sample) => {
        const reading = tracker.update(sample)
        if (tracker.currentRun() !== run.samples) {
          saveRun()
          beginRun(leastSigmaDeg)
        }
        feed.publish(
          reading && { ...reading, headingDeg: wrapDeg(reading.headingDeg + knownTurnDeg) }
        )
      })
      return () => {
        stop()
        saveRun()
      }
    },
    // Resolves to a shot at the present pose.
    async expose(camera, fields) {
      const { t, headingDeg, pitchDeg, rollDeg, rawHeadingDeg } = feed.latest()
      const [shotRun, capturedAt] = [run, source.now()]
      const pose = { headingDeg, pitchDeg, rollDeg, rawHeadingDeg, runId: shotRun.id, capturedAt }
      const { bytes, ...picture } = await takeSteadily(camera, feed)
      shotRun.timesS[capturedAt] = t
      const [photo] = refitted(shotRun, [{ id: newId(), ...pose, ...picture, ...fields }])
      return { photo, bytes, run: shotRun }
    },
    // Resolves to the stored photo.
    async store(shot, replacesId) {
      const photo = await actions.savePhoto(
        project.id,
        shot.photo,
        shot.bytes,
        replacesId,
        corrected(shot.run)
      )
      steerBySun()
      return photo
    },
    // The user asked for this north, so it takes the place of any that they have undone.
    async addSunShot(shot) {
      sunShots = [shot.photo]
      const afresh = (photo) => ({ ...photo, sun: null, undone: null })
      await actions.updatePhotos(project.id, (photos) => corrected(shot.run)(photos.map(afresh)))
      steerBySun()
    },
  }
}
