import { useIsFocused } from '@react-navigation/native'
import { useState } from 'react'

// The parts of a survey that its sky and its pictures are made from. While the editor or the camera
// covers the screen, they are held as they were, so that it is not rebuilt at every change. The card is
// left out, so that storing a report does not rebuild it either.
export function useShownSurvey({ project, photos, polygons, marks, key, skyPicture }) {
  const survey = { project, photos, polygons, marks, key, skyPicture }
  const [held, setHeld] = useState(survey)
  const isNew = useIsFocused() && Object.keys(survey).some((part) => survey[part] !== held[part])
  if (isNew) setHeld(survey)
  return held
}
