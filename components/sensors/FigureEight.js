import { useTranslation } from 'react-i18next'
import { Animated, View } from 'react-native'
import { PALETTE } from '../../utils/palette'
import { useLap } from '../../utils/useLap'
import Icon from '../display/Icon'
import DrawnCanvas from '../drawing/DrawnCanvas'
import { drawAt, drawLines } from '../drawing/shapes'

const HEIGHT = 124
const REACH = { x: 100, y: 36 }
const LEAN_DEG = 40
const LAP_MS = 3200
const STEPS = 64

const SHARES = Array.from({ length: STEPS + 1 }, (_, step) => step / STEPS)
const wave = (amplitude, cycles) =>
  SHARES.map((share) => amplitude * Math.sin(2 * Math.PI * cycles * share))
const [XS, YS] = [wave(REACH.x, 1), wave(-REACH.y, 2)]
const TRACK = XS.map((x, step) => [x, YS[step]])

const drawTrack = (canvas, { width, height }) =>
  drawAt(canvas, [width / 2, height / 2], () =>
    drawLines(canvas, [TRACK], { color: PALETTE.accent, strokeWidth: 3, dash: [2, 8] })
  )

// A phone that goes round a figure of eight, as the user should move theirs.
export default function FigureEight() {
  const { t } = useTranslation('sensors')
  const lap = useLap(LAP_MS)
  const along = (outputRange) => lap.interpolate({ inputRange: SHARES, outputRange })
  const transform = [
    { translateX: along(XS) },
    { translateY: along(YS) },
    { rotate: along(wave(LEAN_DEG, 1).map((angleDeg) => `${angleDeg.toFixed(1)}deg`)) },
  ]
  return (
    <View>
      <DrawnCanvas draw={drawTrack} height={HEIGHT} label={t('compass.picture')} />
      <View className='absolute inset-0 items-center justify-center' pointerEvents='none'>
        <Animated.View testID='figure-eight-phone' style={{ transform }}>
          <Icon name='phone-portrait' size={44} />
        </Animated.View>
      </View>
    </View>
  )
}
