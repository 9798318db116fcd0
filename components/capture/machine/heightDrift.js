import { heightDrift } from '../../../engine/app'

// The warning stays until the phone is well back, so that it does not blink on the limit.
const BACK_WITHIN_M = 0.2

// Tells onDrift 'higher', 'lower' or null as that changes. Heights count from the first photo of
// this visit, since the weather moves the barometer between visits.
export function watchHeightDrift(source, onDrift) {
  let [nowM, firstM, shown] = [null, null, null]
  function follow(heightM) {
    nowM = heightM
    const { heightDeltaM, hasDrifted } = heightDrift(nowM, firstM)
    const isOff = hasDrifted || (shown && Math.abs(heightDeltaM) > BACK_WITHIN_M)
    const drift = isOff ? (heightDeltaM > 0 ? 'higher' : 'lower') : null
    if (drift !== shown) onDrift((shown = drift))
  }
  return {
    start: () => source.watchHeight(follow),
    // Call it at the press, and its `keep` once the photo is saved.
    measureShot() {
      const fromM = firstM ?? nowM
      return { heightDeltaM: heightDrift(nowM, fromM).heightDeltaM, keep: () => (firstM = fromM) }
    },
  }
}
