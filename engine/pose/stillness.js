import { RAD_PER_DEG } from '../geometry/index.js'
import { closeness } from './quaternion.js'

const WINDOW_S = 0.3
// A still phone may wander further than one coming to rest, so that a tremor cannot flicker the shutter.
const TO_COME_TO_REST = Math.cos((1.8 / 2) * RAD_PER_DEG)
const TO_STAY = Math.cos((2.7 / 2) * RAD_PER_DEG)

// Returns a function that takes each time and orientation, and says whether the phone is still.
export function createStillnessWatch() {
  const recent = []
  let isStill = false
  return (t, orientation) => {
    recent.push({ t, orientation })
    while (recent.length > 1 && t - recent[1].t >= WINDOW_S) recent.shift()
    const limit = isStill ? TO_STAY : TO_COME_TO_REST
    isStill =
      t - recent[0].t >= WINDOW_S &&
      recent.every((past) => Math.abs(closeness(past.orientation, orientation)) >= limit)
    return isStill
  }
}
