import { DarkTheme } from '@react-navigation/native'
import { MD3DarkTheme } from 'react-native-paper'
import { PALETTE } from './palette'

// The colours that Paper's TextInput, Modal and Snackbar read. The app uses no other part of it.
export const PAPER_THEME = {
  ...MD3DarkTheme,
  roundness: 3,
  colors: {
    ...MD3DarkTheme.colors,
    primary: PALETTE.accent,
    background: PALETTE.ground,
    onSurface: PALETTE.ink,
    onSurfaceVariant: PALETTE.muted,
    outline: PALETTE.shade,
    error: PALETTE.alert,
    inverseSurface: PALETTE.line,
    inverseOnSurface: PALETTE.ink,
    backdrop: '#000000b3',
  },
}

export const NAVIGATION_THEME = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, background: PALETTE.ground },
}
