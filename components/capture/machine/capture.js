// One visit to the spot: its state, and all that its controls do. React only draws it.
// The phase runs 'checking' → 'compassCheck' (if the compass is poor) → 'surveying'.
import isEqual from 'lodash/isEqual'
import { createStore } from 'zustand'
import {
  isOnTarget,
  nextDirection,
  planExtraShots,
  POOR_COMPASS_DEG,
  retakeTarget,
  shadowTarget,
  sunPosition,
  targetToward,
} from '../../../engine/app'
import { buzzOnSave } from '../../../services/haptics'
import { watchAim } from './aim'
import { watchHeightDrift } from './heightDrift'
import { createRecorder } from './recorder'

const retakeOf = (photo) => (photo ? { target: retakeTarget(photo), replacesId: photo.id } : null)
const planFor = ({ project, photos }) =>
  nextDirection(photos) ? [] : planExtraShots(project, photos)

// What to aim at follows from the stored photos, so a survey resumes by itself, unless the user has
// chosen something else. Null means that it is time for the summary.
function targetOf({ survey, chosen, plan, takesExtras }) {
  const missing = nextDirection(survey.photos)
  if (chosen) return chosen.target
  if (missing) return targetToward(missing)
  return takesExtras && plan.length > 0 ? { direction: 'EXTRA', ...plan[0] } : null
}

// A zustand store. `request` is the route's { retakePhotoId, extras }, `actions` are the survey's,
// and onError hears of a save that failed with nobody waiting for it.
export function createCapture({ survey, source, request, actions, onError }) {
  const { project } = survey
  const sunNow = () => sunPosition(Date.now(), project.lat, project.lon)

  return createStore((set, get, store) => {
    const recorder = createRecorder(source, project.id, actions, {
      onError,
      onNewRun: () => set({ last: null, hasSighting: false }),
    })
    const heights = watchHeightDrift(source, (drift) => set({ drift }))

    function update(patch) {
      const next = { ...get(), ...patch }
      const target = targetOf(next)
      // A gap that opens later is offered, not sprung on the user.
      set({ ...patch, takesExtras: next.takesExtras && target !== null })
      if (!isEqual(target, get().target)) set({ target, failure: null })
    }

    const withSurvey = (latest) => ({
      survey: latest,
      plan: latest.photos === get().survey.photos ? get().plan : planFor(latest),
    })

    async function takePhoto() {
      const { camera, target, chosen, isLoneRetake } = get()
      const { heightDeltaM, keep } = heights.measureShot()
      const fields = { direction: target.direction, heightDeltaM }
      const isLast = isLoneRetake()
      const photo = await recorder.shoot(camera, fields, chosen?.replacesId)
      keep()
      return { last: 'shot', retakenId: isLast ? photo.id : null }
    }

    function takeSighting() {
      recorder.sight(sunNow())
      return { last: 'sighting', hasSighting: true }
    }

    const start = {
      survey,
      plan: planFor(survey),
      takesExtras: Boolean(request.extras),
      chosen: retakeOf(survey.photos.find(({ id }) => id === request.retakePhotoId)),
    }
    return {
      ...start,
      phase: 'checking',
      target: targetOf(start),
      feed: recorder.feed,
      // Viewfinder's handle, while its camera is ready.
      camera: null,
      cue: { action: 'waiting' },
      isAuto: false,
      isAdjusting: false,
      isBusy: false,
      failure: null,
      drift: null,
      // The last thing done in this unbroken run of readings: 'shot', 'sighting' or null.
      last: null,
      hasSighting: false,
      canSight: source.seesShadows && !shadowTarget(sunNow()).refusal,
      // The least uncertainty of north that this visit's photos may claim.
      leastSigmaDeg: 0,
      // The new photo, once the one retake that the visit was for is done.
      retakenId: null,

      checkCompass: async () =>
        set({ phase: (await source.isCompassPoor()) ? 'compassCheck' : 'surveying' }),
      // `verdict` is assessCompass's latest. Going on with a poor compass is as good as skipping.
      async leaveCompassCheck(verdict, isSkipped) {
        const isUncalibrated = isSkipped || verdict?.isPoor !== false
        if (isUncalibrated) await actions.updateProject(project.id, { uncalibrated: true })
        const leastSigmaDeg = isUncalibrated
          ? Math.max(POOR_COMPASS_DEG, verdict?.uncertaintyDeg ?? 0)
          : 0
        set({ phase: 'surveying', leastSigmaDeg })
      },

      // Follows the sensors until the function that it returns is called.
      listen() {
        const stops = [recorder.start(get().leastSigmaDeg), heights.start(), watchAim(store)]
        return () => stops.forEach((stop) => stop())
      },

      async shoot() {
        const { camera, target, isBusy } = get()
        // The button is a render behind the sensors.
        if (isBusy || !camera || !isOnTarget(recorder.feed.latest(), target)) return
        set({ isBusy: true, failure: null })
        try {
          const outcome = await (target.direction === 'SHADOW' ? takeSighting() : takePhoto())
          buzzOnSave()
          update({
            ...outcome,
            ...withSurvey(actions.currentSurvey(project.id)),
            chosen: null,
            isBusy: false,
          })
        } catch (failure) {
          set({ failure, isBusy: false })
        }
      },

      receive: (latest) => update(withSurvey(latest)),
      setCamera: (camera) => set({ camera }),
      setAuto: (isAuto) => set({ isAuto }),
      setAdjusting: (isAdjusting) => set({ isAdjusting }),
      setExtras: (takesExtras) => update({ takesExtras }),
      adjust: (patch) =>
        update({ chosen: { ...get().chosen, target: { ...get().target, ...patch } } }),
      moveOn: () => update({ chosen: null }),
      startSighting: () =>
        update({
          chosen: {
            target: {
              direction: 'SHADOW',
              headingDeg: null,
              pitchDeg: shadowTarget(sunNow()).pitchDeg,
            },
          },
        }),
      chooseDirection(wanted) {
        const photo = get().survey.photos.find(({ direction }) => direction === wanted)
        update({ chosen: retakeOf(photo) ?? { target: targetToward(wanted) } })
      },
      isLoneRetake: () =>
        Boolean(request.retakePhotoId) &&
        get().chosen?.replacesId === request.retakePhotoId &&
        !nextDirection(get().survey.photos),
    }
  })
}
