import { Fragment } from 'react'
import { AIM_PITCH_RANGE_DEG, clamp, orientationFromPose, wrapDeg } from '../../../engine/app'
import { createPoseFeed } from '../poseFeed'
import { drawGarden, GARDEN_LENS } from './garden'
import PracticeCamera from './PracticeCamera'

// A little off north, so that the first thing to do is to turn.
const FIRST_POSE = { headingDeg: 30, pitchDeg: 0, rollDeg: 0 }
// Stillness is judged from readings, so they keep coming at rest.
const REPEAT_MS = 50
const PITCH_RANGE_DEG = [-60, AIM_PITCH_RANGE_DEG[1] + 25]
const EXACT_NORTH = { method: 'practice', uncertaintyDeg: 0 }

// The garden, looked around by hand. SourceGate.js describes a source.
export function createPracticeSource() {
  const poses = createPoseFeed()
  poses.publish(FIRST_POSE)
  const gaze = {
    pose: poses.latest,
    turnBy({ rightDeg = 0, upDeg = 0 }) {
      const { headingDeg, pitchDeg } = poses.latest()
      poses.publish({
        headingDeg: wrapDeg(headingDeg + rightDeg),
        pitchDeg: clamp(pitchDeg + upDeg, ...PITCH_RANGE_DEG),
        rollDeg: 0,
      })
    },
  }
  return {
    earth: { declinationDeg: 0 },
    seesShadows: false,
    firstHint: 'capture:practice.hint',
    open: async () => ({}),
    isCompassPoor: async () => false,
    watchMotion(onSample) {
      const send = () =>
        onSample({ t: Date.now() / 1000, orientation: orientationFromPose(poses.latest()) })
      const unsubscribe = poses.subscribe(send)
      const timer = setInterval(send, REPEAT_MS)
      return () => {
        unsubscribe()
        clearInterval(timer)
      }
    },
    watchHeight: () => () => {},
    fitRunHeadings: (_run, shots) =>
      shots.map(({ id, rawHeadingDeg }) => ({ id, headingDeg: rawHeadingDeg, north: EXACT_NORTH })),
    readLens: async () => () => GARDEN_LENS,
    Gate: Fragment,
    Camera: (props) => <PracticeCamera gaze={gaze} {...props} />,
    drawScene: drawGarden,
  }
}
