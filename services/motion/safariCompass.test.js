import { orientationFromPose, poseFromOrientation } from '../../engine/app'
import { createSafariCompass } from './safariCompass'

// Safari's angles are 70° from north here.
function headingOf(turnToNorth, pose, webkitCompassHeading, webkitCompassAccuracy = 10) {
  const relative = orientationFromPose({ ...pose, headingDeg: pose.headingDeg - 70 })
  const orientation = turnToNorth(relative, { webkitCompassHeading, webkitCompassAccuracy })
  return poseFromOrientation(orientation).headingDeg
}

test.each([0, -40, -90])('north is learnt from the compass at a pitch of %i°', (pitchDeg) => {
  expect(headingOf(createSafariCompass(), { headingDeg: 20, pitchDeg }, 20)).toBeCloseTo(20, 3)
})

test('north is kept while the phone aims high, lies on its side or has no compass', () => {
  const turnToNorth = createSafariCompass()
  headingOf(turnToNorth, { headingDeg: 20 }, 20)
  expect(headingOf(turnToNorth, { headingDeg: 100, pitchDeg: 60 }, 280)).toBeCloseTo(100, 3)
  expect(headingOf(turnToNorth, { headingDeg: 100, rollDeg: 90 }, 190)).toBeCloseTo(100, 3)
  expect(headingOf(turnToNorth, { headingDeg: 100 }, 0, -1)).toBeCloseTo(100, 3)
})
