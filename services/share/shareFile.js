import { shareAsync } from 'expo-sharing'
import { withNamedFailure } from '../files/namedFailure'
import { writeOutgoing } from '../files/outgoing'

// Opens the system's share dialog on a file { name, mimeType, bytes }.
export const shareFile = ({ name, mimeType, bytes }) =>
  withNamedFailure('shareFailed', () =>
    shareAsync(writeOutgoing({ name, bytes }), { mimeType, dialogTitle: name })
  )
