import { fittedView } from './viewport'

const ROOM = { width: 360, height: 426 }
const spaceBelow = (pitchDeg) => {
  const { y, height } = fittedView({ widthPx: 900, heightPx: 1200, pitchDeg }, ROOM)
  return ROOM.height - y - height
}

test('an upward photo ends above the two rows of prompts, and a level one fills the room', () => {
  expect(spaceBelow(25)).toBeGreaterThan(2 * 44)
  expect(spaceBelow(0)).toBeLessThan(10)
})
