import { File } from 'expo-file-system'
import { CodedError } from '../../engine/app'

// Writes a file in a folder that need not exist yet, and returns it.
export function writeVerified(folder, name, bytes) {
  folder.create({ idempotent: true, intermediates: true })
  const file = new File(folder, name)
  file.write(bytes)
  // Android writes once to a FileChannel, which stops short on a full disk and throws nothing.
  if (file.size !== bytes.length) throw new CodedError('diskFull')
  return file
}
