import attempt from 'lodash/attempt'
import { useEffect, useLayoutEffect, useMemo, useState } from 'react'
import { useStore } from 'zustand'
import { surveySky } from '../../engine/app'
import { useSurveyActions } from '../../utils/surveys'
import { tintOf } from '../common/skyTint'
import { createEditor } from './machine/editor'
import { usePhotoImage } from './usePhotoImage'

// The tint as the report will have it once every photo is confirmed. Outlines that are too
// intricate to map have none, and can still be replaced.
function previewTint({ project, photos }, { sheets, marks }) {
  const polygons = photos.flatMap(({ id }) => sheets[id].polygons)
  const confirmed = photos.map((photo) => ({ ...photo, reviewed: true }))
  const sky = attempt(surveySky, project, { photos: confirmed, polygons, marks })
  return sky.horizon ? tintOf(sky.horizon, sky.marks) : []
}

// machine/editor.js's state and actions, with what the screen derives from them.
export function useEditor(survey, opening) {
  const { saveEdits } = useSurveyActions()
  const [machine] = useState(() => createEditor(survey, opening, saveEdits))
  const state = useStore(machine)
  const { receive, stop, history, photoId, selectedId } = state
  useLayoutEffect(() => receive(survey), [receive, survey])
  useEffect(() => stop, [stop])

  const work = history.present
  const photo = survey.photos.find(({ id }) => id === photoId)
  const sheet = work.sheets[photoId]
  const tint = useMemo(() => previewTint(machine.getState().survey, work), [machine, work])
  return {
    ...state,
    photo,
    sheet,
    tint,
    picture: usePhotoImage(photo),
    selected: sheet.polygons.find(({ id }) => id === selectedId) ?? null,
    unreviewed: survey.photos.filter(({ id }) => !work.sheets[id].reviewed),
  }
}
