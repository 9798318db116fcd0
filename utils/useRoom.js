import { useState } from 'react'

// [room, onLayout] of a view. While `isHeld`, as under a dialog's keyboard, it keeps its size, and so
// a canvas in it keeps its zoom.
export function useRoom(isHeld) {
  const [room, setRoom] = useState(null)
  function measure({ nativeEvent: { layout } }) {
    const { width, height } = layout
    // A covered screen measures 0 in a browser.
    if (!width || !height || (room && isHeld)) return
    if (width !== room?.width || height !== room.height) setRoom({ width, height })
  }
  return [room, measure]
}
