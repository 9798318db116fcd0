// The Obstacle Editor's state, and all that its controls do. React only draws it.
// The work is { sheets, marks }, where a sheet is one photo's { polygons, reviewed, trace }, kept by
// photo id, and `trace` is null until the photo has been traced, then 'sure' or 'doubtful'.
import debounce from 'lodash/debounce'
import { createStore } from 'zustand'
import {
  marksOfOutlines,
  outlineLimitPassed,
  recordStep,
  redoStep,
  startHistory,
  undoStep,
} from '../../../engine/app'
import { outlineEdits } from './outlineEdits'
import { saving } from './saving'
import { tracing } from './tracing'

// The second tap of a double tap must not confirm a photo unseen.
const DOUBLE_TAP_MS = 350
const REMARK_MS = 6000

export const isUntouched = ({ polygons, reviewed, trace }) =>
  !reviewed && !trace && !polygons.length

function workOf({ photos, polygons, marks }) {
  const sheetOf = ({ id, reviewed, trace = null }) => [
    id,
    { polygons: polygons.filter(({ photoId }) => photoId === id), reviewed, trace },
  ]
  return { sheets: Object.fromEntries(photos.map(sheetOf)), marks }
}

// A zustand store. `opening` is the route's { photoId?, polygonId? }, and saveEdits the store's call.
export const createEditor = (survey, opening, saveEdits) =>
  createStore((set, get) => {
    const { photos } = survey
    const first =
      photos.find(({ id }) => id === opening.photoId) ??
      photos.find(({ reviewed }) => !reviewed) ??
      photos[0]
    const endPause = debounce(() => set({ isPaused: false }), DOUBLE_TAP_MS)
    const endRemark = debounce(() => set({ remark: null }), REMARK_MS)

    function adopt(history, more) {
      set({ history, remark: null, isSaved: false, ...more })
      get().save()
    }
    function travel(step, side) {
      const { history } = get()
      // The photo that changes is opened, so that no change goes unseen.
      if (history[side].length) adopt(step(history), { photoId: history[side].at(-1).where })
    }

    return {
      survey,
      history: startHistory(workOf(survey)),
      photoId: first.id,
      // 'draw', 'edit' or 'fix'.
      tool: 'draw',
      selectedId: opening.polygonId ?? null,
      // 'list', 'outline', 'overhead' or null.
      dialog: null,
      // { key, values }, said in place of the hint, since a toast would cover the tools.
      remark: null,
      isPaused: false,
      ...saving(set, get, { saveEdits, workOf, survey }),
      ...outlineEdits(set, get),
      ...tracing(set, get),

      openPhoto: () => get().survey.photos.find(({ id }) => id === get().photoId),
      sheetOf: (photoId) => get().history.present.sheets[photoId],
      showPhoto: (photoId) => set({ photoId }),
      setTool: (tool) => set({ tool }),
      select: (selectedId) => set({ selectedId }),
      setDialog: (dialog) => set({ dialog }),
      undo: () => travel(undoStep, 'past'),
      redo: () => travel(redoStep, 'future'),
      tell(key, values) {
        set({ remark: { key, values } })
        endRemark()
      },
      pause() {
        set({ isPaused: true })
        endPause()
      },
      stop() {
        get().cancelTracing()
        for (const timer of [endPause, endRemark]) timer.cancel()
      },

      // One undo step, from patches of sheets by photo id. False, with a remark, past a limit.
      change(patches) {
        const {
          history,
          photoId,
          survey: { photos: shown },
          tell,
        } = get()
        const sheets = { ...history.present.sheets }
        for (const [id, patch] of Object.entries(patches)) {
          sheets[id] = { ...sheets[id], ...patch }
          const code = outlineLimitPassed(sheets[id].polygons)
          if (!code) continue
          tell(`storage:errors.${code}`)
          return false
        }
        const trees = marksOfOutlines(
          shown,
          Object.values(sheets).flatMap(({ polygons }) => polygons)
        )
        const marks = [...history.present.marks.filter(({ polygonId }) => !polygonId), ...trees]
        adopt(recordStep(history, { sheets, marks }, photoId))
        return true
      },

      showNext() {
        const {
          survey: { photos: shown },
          openPhoto,
          sheetOf,
          pause,
        } = get()
        const after = shown.indexOf(openPhoto()) + 1
        const inTurn = [...shown.slice(after), ...shown.slice(0, after)]
        const next = inTurn.find(({ id }) => !sheetOf(id).reviewed) ?? openPhoto()
        set({ photoId: next.id, selectedId: null, dialog: null })
        pause()
      },
    }
  })
