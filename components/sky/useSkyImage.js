import { useIsFocused } from '@react-navigation/native'
import { useQuery } from '@tanstack/react-query'
import { cacheState, skyPictureKey } from '../../engine/app'
import { openPhotoImage } from '../../services/pixels'
import { joinPhotos } from '../../services/skyPicture'
import { readSoundJpeg } from '../../services/store'
import { afterPaint } from '../../utils/afterPaint'
import { PALETTE } from '../../utils/palette'
import { useSurveyActions } from '../../utils/surveys'
import { usePhotoImage } from '../drawing/usePhotoImage'

// Resolves to the joined picture's { bytes }. One that is outdated, lost or spoilt is made again and
// stored. If that fails, as on a full disk, it is still shown.
async function skyPictureOf(survey, { saveSkyPicture }) {
  const { project, photos, skyPicture } = survey
  const key = skyPictureKey(survey)
  const stored = cacheState(skyPicture, key) === 'current' && (await readSoundJpeg(skyPicture))
  if (stored) return { bytes: stored }
  await afterPaint()
  const bytes = await joinPhotos(project.lat, photos, PALETTE.openSky)
  await saveSkyPicture(project.id, key, bytes).catch(() => {})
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
    queryKey: ['skyPicture', survey.project.id, skyPictureKey(survey)],
    queryFn: () => skyPictureOf(survey, actions),
    enabled: useIsFocused(),
    staleTime: Infinity,
    structuralSharing: false,
  })
  return usePhotoImage(data ?? {}).image
}
