import { useState } from 'react'

// [room, onLayout] for a view, where `room` is its { width, height }, or null until it is measured.
// While `isHeld`, as when a dialog's keyboard is open, it keeps its size so that a canvas keeps its
// zoom. `onChange` is called with each new size.
export function useRoom(isHeld, onChange) {
  const [room, setRoom] = useState(null)
  function measure({ nativeEvent: { layout } }) {
    const { width, height } = layout
    // A covered screen measures 0 in a browser.
    if (!width || !height || (room && isHeld)) return
    if (width === room?.width && height === room.height) return
    setRoom({ width, height })
    onChange?.({ width, height })
  }
  return [room, measure]
}
