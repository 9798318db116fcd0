// Every change to the open photo's outlines, each as one undo step.
import {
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
import { newId } from '../../../services/store'

// The polygon record of a new outline { points, overhead? }.
export const newPolygon = (photo, source, outline) => ({
  ...outline,
  id: newId(),
  photoId: photo.id,
  source,
})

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
    confirmOpenSky: () => confirmAs([]),
    confirmAllBlocked: () =>
      confirmAs([newPolygon(get().openPhoto(), 'edited', { points: wholePhotoOutline() })]),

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
      const near = outlineAt(point, size)
      if (!near) return get().tell('refusals.noEdge')
      const points = withVertexAdded(near.points, point, size)
      if (points) reshape(near.id, points)
      else get().tell('refusals.full', { count: MAX_OUTLINE_POINTS })
    },

    removeVertex({ id, points }, index) {
      const fewer = withVertexRemoved(points, index)
      if (fewer) reshape(id, fewer)
      else get().tell('storage:errors.tooFewPoints')
    },

    flip(id) {
      const flipped = flipOutline(outlines().find((each) => each.id === id).points)
      if (flipped) updateOutline(id, { ...flipped, source: 'edited' })
      else get().tell('refusals.noOtherSide')
    },
  }
}
