import { Fragment } from 'react'
import {
  AIM_PITCH_RANGE_DEG,
  clamp,
  orientationFromPose,
  PRACTICE_MOMENT_MS,
  PRACTICE_PROJECT,
  sunPosition,
  wrapDeg,
} from '../../../engine/app'
import { createPoseFeed } from '../poseFeed'
import { drawGarden, GARDEN_LENS, photographGarden } from './garden'
import PracticeCamera from './PracticeCamera'

// A little off north, so that the first thing to do is to turn.
const FIRST_POSE = { headingDeg: 27, pitchDeg: 0, rollDeg: 0 }
// Stillness is judged from readings, so they keep coming at rest.
const REPEAT_MS = 50
const SUNNY_SPELL_MS = 1_200_000
const PITCH_RANGE_DEG = [-60, AIM_PITCH_RANGE_DEG[1] + 25]
const COMPASS_NORTH = { method: 'gyroscope', uncertaintyDeg: 4 }
const COMPASS_ERROR_DEG = 3

// The garden, looked around by hand. SourceGate.js describes a source. For a survey it is always a
// sunny noon there, and the compass is a little out, so that a newcomer sees the sun correct it.
export function createPracticeSource(isSurvey) {
  const openedMs = Date.now()
  const nowMs = () => PRACTICE_MOMENT_MS + ((Date.now() - openedMs) % SUNNY_SPELL_MS)
  const sunNow = () =>
    isSurvey ? sunPosition(nowMs(), PRACTICE_PROJECT.lat, PRACTICE_PROJECT.lon) : null
  const errorDeg = isSurvey ? COMPASS_ERROR_DEG : 0
  const poses = createPoseFeed()
  poses.publish(FIRST_POSE)
  const gaze = {
    photograph: () => photographGarden(poses.latest(), sunNow()),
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
    now: () => new Date(nowMs()).toISOString(),
    open: async () => ({}),
    isCompassPoor: async () => false,
    watchMotion(onSample) {
      function send() {
        const pose = { ...poses.latest(), headingDeg: poses.latest().headingDeg + errorDeg }
        onSample({ t: Date.now() / 1000, orientation: orientationFromPose(pose) })
      }
      const unsubscribe = poses.subscribe(send)
      const timer = setInterval(send, REPEAT_MS)
      return () => {
        unsubscribe()
        clearInterval(timer)
      }
    },
    watchHeight: () => () => {},
    fitRunHeadings: (_samples, shots) =>
      shots.map(({ rawHeadingDeg }) => ({ headingDeg: rawHeadingDeg, north: COMPASS_NORTH })),
    readLens: async () => () => GARDEN_LENS,
    Gate: Fragment,
    Camera: (props) => <PracticeCamera gaze={gaze} {...props} />,
    drawScene: (canvas, size) =>
      drawGarden(canvas, size, { ...poses.latest(), ...GARDEN_LENS }, sunNow()),
  }
}
