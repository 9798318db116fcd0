// Follows the sensors, and stores photos and sightings with the best pose that their readings give.
import {
  asMeasured,
  correctedViews,
  createPoseTracker,
  sightingOf,
  turnDeg,
  withFoundSightings,
  withOwnSightings,
  wrapDeg,
} from '../../../engine/app'
import { newId } from '../../../services/store'
import { createPoseFeed } from '../../camera/poseFeed'
import { takeSteadily } from './takeSteadily'

// A shot is { photo, bytes, run, t, gyroHeadingDeg }: a picture that has been taken, and is not yet stored.
export function createRecorder(source, project, actions, { onError, onNewRun }) {
  const feed = createPoseFeed()
  let tracker = null
  let run = null
  // What the sun has shown of the compass's error, which the guide allows for.
  let knownTurnDeg = 0
  // The same of the gyroscope's, while that alone carries north.
  let gyroTurnDeg = null

  // Later readings correct earlier ones, so each save fits the whole run again. It takes any list of
  // measured views, and changes those of that run.
  function refitted({ id, samples, timesS, leastSigmaDeg }, views) {
    const own = views.filter(({ runId, capturedAt }) => runId === id && capturedAt in timesS)
    const shots = own.map(({ rawHeadingDeg, capturedAt }) => ({
      rawHeadingDeg,
      t: timesS[capturedAt],
    }))
    const fits = source.fitRunHeadings(samples, shots)
    return views.map((view) => {
      const { headingDeg, north } = fits[own.indexOf(view)] ?? {}
      if (!north) return view
      const uncertaintyDeg = Math.max(north.uncertaintyDeg, leastSigmaDeg)
      return { ...view, headingDeg, north: { ...north, uncertaintyDeg } }
    })
  }

  function settled(ofRun, { project: stored, photos, sightings }) {
    const views = refitted(ofRun, [...photos, ...sightings])
    return {
      project: stored,
      photos: views.slice(0, photos.length),
      sightings: views.slice(photos.length),
    }
  }

  // A measured photo as the sightings so far would correct it.
  const corrected = (photo) =>
    correctedViews({ ...actions.currentSurvey(project.id), photos: [{ ...photo, id: null }] })[0]

  function steerBySun() {
    const latest = actions.currentSurvey(project.id).photos.at(-1)
    if (!latest || !run) return
    const now = { ...asMeasured(latest), runId: run.id, capturedAt: source.now() }
    knownTurnDeg = turnDeg(now.headingDeg, corrected(now).headingDeg)
  }

  const steered = ({ headingDeg, gyroHeadingDeg }) =>
    wrapDeg(gyroTurnDeg === null ? headingDeg + knownTurnDeg : gyroHeadingDeg + gyroTurnDeg)

  function saveRun() {
    const ended = run
    if (Object.keys(ended.timesS).length > 0)
      actions.amendNorth(project.id, (evidence) => settled(ended, evidence)).catch(onError)
  }

  function beginRun(leastSigmaDeg) {
    run = { id: newId(), samples: tracker.currentRun(), timesS: {}, leastSigmaDeg }
    gyroTurnDeg = null
    steerBySun()
    onNewRun()
  }

  return {
    feed,
    corrected,
    // Undefined while the sensors are not followed.
    runId: () => run?.id,
    steerByGyroscope: (byDeg) => (gyroTurnDeg = byDeg),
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
        feed.publish(reading && { ...reading, headingDeg: steered(reading) })
      })
      return () => {
        stop()
        saveRun()
        run = null
      }
    },
    // Resolves to a shot at the present pose.
    async expose(camera, fields) {
      const { t, headingDeg, pitchDeg, rollDeg, rawHeadingDeg, gyroHeadingDeg } = feed.latest()
      const [shotRun, capturedAt] = [run, source.now()]
      const pose = { headingDeg, pitchDeg, rollDeg, rawHeadingDeg, runId: shotRun.id, capturedAt }
      const { bytes, ...picture } = await takeSteadily(camera, feed)
      shotRun.timesS[capturedAt] = t
      const [photo] = refitted(shotRun, [{ ...pose, ...picture, ...fields }])
      return { photo, bytes, run: shotRun, t, gyroHeadingDeg }
    },
    // Resolves to the stored photo's id. `sun` is where the picture shows it, if it does.
    async store(shot, replacesId, sun) {
      const id = await actions.savePhoto(
        project.id,
        shot.photo,
        shot.bytes,
        replacesId,
        (evidence, photo) =>
          settled(shot.run, withFoundSightings(evidence, sun ? [sightingOf(photo, sun)] : []))
      )
      steerBySun()
      return id
    },
    // Stores sightings that the user took or vouched for.
    async addSightings(shot, sightings) {
      await actions.amendNorth(project.id, (evidence) =>
        settled(shot.run, withOwnSightings(evidence, sightings))
      )
      steerBySun()
    },
  }
}
