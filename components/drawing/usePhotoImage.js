import { useEffect, useState } from 'react'
import { openPhotoImage } from '../../services/pixels'

const LOADING = { image: null, error: null }

// { image, error } for a stored photo, or for a picture's `bytes`. Both are null while it loads.
// `image` is openPhotoImage's, and is freed when another photo is shown.
export function usePhotoImage({ fileUri, bytes }) {
  const source = fileUri ?? bytes
  const [opened, setOpened] = useState(null)

  useEffect(() => {
    if (!source) return
    let isWanted = true
    const opening = openPhotoImage({ fileUri, bytes }).then(
      (image) => ({ image, error: null }),
      (error) => ({ image: null, error })
    )
    opening.then((result) => isWanted && setOpened({ source, ...result }))
    return () => {
      isWanted = false
      setOpened(null)
      opening.then(({ image }) => image?.dispose())
    }
  }, [fileUri, bytes, source])

  return opened && opened.source === source ? opened : LOADING
}
