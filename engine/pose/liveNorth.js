// North while a survey is under way, from the last two minutes. It only guides the user:
// headingFit.js, with the whole run to look at, has the last word.
import { turnDeg } from '../geometry/index.js'
import { fitNorth } from './northFit.js'
import { createRunLog, ENTRY_S } from './runLog.js'

const MOST_ENTRIES = 120 / ENTRY_S
const MOST_STRETCHES = 16
const REFIT_S = 1
// A new fit is eased in, so that the guide does not twitch; a large change is taken at once.
const EASING_S = 1
const LARGE_CHANGE_DEG = 10

// `update` takes each sample of one run, and returns { carryDeg, offsetDeg }: the first turns its
// heading into the gyroscope's, and the second turns that into the true one.
export function createLiveNorth(earth) {
  const { entries, add } = createRunLog()
  let latest = { t: null, carryDeg: 0, offsetDeg: earth.declinationDeg }
  let fit = null
  let fittedS = -Infinity
  let aim = { entry: undefined, offsetDeg: earth.declinationDeg }

  function reaim(entry) {
    if (entry.t - fittedS >= REFIT_S) {
      entries.splice(0, entries.length - MOST_ENTRIES)
      fit = fitNorth(entries, earth, MOST_STRETCHES)
      fittedS = entry.t
    }
    aim = { entry, offsetDeg: fit.offsetAt(entry) }
  }

  return {
    update(sample) {
      const carryDeg = add(sample)
      if (sample.rate && entries.at(-1) !== aim.entry) reaim(entries.at(-1))
      const changeDeg = turnDeg(latest.offsetDeg, aim.offsetDeg)
      const easing = 1 - Math.exp(((latest.t ?? sample.t) - sample.t) / EASING_S)
      const share = Math.abs(changeDeg) > LARGE_CHANGE_DEG ? 1 : easing
      latest = { t: sample.t, carryDeg, offsetDeg: latest.offsetDeg + share * changeDeg }
      return latest
    },
  }
}
