// One visit to the spot: its state, and all that its controls do. React only draws it.
// The phase runs 'checking' → 'compassCheck' (if the compass is poor) → 'surveying'.
import isEqual from 'lodash/isEqual'
import { createStore } from 'zustand'
import {
  findPhoto,
  hillsideTarget,
  isAimedByEye,
  isExtraShot,
  isFinished,
  isOnTarget,
  isSighted,
  nextDirection,
  planExtraShots,
  plannedAfterShot,
  POOR_COMPASS_DEG,
  sunTarget,
  targetToward,
  usableSun,
} from '../../../engine/app'
import { buzzOnSave } from '../../../services/haptics'
import { watchAim } from './aim'
import { watchHeightDrift } from './heightDrift'
import { laterNorth } from './laterNorth'
import { createRecorder } from './recorder'
import { retakeChoice, surveyNorth } from './surveyNorth'

const planFor = ({ project, photos }) =>
  nextDirection(photos) ? [] : planExtraShots(project, photos)
const targetFor = (direction, { project, photos }) =>
  direction === 'HILL' ? hillsideTarget(project, photos) : targetToward(direction)

// What to aim at follows from the stored photos, so a survey resumes by itself, unless the user has
// chosen something else. Null means that it is time for the summary.
function targetOf({ survey, chosen, plan, takesExtras }) {
  const missing = nextDirection(survey.photos)
  if (chosen) return chosen.target
  if (missing) return targetFor(missing, survey)
  if (!takesExtras || plan.length === 0) return null
  const taken = survey.photos.filter(isExtraShot).length
  return { direction: 'EXTRA', ...plan[0], number: taken + 1, total: taken + plan.length }
}

// A zustand store. `request` is the route's { retakePhotoId, extras, sunPhoto }, `actions` are the
// survey's, and onError hears of a save that failed with nobody waiting for it.
export function createCapture({ survey, source, hasGyroscope, request, actions, onError }) {
  const { project } = survey
  const isLater = Boolean(request.sunPhoto) && isFinished(survey.photos)
  function sunShotChoice() {
    const sun = usableSun(project, source.now())
    return sun && { target: sunTarget(sun) }
  }

  return createStore((set, get, store) => {
    const recorder = createRecorder(source, project, actions, {
      onError,
      onNewRun() {
        const patch = north.onNewRun?.()
        if (patch || !get().isBusy) update(patch)
      },
    })
    const heights = watchHeightDrift(source, (drift) => set({ drift }))
    const getSurvey = () => actions.currentSurvey(project.id)
    const visit = { project, recorder, hasGyroscope, getSurvey, sunShotChoice }
    const north = isLater ? laterNorth(visit) : surveyNorth(visit)

    // A failure goes with its target, unless the patch brings one. The summary first asks about any glare.
    function update(patch) {
      const state = { ...get(), ...patch }
      const target = targetOf(state)
      const question = state.question ?? (target ? null : north.takeGlareQuestion?.())
      const aim = !isEqual(target, state.target) && { target, failure: patch?.failure ?? null }
      set({ ...patch, ...aim, question: question ?? null, offer: target ? null : north.offer() })
    }

    // Runs a step that gives a patch, with the shutter held meanwhile.
    async function whileBusy(step) {
      if (get().isBusy) return
      set({ isBusy: true, failure: null })
      try {
        const patch = await step()
        update({ ...patch, survey: getSurvey(), isBusy: false })
      } catch (failure) {
        set({ failure, isBusy: false, question: null })
      }
    }

    async function keepPhoto(shot, replacesId) {
      const { plan, isLoneRetake, survey: before } = get()
      const isLast = isLoneRetake()
      const { id, question } = await north.storePhoto(shot, replacesId)
      const after = getSurvey()
      const photo = findPhoto(after.photos, id)
      const isPlanned = isExtraShot(photo) && !replacesId
      return {
        plan: isPlanned ? plannedAfterShot(project, after.photos, plan) : planFor(after),
        last: isSighted(photo) && !before.photos.some(isSighted) ? 'north' : 'shot',
        retakenId: isLast ? photo.id : null,
        chosen: null,
        question,
      }
    }

    async function takePhoto() {
      const { camera, target, chosen, survey: latest } = get()
      const { heightDeltaM, keep } = heights.measureShot()
      const shot = await recorder.expose(camera, { direction: target.direction, heightDeltaM })
      buzzOnSave()
      if (isAimedByEye(target)) return north.readShot(shot)
      const accept = () => keepPhoto(shot, chosen?.replacesId).finally(keep)
      const hasWork = latest.polygons.some(({ photoId }) => photoId === chosen?.replacesId)
      return hasWork ? { question: { kind: 'retake', shot, accept } } : accept()
    }

    const start = {
      survey,
      plan: planFor(survey),
      takesExtras: Boolean(request.extras || nextDirection(survey.photos)),
      chosen: isLater
        ? north.offer()?.chosen
        : retakeChoice(survey.photos.find(({ id }) => id === request.retakePhotoId)),
    }
    return {
      ...start,
      isLater,
      hasSun: Boolean(sunShotChoice()),
      runId: recorder.runId,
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
      // What this visit last did: 'shot', 'north' (a shot that found the sun) or null.
      last: null,
      // A shot that waits for the user: a retake, or one of sunSteps.js's.
      question: null,
      // On the summary, what could still improve north.
      offer: null,
      // The survey as it was before a sun shot turned it.
      before: null,
      // The least uncertainty of north that this visit's photos may claim.
      leastSigmaDeg: 0,
      // The new photo, once the one retake that the visit was for is done.
      retakenId: null,

      // A later photo takes its heading from the sun, so its compass does not matter.
      checkCompass: async () =>
        set({ phase: !isLater && (await source.isCompassPoor()) ? 'compassCheck' : 'surveying' }),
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

      shoot() {
        const { camera, target, question } = get()
        // The button is a render behind the sensors.
        if (camera && !question && isOnTarget(recorder.feed.latest(), target))
          return whileBusy(takePhoto)
      },
      answer: (point) => whileBusy(() => get().question.accept(point)),
      dismiss: () => update({ question: null, failure: null, ...get().question?.refuse?.() }),

      receive(latest) {
        // A shot under way brings the next plan with it. Without that, the summary would flash by.
        if (get().isBusy) set({ survey: latest })
        else update({ survey: latest })
        recorder.steerBySun()
      },
      setCamera: (camera) => set({ camera }),
      setAuto: (isAuto) => set({ isAuto }),
      setAdjusting: (isAdjusting) => set({ isAdjusting }),
      takeExtras: () => update({ takesExtras: true }),
      adjust: (patch) =>
        update({
          chosen: { ...get().chosen, target: { ...get().target, seenDeg: undefined, ...patch } },
        }),
      moveOn: () => update({ chosen: null, question: null }),
      takeOffer: () => update({ chosen: north.offer()?.chosen }),
      // Leaves out the extra shots that are left. Returns whether north still has something to offer.
      stopExtras() {
        update({ takesExtras: false })
        return Boolean(get().question ?? get().offer)
      },
      chooseDirection(wanted) {
        const photo = get().survey.photos.find(({ direction }) => direction === wanted)
        update({ chosen: retakeChoice(photo) ?? { target: targetFor(wanted, get().survey) } })
      },
      isLoneRetake: () =>
        Boolean(request.retakePhotoId) &&
        get().chosen?.replacesId === request.retakePhotoId &&
        !nextDirection(get().survey.photos),
    }
  })
}
