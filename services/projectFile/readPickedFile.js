import { File } from 'expo-file-system'
import { checkProjectFileSize } from '../../engine/app'

// The picker gives a copy in the cache. Android's own figure for its size can be missing.
export async function readPickedFile({ uri }) {
  const copy = new File(uri)
  try {
    checkProjectFileSize(copy.size)
    return await copy.bytes()
  } finally {
    if (copy.exists) copy.delete()
  }
}
