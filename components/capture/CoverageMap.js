import range from 'lodash/range'
import { useCallback } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import {
  declinationCircle,
  equatorDeg,
  pinholeCamera,
  pointToVector,
  TROPIC_DEG,
  vectorDirection,
} from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import DrawnCanvas from '../drawing/DrawnCanvas'
import { drawKeylinedDisc, pointAround } from '../drawing/keylines'
import { drawDisc, drawInside, drawLabel, drawLines } from '../drawing/shapes'

const SUN_PATHS = 7
const LETTERS_PX = 20
const POINTS = { N: 0, E: 90, S: 180, W: 270 }
// Round the edge of a picture.
const RIM = [
  (share) => ({ x: share, y: 0 }),
  (share) => ({ x: 1, y: share }),
  (share) => ({ x: 1 - share, y: 1 }),
  (share) => ({ x: 0, y: 1 - share }),
].flatMap((side) => range(0, 1, 1 / 8).map(side))

// The sky the same way round as the sky view, with the horizon as its rim.
function drawCoverage(canvas, width, { lat, photos, targets, letters }) {
  const centre = [width / 2, width / 2]
  const radius = width / 2 - (letters ? LETTERS_PX : 1)
  const onScreenDeg = (azimuthDeg) => 180 + equatorDeg(lat) - azimuthDeg
  const place = (azimuthDeg, elevationDeg) =>
    pointAround(centre, radius * (1 - elevationDeg / 90), onScreenDeg(azimuthDeg))
  const placeVector = (vector) => {
    const { azimuthDeg, elevationDeg } = vectorDirection(vector)
    return place(azimuthDeg, Math.max(elevationDeg, -20))
  }
  const sunPaths = range(SUN_PATHS).map((index) =>
    declinationCircle(lat, TROPIC_DEG * ((2 * index) / (SUN_PATHS - 1) - 1), 72).map(placeVector)
  )
  const footprints = photos
    .map(pinholeCamera)
    .map((camera) => RIM.map((point) => placeVector(pointToVector(camera, point))))
  const horizon = range(0, 360, 5).map((azimuthDeg) => place(azimuthDeg, 0))

  drawDisc(canvas, centre, radius, { color: PALETTE.raised })
  drawInside(canvas, [horizon], () => {
    const strokeWidth = Math.max(1.2, radius / 45)
    drawLines(canvas, sunPaths, { color: PALETTE.sun, opacity: 0.45, strokeWidth: strokeWidth / 2 })
    drawInside(canvas, footprints, () => {
      drawDisc(canvas, centre, radius, { color: PALETTE.action })
      drawLines(canvas, sunPaths, { color: PALETTE.sun, strokeWidth })
    })
  })
  drawDisc(canvas, centre, radius, { color: PALETTE.shade, strokeWidth: 1 })
  for (const { headingDeg, pitchDeg } of targets) {
    const dot = place(headingDeg, Math.max(pitchDeg, 12))
    drawKeylinedDisc(canvas, dot, 2 + radius / 30, { color: PALETTE.ink })
  }
  letters?.forEach(({ text, azimuthDeg }) => {
    const [x, y] = pointAround(centre, radius + 12, onScreenDeg(azimuthDeg))
    drawLabel(canvas, text, [x, y + 5], { color: PALETTE.muted, sizePx: 13, align: 'center' })
  })
}

// The sky that the photos show, over the sun's paths through the year. Targets are dots.
export default function CoverageMap({ width, lat, photos, targets, hasLetters, label }) {
  const { t } = useTranslation()
  const draw = useCallback(
    (canvas) => {
      const letters = Object.entries(POINTS).map(([point, azimuthDeg]) => ({
        text: t(`points.${point}`),
        azimuthDeg,
      }))
      drawCoverage(canvas, width, { lat, photos, targets, letters: hasLetters ? letters : null })
    },
    [width, lat, photos, targets, hasLetters, t]
  )
  return (
    <View style={{ width }}>
      <DrawnCanvas draw={draw} height={width} label={label} />
    </View>
  )
}
