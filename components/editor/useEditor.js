import attempt from 'lodash/attempt'
import { useEffect, useLayoutEffect, useMemo, useState } from 'react'
import { useStore } from 'zustand'
import { surveySky } from '../../engine/app'
import { useSurveyActions } from '../../utils/surveys'
import { tintOf } from '../drawing/skyTint'
import { usePhotoImage } from '../drawing/usePhotoImage'
import { createEditor } from './machine/editor'
import { isUntouched } from './machine/work'

// The sky view as the report will have it once every photo is confirmed. Outlines that are too
// intricate to map have no tint, and can still be replaced.
function previewOf(place, photos, { sheets, marks }) {
  const polygons = photos.flatMap(({ id }) => sheets[id].polygons)
  const confirmed = photos.map((photo) => ({ ...photo, reviewed: true }))
  const sky = attempt(surveySky, place, { photos: confirmed, polygons, marks })
  const tint = sky.horizon ? tintOf(sky.horizon, sky.marks) : []
  return { place, tint, marks: sky.marks ?? [], year: new Date().getFullYear(), isForEditing: true }
}

// machine/editor.js's state and actions, with what the screen derives from them. On the sky view
// there is no `photo`, `sheet` or `picture`.
export function useEditor(survey, opening) {
  const actions = useSurveyActions()
  const [machine] = useState(() => createEditor(survey, opening, actions))
  const state = useStore(machine)
  const { receive, stop, history, photoId, selectedId } = state
  useLayoutEffect(() => receive(survey), [receive, survey])
  useEffect(() => {
    const { photosWhere, traceUntouched } = machine.getState()
    // Tracing would write over outlines that are damaged, before the user has heard of them.
    const isDamaged = machine.getState().survey.problems.some(({ photoId: id }) => id)
    if (photosWhere(isUntouched).length > 0 && !isDamaged) traceUntouched()
    return stop
  }, [machine, stop])

  const work = history.present
  const { photos } = survey
  const { lat, lon, tzId } = survey.project
  const photo = photos.find(({ id }) => id === photoId)
  const sheet = work.sheets[photoId]
  const skyView = useMemo(
    () => previewOf({ lat, lon, tzId }, photos, work),
    [lat, lon, tzId, photos, work]
  )
  return {
    ...state,
    photo,
    sheet,
    skyView,
    picture: usePhotoImage(photo ?? {}),
    selected: sheet?.polygons.find(({ id }) => id === selectedId) ?? null,
    unreviewed: photos.filter(({ id }) => !work.sheets[id].reviewed),
  }
}
