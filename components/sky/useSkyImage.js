import { useIsFocused } from '@react-navigation/native'
import { useQuery } from '@tanstack/react-query'
import { viewsBasis } from '../../engine/app'
import { openPhotoImage } from '../../services/pixels'
import { joinPhotos } from '../../services/skyPicture'
import { afterPaint } from '../../utils/afterPaint'
import { PALETTE } from '../../utils/palette'
import { useSurveyActions } from '../../utils/surveys'
import { usePhotoImage } from '../drawing/usePhotoImage'

// Resolves to the joined picture as openPhotoImage takes it, and stores a new one. If that fails, as
// on a full disk, the picture is still shown.
async function skyPictureOf(survey, { saveSkyPicture }) {
  const { project, photos, skyPicture } = survey
  const basis = viewsBasis(survey)
  if (skyPicture?.basis === basis) return skyPicture
  await afterPaint()
  const bytes = await joinPhotos(project.lat, photos, PALETTE.openSky)
  await saveSkyPicture(project.id, bytes, basis).catch(() => {})
  return { bytes }
}

// Resolves to work(image), with the joined photos open meanwhile, or null if they cannot be read.
export async function withSkyImage(survey, actions, work) {
  const image = await openPhotoImage(await skyPictureOf(survey, actions)).catch(() => null)
  try {
    return await work(image)
  } finally {
    image?.dispose()
  }
}

// The photos joined into one image, or null while that is being made.
export function useSkyImage(survey) {
  const actions = useSurveyActions()
  const { data } = useQuery({
    queryKey: ['skyPicture', survey.project.id, viewsBasis(survey)],
    queryFn: () => skyPictureOf(survey, actions),
    enabled: useIsFocused(),
    networkMode: 'always',
    staleTime: Infinity,
    gcTime: 0,
    structuralSharing: false,
  })
  return usePhotoImage(data ?? {}).image
}
