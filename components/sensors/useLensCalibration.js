import { useEffect, useRef, useState } from 'react'
import { calibrateLens, createPoseTracker } from '../../engine/app'
import { tickOnLock } from '../../services/haptics'
import { watchMotion } from '../../services/motion'

// { step, isStill, lens, problem, takeAim, restart }. `step` is 'left', 'right' or 'done', and
// takeAim() records the pose for that guide. After both there is calibrateLens' `lens`, or else a
// `problem` code and the first step again.
export function useLensCalibration() {
  const pose = useRef(null)
  const [isStill, setIsStill] = useState(false)
  const [{ leftPose, lens, problem }, setProgress] = useState({})

  useEffect(() => {
    const tracker = createPoseTracker({ declinationDeg: 0 }, { keepsSamples: false })
    return watchMotion((sample) => {
      const run = tracker.currentRun()
      const reading = tracker.update(sample)
      // The gyroscope loses count of the turn during a pause.
      if (tracker.currentRun() !== run)
        setProgress((now) => (now.leftPose ? { problem: 'paused' } : now))
      if (reading.isStill !== pose.current?.isStill) setIsStill(reading.isStill)
      pose.current = { ...reading, headingDeg: reading.gyroHeadingDeg }
    })
  }, [])

  function takeAim() {
    tickOnLock()
    if (!leftPose) return setProgress({ leftPose: pose.current })
    try {
      setProgress({ lens: calibrateLens(leftPose, pose.current) })
    } catch (error) {
      // With the phone not yet turned, this is a double tap.
      if (error.code !== 'noTurn') setProgress({ problem: error.code })
    }
  }

  const step = lens ? 'done' : leftPose ? 'right' : 'left'
  return { step, isStill, lens, problem, takeAim, restart: () => setProgress({}) }
}
