// The sky view as a still picture, with no gestures.
import { useCallback, useMemo } from 'react'
import { View } from 'react-native'
import { sunInSlot, toDome } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { useWords } from '../../utils/useWords'
import Chart from '../charts/Chart'
import { drawFramed, drawSun } from '../charts/parts'
import DrawnCanvas from '../drawing/DrawnCanvas'
import { borrow, drawAt, drawDisc } from '../drawing/shapes'
import { tintOf } from '../drawing/skyTint'
import { createSkyDrawing } from './skyDrawing'

const PATCH_PX = 92
// The whole sky is this many times as wide as a patch of it.
const PATCH_ZOOM = 6

// createSkyDrawing's view of a surveySky. `horizon` decides which of its trees are in leaf.
export const skyViewOf = ({ place, marks }, horizon, year, isSparse) => ({
  place,
  marks,
  year,
  isSparse,
  tint: tintOf(horizon, marks),
})

// Draws the sky view, with the arguments that Chart and the exports give to any chart.
export const drawSkyView = (canvas, { width }, { skyView, image }, formats) =>
  borrow(createSkyDrawing(skyView, formats), (drawing) => drawing.draw(canvas, { width }, image))

// A surveySky as a chart. Children are laid over it, as in Chart.
export default function SkyStill({ sky, horizon = sky.horizon, year, image, isSparse, children }) {
  const { t, formats } = useWords()
  const skyView = useMemo(
    () => skyViewOf(sky, horizon, year, isSparse),
    [sky, horizon, year, isSparse]
  )
  const data = useMemo(() => ({ skyView, image }), [skyView, image])
  const highestDeg = Math.max(...horizon.elevDeg)
  const label = t(highestDeg > 0 ? 'charts.dome' : 'charts.openDome', {
    degrees: formats.number(highestDeg),
    point: formats.compassPoint(horizon.elevDeg.indexOf(highestDeg)),
  })
  return (
    <Chart testID='sky-dome' draw={drawSkyView} data={data} aspectRatio={1} label={label}>
      {children}
    </Chart>
  )
}

// The patch of the photos in which the sun stands in one slot of a day, with the sun on it.
export function SkyPatch({ day, slot, image }) {
  const draw = useCallback(
    (canvas, size) => {
      const state = day.report.slots[slot]
      const { x, y } = toDome(day.sky.place.lat, sunInSlot(day.path, slot))
      const [middle, side] = [size.width / 2, size.width * PATCH_ZOOM]
      drawFramed(canvas, size, 10, () => {
        drawDisc(canvas, [middle, middle], side, {
          color: state === 'night' ? PALETTE.night : PALETTE.openSky,
        })
        if (state === 'night') return
        drawAt(canvas, [middle - x * side, middle - y * side], () =>
          image?.draw(canvas, side, side)
        )
        drawSun(canvas, [middle, middle], state)
      })
    },
    [day, slot, image]
  )
  return (
    <View testID='sky-patch' style={{ width: PATCH_PX }}>
      <DrawnCanvas draw={draw} height={PATCH_PX} />
    </View>
  )
}
