import { Directory, Paths } from 'expo-file-system'
import { writeVerified } from './writeVerified'

const folder = () => new Directory(Paths.cache, 'outgoing')

export function clearOutgoing() {
  if (folder().exists) folder().delete()
}

// Writes a file for another app to take, and returns its uri. That app may read it well after the
// share sheet has closed, so it stays until the next one is written.
export function writeOutgoing({ name, bytes }) {
  clearOutgoing()
  return writeVerified(folder(), name, bytes).uri
}
