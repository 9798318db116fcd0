// Confirming the sky view, and marking its trees.
import { isBareSeason, isTree, localClock } from '../../../engine/app'
import { newId } from '../../../services/store'
import { putMark, removeMark } from '../../sky/markLists'
import { isUntouched, SKY } from './work'

export function review(set, get) {
  let hasAskedOfTrees = false
  const marks = () => get().history.present.marks
  const photosWhere = (isWanted) =>
    get().survey.photos.filter(({ id }) => isWanted(get().sheetOf(id)))
  const isPlain = (sheet) => !sheet.reviewed && !isUntouched(sheet) && sheet.trace !== 'doubtful'

  function wasBareSeason() {
    const { project, photos } = get().survey
    const { date } = localClock(Date.parse(photos[0].capturedAt), project.tzId)
    return isBareSeason(project.lat, date)
  }

  // Opens the next photo that needs its own look, or else the sky view.
  function showNext() {
    const { survey, openPhoto, sheetOf, pause } = get()
    const after = survey.photos.indexOf(openPhoto()) + 1
    const inTurn = [...survey.photos.slice(after), ...survey.photos.slice(0, after)]
    const next = inTurn.find(({ id }) => !sheetOf(id).reviewed)
    set({ photoId: next?.id ?? SKY, selectedId: null, dialog: null })
    pause()
  }

  return {
    // The tree in the dialog, which is among the marks only once it is saved.
    tree: null,
    showNext,
    photosWhere,
    // The unreviewed photos whose traces are not doubtful. Confirming the sky view confirms them all.
    plainPhotos: () => photosWhere(isPlain),

    confirmSky() {
      const isFirst = photosWhere(({ reviewed }) => reviewed).length === 0
      // Bare trees look like open sky, so a winter survey would overstate the summer's sun. Ask once.
      if (!hasAskedOfTrees && isFirst && !marks().some(isTree) && wasBareSeason()) {
        hasAskedOfTrees = true
        return set({ dialog: 'bare' })
      }
      get().change(
        Object.fromEntries(photosWhere(isPlain).map(({ id }) => [id, { reviewed: true }]))
      )
      showNext()
    },
    circleTrees: () => set({ dialog: null, skyTool: 'tree' }),

    // With no ring, the dialog asks where the tree is.
    addTree: (ring) =>
      set({
        dialog: 'tree',
        tree: { id: newId(), kind: 'deciduous', ring, wasBare: wasBareSeason() },
      }),
    openTree: (tree) => set({ dialog: 'tree', tree }),
    // Null deletes the tree.
    saveTree(tree) {
      get().change({}, tree ? putMark(marks(), tree) : removeMark(marks(), get().tree))
      set({ dialog: null })
    },
  }
}
