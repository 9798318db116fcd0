import { createContext, useContext, useEffect, useState } from 'react'
import { View } from 'react-native'
import { Portal } from 'react-native-paper'

const SetOpenCount = createContext(null)

// Draws dialogs over its children, and meanwhile keeps screen readers and the Tab key off them.
export default function DialogHost({ children }) {
  const [openCount, setOpenCount] = useState(0)
  const isCovered = openCount > 0
  return (
    <SetOpenCount value={setOpenCount}>
      <Portal.Host>
        <View collapsable={false} aria-hidden={isCovered} inert={isCovered} style={{ flex: 1 }}>
          {children}
        </View>
      </Portal.Host>
    </SetOpenCount>
  )
}

// Hides the screen from screen readers and the Tab key while the calling dialog is mounted.
export function useCoverScreen() {
  const setOpenCount = useContext(SetOpenCount)
  useEffect(() => {
    setOpenCount((count) => count + 1)
    return () => setOpenCount((count) => count - 1)
  }, [setOpenCount])
}
