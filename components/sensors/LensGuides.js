import { useCallback } from 'react'
import { View } from 'react-native'
import { LENS_GUIDES } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import DrawnCanvas from '../drawing/DrawnCanvas'
import { drawAt, drawDisc, drawLines } from '../drawing/shapes'

const RING = 13
const ARM = 70
const ARMS = [-1, 1].map((side) => [
  [0, side * RING],
  [0, side * ARM],
])

// A dark edge keeps each stroke visible against the sky.
function drawGuide(canvas, isActive) {
  const strokes = isActive
    ? [
        { color: PALETTE.ground, strokeWidth: 5 },
        { color: PALETTE.accent, strokeWidth: 2.5 },
      ]
    : [{ color: PALETTE.ink, strokeWidth: 1.5, opacity: 0.6, dash: [2, 5] }]
  for (const stroke of strokes) {
    drawLines(canvas, ARMS, stroke)
    drawDisc(canvas, [0, 0], RING, stroke)
    if (isActive) drawDisc(canvas, [0, 0], 0.5, stroke)
  }
}

// The two rings over the picture, with the one for this step lit.
export default function LensGuides({ step, height }) {
  const draw = useCallback(
    (canvas, size) => {
      for (const [side, { x, y }] of Object.entries(LENS_GUIDES)) {
        drawAt(canvas, [x * size.width, y * size.height], () => drawGuide(canvas, side === step))
      }
    },
    [step]
  )
  return (
    <View className='absolute inset-0' pointerEvents='none'>
      <DrawnCanvas draw={draw} height={height} />
    </View>
  )
}
