import Ionicons from '@expo/vector-icons/Ionicons'
import { ActivityIndicator } from 'react-native'
import { PALETTE } from '../../utils/palette'

// Decoration only: the control around it carries the label. `color` is a name in the palette.
export default function Icon({ name, size = 22, color = 'ink', isBusy = false }) {
  if (isBusy) return <ActivityIndicator color={PALETTE[color]} aria-hidden />
  return <Ionicons name={name} size={size} color={PALETTE[color]} aria-hidden />
}

// Paper draws its icons with this, in place of a second icon font.
export function PaperIcon({ name, size, color }) {
  return <Ionicons name={name} size={size} color={color} aria-hidden />
}
