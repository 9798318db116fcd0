// Follows the sensors, and stores photos with the best north that their unbroken run of readings gives.
import { createPoseTracker, shadowSighting } from '../../../engine/app'
import { newId } from '../../../services/store'
import { createPoseFeed } from '../poseFeed'
import { takeSteadily } from './takeSteadily'

export function createRecorder(
  source,
  projectId,
  { savePhoto, updatePhotos },
  { onError, onNewRun }
) {
  const feed = createPoseFeed()
  let tracker = null
  let run = null

  // Later readings correct earlier ones, so each save fits the whole run again.
  const refit =
    ({ id, readings, timesS, leastSigmaDeg }) =>
    (photos) => {
      const shots = photos
        .filter(({ runId }) => runId === id)
        .map((photo) => ({ ...photo, t: timesS[photo.capturedAt] }))
      return source.fitRunHeadings(readings, shots).map(({ north, ...shot }) => {
        const floorDeg = north.method === 'sighting' ? 0 : leastSigmaDeg
        return {
          ...shot,
          north: { ...north, uncertaintyDeg: Math.max(north.uncertaintyDeg, floorDeg) },
        }
      })
    }

  function saveRun() {
    if (Object.keys(run.timesS).length > 0) updatePhotos(projectId, refit(run)).catch(onError)
  }

  function beginRun(leastSigmaDeg) {
    run = { id: newId(), readings: tracker.currentRun(), timesS: {}, leastSigmaDeg }
    onNewRun()
  }

  return {
    feed,
    // Returns a function that stops.
    start(leastSigmaDeg) {
      tracker = createPoseTracker(source.earth)
      beginRun(leastSigmaDeg)
      const stop = source.watchMotion((sample) => {
        const reading = tracker.update(sample)
        if (tracker.currentRun() !== run.readings) {
          saveRun()
          beginRun(leastSigmaDeg)
        }
        feed.publish(reading)
      })
      return () => {
        stop()
        saveRun()
      }
    },
    // Takes and stores a photo at the present pose, and gives its record.
    async shoot(camera, fields, replacesId) {
      const { t, headingDeg, pitchDeg, rollDeg, rawHeadingDeg } = feed.latest()
      const shotRun = run
      const capturedAt = new Date().toISOString()
      const { bytes, ...picture } = await takeSteadily(camera, feed)
      shotRun.timesS[capturedAt] = t
      const pose = { headingDeg, pitchDeg, rollDeg, rawHeadingDeg, runId: shotRun.id, capturedAt }
      return savePhoto(
        projectId,
        { ...pose, ...picture, ...fields },
        bytes,
        replacesId,
        refit(shotRun)
      )
    },
    // Throws shadowSighting's refusals.
    sight(sun) {
      tracker.addSighting(shadowSighting(feed.latest(), sun, source.earth))
      saveRun()
    },
  }
}
