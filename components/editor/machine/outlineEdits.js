// Every change to the open photo's outlines, each as one undo step.
import {
  edgeNear,
  flipOutline,
  hangsFromTop,
  holdsZenith,
  MAX_OUTLINE_POINTS,
  outlineFromStroke,
  outlineNear,
  wholePhotoOutline,
  withVertexAdded,
  withVertexRemoved,
} from '../../../engine/app'
import { newPolygon } from './work'

// For the points of a flipped outline, what it was before, so that a second flip brings that back.
const unflipped = new WeakMap()

export function outlineEdits(set, get) {
  const outlines = () => get().sheetOf(get().photoId).polygons
  const outlineAt = (point, size) => outlineNear(outlines(), point, size, get().selectedId)

  // A photo left with no outlines counts as open sky only once the user says so.
  function replaceOutlines(polygons, patch) {
    const emptied = polygons.length === 0 && { reviewed: false }
    return get().change({ [get().photoId]: { polygons, ...emptied, ...patch } })
  }
  const updateOutline = (id, patch) =>
    replaceOutlines(outlines().map((each) => (each.id === id ? { ...each, ...patch } : each)))
  const confirmAs = (polygons) => replaceOutlines(polygons, { reviewed: true }) && get().showNext()
  // `name` is also that of the dialog which asks first, if there is work to lose.
  const confirmWhole = (name, polygons) =>
    outlines().length > 0 && get().dialog !== name ? set({ dialog: name }) : confirmAs(polygons)

  function reshape(id, points) {
    updateOutline(id, { points, source: 'edited' })
    set({ selectedId: id })
  }

  return {
    outlines,
    replaceOutlines,
    updateOutline,
    reshape,
    removeOutline: (id) => replaceOutlines(outlines().filter((each) => each.id !== id)),
    confirm: () => confirmAs(outlines()),
    confirmOpenSky: () => confirmWhole('openSky', []),
    confirmAllBlocked: () =>
      confirmWhole('allBlocked', [
        newPolygon(get().openPhoto(), 'edited', { points: wholePhotoOutline() }),
      ]),

    addStroke(stroke, size) {
      const photo = get().openPhoto()
      const points = outlineFromStroke(stroke, size)
      if (!points) return get().tell('refusals.noShape')
      // On an extra shot every outline blocks only its inside, so there is nothing to ask.
      const overhead =
        photo.direction !== 'EXTRA' && (hangsFromTop(points) || holdsZenith(photo, points))
      const polygon = newPolygon(photo, 'freehand', { points, overhead })
      if (!replaceOutlines([...outlines(), polygon])) return
      set({ selectedId: polygon.id, dialog: overhead ? 'overhead' : null })
    },

    tap(point, size) {
      if (get().tool === 'fix') get().flipPatchAt(point)
      else set({ selectedId: outlineAt(point, size)?.id ?? null })
    },

    doubleTap(point, size) {
      if (get().tool !== 'edit') return
      const near = edgeNear(outlines(), point, size, get().selectedId)
      if (!near) return get().tell('refusals.noEdge')
      const points = withVertexAdded(near.points, point, size)
      if (points) reshape(near.id, points)
      else get().tell('refusals.full', { count: MAX_OUTLINE_POINTS })
    },

    holdVertex: () => get().tell('hints.lift'),
    removeVertex({ id, points }, index) {
      const fewer = withVertexRemoved(points, index)
      if (fewer) reshape(id, fewer)
      else get().tell('storage:errors.tooFewPoints')
    },

    flip(id) {
      const { points, overhead, source } = outlines().find((each) => each.id === id)
      const flipped = unflipped.get(points) ?? flipOutline(points)
      if (!flipped) return get().tell('refusals.noOtherSide')
      unflipped.set(flipped.points, { points, overhead, source })
      updateOutline(id, { source: 'edited', ...flipped })
    },
  }
}
