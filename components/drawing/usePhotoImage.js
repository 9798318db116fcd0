import { openPhotoImage } from '../../services/pixels'
import { useOpened } from '../../utils/useOpened'

const openStored = (fileUri) => openPhotoImage({ fileUri })
const openBytes = (bytes) => openPhotoImage({ bytes })

// { image, error } for a stored photo, or for a picture's `bytes`. Both are null while it loads.
// `image` is openPhotoImage's, and is freed when another photo is shown.
export function usePhotoImage({ fileUri, bytes }) {
  const { opened, error, retry } = useOpened(bytes ?? fileUri, bytes ? openBytes : openStored)
  return { image: opened ?? null, error: error ?? null, retry }
}
