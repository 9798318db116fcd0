// The longest that the engine's work keeps the screen and the sensors waiting.
const SLICE_MS = 40

export const pause = () => new Promise((resolve) => setTimeout(resolve))

// Resolves to the result of one of the engine's generators, with a pause after each slice of its work.
// onPause(progress) may return false to give up, and the result is then null.
export async function withPauses(steps, onPause) {
  for (let pauseAtMs = 0; ;) {
    const { done, value } = steps.next()
    if (done) return value
    if (performance.now() < pauseAtMs) continue
    await pause()
    if (onPause?.(value) === false) return null
    pauseAtMs = performance.now() + SLICE_MS
  }
}
