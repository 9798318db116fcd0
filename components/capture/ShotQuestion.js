import { useCallback } from 'react'
import { Pressable, View } from 'react-native'
import { clamp, localClock } from '../../engine/app'
import { PALETTE } from '../../utils/palette'
import { useWords } from '../../utils/useWords'
import Caption from '../camera/Caption'
import PictureFrame from '../camera/PictureFrame'
import ActionButton from '../controls/ActionButton'
import DrawnCanvas from '../drawing/DrawnCanvas'
import { toPixel } from '../drawing/keylines'
import { drawAt, drawDisc } from '../drawing/shapes'
import { usePhotoImage } from '../drawing/usePhotoImage'

// A glare is shown in a patch this many times its width, but enlarged no more than this.
const PATCH_PER_GLARE = 1.25
const MOST_ZOOM = 4

// { x, y, side }: the part of a photo to show, with each from 0 to 1.
function patchOf({ hFovDeg }, glare) {
  if (!glare) return { x: 0, y: 0, side: 1 }
  const side = clamp((2 * PATCH_PER_GLARE * glare.radiusDeg) / hFovDeg, 1 / MOST_ZOOM, 1)
  const [x, y] = [glare.x, glare.y].map((middle) => clamp(middle - side / 2, 0, 1 - side))
  return { x, y, side }
}

// A picture just taken, and what the user must say of it.
export default function ShotQuestion({
  capture: { survey, question, failure, answer, dismiss },
  onKeepOld,
}) {
  const { t, formats } = useWords('capture')
  const { kind, shot, sun, glare, turnDeg = 0 } = question
  const { image } = usePhotoImage(shot)
  const { x, y, side } = patchOf(shot.photo, glare)
  const isTapped = kind === 'tap' || kind === 'glare'
  const draw = useCallback(
    (canvas, { width, height }) => {
      drawAt(canvas, [(-x * width) / side, (-y * height) / side], () =>
        image?.draw(canvas, width / side, height / side)
      )
      if (!sun) return
      const inPatch = { x: (sun.x - x) / side, y: (sun.y - y) / side }
      drawDisc(canvas, toPixel(inPatch, { width, height }), 22, {
        color: PALETTE.action,
        strokeWidth: 3,
      })
    },
    [image, sun, x, y, side]
  )
  // A browser's press event gives the place under another name.
  const tapAt = ({ locationX, locationY, offsetX, offsetY }, { width, height }) =>
    answer({
      x: x + (side * (locationX ?? offsetX)) / width,
      y: y + (side * (locationY ?? offsetY)) / height,
    })
  const { project } = survey
  const clock = localClock(Date.parse(shot.photo.capturedAt), project.tzId)
  const text = t(failure?.code === 'notTheSun' ? 'errors.notTheSun' : `questions.${kind}.text`, {
    angle: Math.round(Math.abs(turnDeg)),
    time: formats.time(clock.minutes),
    date: formats.date(clock.date, 'medium'),
    zone: formats.zone(project.tzId),
    place: formats.coordinates(project),
  })
  return (
    <>
      <PictureFrame>
        {(size) => (
          <Pressable
            testID='shot'
            aria-label={text}
            disabled={!isTapped}
            onPress={({ nativeEvent }) => tapAt(nativeEvent, size)}
          >
            <View pointerEvents='none'>
              <DrawnCanvas draw={draw} height={size.height} />
            </View>
          </Pressable>
        )}
      </PictureFrame>
      <View className='gap-2 px-4 py-3'>
        <Caption tone={failure ? 'error' : 'warning'} text={text} />
        <ActionButton
          label={t(`questions.${kind}.yes`)}
          disabled={isTapped && !sun}
          onPress={() => answer()}
        />
        <ActionButton
          tone='secondary'
          label={t(`questions.${kind}.no`)}
          onPress={kind === 'retake' ? onKeepOld : dismiss}
        />
      </View>
    </>
  )
}
