import { useIsFocused } from '@react-navigation/native'
import { useState } from 'react'

// The parts of a survey that its sky and its pictures are made from. Under the editor or the camera, a
// screen waits rather than being rebuilt at every change. Nor does it follow its own stored figures.
export function useShownSurvey({ project, photos, polygons, marks, key, skyPicture }) {
  const survey = { project, photos, polygons, marks, key, skyPicture }
  const [held, setHeld] = useState(survey)
  const isNew = useIsFocused() && Object.keys(survey).some((part) => survey[part] !== held[part])
  if (isNew) setHeld(survey)
  return held
}
