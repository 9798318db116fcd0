// The Obstacle Editor's state, and all that its controls do. React only draws it.
// The work is { sheets, marks }, where a sheet is one photo's { polygons, reviewed, trace }, kept by
// photo id, and `trace` is null until the photo has been traced, then 'sure' or 'doubtful'.
import debounce from 'lodash/debounce'
import { createStore } from 'zustand'
import {
  isWhatIf,
  outlineLimitPassed,
  recordStep,
  redoStep,
  startHistory,
  undoStep,
} from '../../../engine/app'
import { outlineEdits } from './outlineEdits'
import { review } from './review'
import { saving } from './saving'
import { tracing } from './tracing'
import { SKY } from './work'

// The second tap of a double tap must not confirm a photo unseen.
const DOUBLE_TAP_MS = 350
const REMARK_MS = 6000

function workOf({ photos, polygons, marks }) {
  const sheetOf = ({ id, reviewed, trace = null }) => [
    id,
    { polygons: polygons.filter(({ photoId }) => photoId === id), reviewed, trace },
  ]
  return {
    sheets: Object.fromEntries(photos.map(sheetOf)),
    marks: marks.filter((mark) => !isWhatIf(mark)),
  }
}

// A zustand store. `opening` is the route's { photoId? }, and `actions` are the survey's.
export const createEditor = (survey, opening, actions) =>
  createStore((set, get) => {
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
      // The open tab: a photo's id, or SKY.
      photoId: survey.photos.find(({ id }) => id === opening.photoId)?.id ?? SKY,
      // 'draw', 'edit' or 'fix'.
      tool: 'draw',
      // 'fix' or 'tree'.
      skyTool: 'fix',
      selectedId: null,
      // The name of one of EditorDialogs', or null.
      dialog: null,
      // { key, values }, shown in place of the hint, since a toast would cover the tools.
      remark: null,
      isPaused: false,
      ...saving(set, get, { actions, workOf, survey }),
      ...outlineEdits(set, get),
      ...tracing(set, get, actions),
      ...review(set, get),

      openPhoto: () => get().survey.photos.find(({ id }) => id === get().photoId),
      sheetOf: (photoId) => get().history.present.sheets[photoId],
      showPhoto: (photoId) => set({ photoId }),
      setTool: (tool) => set({ tool }),
      setSkyTool: (skyTool) => set({ skyTool }),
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

      // One undo step, from patches of sheets by photo id, and perhaps new marks. False, with a
      // remark, past a limit.
      change(patches, marks = get().history.present.marks) {
        const { history, photoId, tell } = get()
        const sheets = { ...history.present.sheets }
        for (const [id, patch] of Object.entries(patches)) {
          sheets[id] = { ...sheets[id], ...patch }
          const code = outlineLimitPassed(sheets[id].polygons)
          if (!code) continue
          tell(`storage:errors.${code}`)
          return false
        }
        adopt(recordStep(history, { sheets, marks }, photoId))
        return true
      },
    }
  })
