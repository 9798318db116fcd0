import { useCallback } from 'react'
import { useTranslation } from 'react-i18next'
import { Pressable, View } from 'react-native'
import { PALETTE } from '../../utils/palette'
import { useErrorText } from '../../utils/toasts'
import Caption from '../camera/Caption'
import PictureFrame from '../camera/PictureFrame'
import ActionButton from '../controls/ActionButton'
import DrawnCanvas from '../drawing/DrawnCanvas'
import { toPixel } from '../drawing/keylines'
import { drawDisc } from '../drawing/shapes'
import { usePhotoImage } from '../drawing/usePhotoImage'

// A picture just taken, and what the user must say of it before anything is stored.
export default function ShotQuestion({
  capture: { question, failure, answer, dismiss },
  onKeepOld,
}) {
  const { t } = useTranslation('capture')
  const errorText = useErrorText('capture')
  const { kind, shot, turnDeg = 0 } = question
  const { image } = usePhotoImage(shot)
  const { sun } = shot.photo
  const draw = useCallback(
    (canvas, size) => {
      image?.draw(canvas, size.width, size.height)
      if (sun) drawDisc(canvas, toPixel(sun, size), 22, { color: PALETTE.action, strokeWidth: 3 })
    },
    [image, sun]
  )
  // A browser's press event gives the place under another name.
  const tapAt = ({ locationX, locationY, offsetX, offsetY }, { width, height }) =>
    answer({ x: (locationX ?? offsetX) / width, y: (locationY ?? offsetY) / height })
  const text = t(`questions.${kind}.text`, { angle: Math.round(Math.abs(turnDeg)) })
  return (
    <>
      <PictureFrame>
        {(size) => (
          <Pressable
            testID='shot'
            aria-label={text}
            disabled={kind !== 'tap'}
            onPress={({ nativeEvent }) => tapAt(nativeEvent, size)}
          >
            <View pointerEvents='none'>
              <DrawnCanvas draw={draw} height={size.height} />
            </View>
          </Pressable>
        )}
      </PictureFrame>
      <View className='gap-2 px-4 py-3'>
        <Caption tone={failure ? 'error' : 'warning'} text={failure ? errorText(failure) : text} />
        {kind !== 'tap' && (
          <ActionButton label={t(`questions.${kind}.yes`)} onPress={() => answer()} />
        )}
        <ActionButton
          tone='secondary'
          label={t(`questions.${kind}.no`)}
          onPress={kind === 'retake' ? onKeepOld : dismiss}
        />
      </View>
    </>
  )
}
