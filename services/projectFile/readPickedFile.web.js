import { checkProjectFileSize } from '../../engine/app'

export async function readPickedFile({ uri, file }) {
  URL.revokeObjectURL(uri)
  checkProjectFileSize(file.size)
  return new Uint8Array(await file.arrayBuffer())
}
