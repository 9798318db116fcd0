const ZOOM_PER_PX = 0.002
const PX_PER_LINE = 16
// A pinch on a trackpad arrives as small turns of the wheel with Ctrl held.
const TRACKPAD_GAIN = 5

// Calls onZoom({ factor, centre }) for each turn of the wheel over an element. Returns stop().
export function watchWheel(element, onZoom) {
  function turn(event) {
    event.preventDefault()
    const { left, top } = element.getBoundingClientRect()
    const turnPx = event.deltaY * (event.deltaMode === 0 ? 1 : PX_PER_LINE)
    const factor = Math.exp(-turnPx * ZOOM_PER_PX * (event.ctrlKey ? TRACKPAD_GAIN : 1))
    onZoom({ factor, centre: { x: event.clientX - left, y: event.clientY - top } })
  }
  element.addEventListener('wheel', turn, { passive: false })
  return () => element.removeEventListener('wheel', turn)
}
