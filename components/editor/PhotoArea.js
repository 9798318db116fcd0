import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { useFormats } from '../../utils/formats'
import { useErrorText } from '../../utils/toasts'
import ActionButton from '../common/ActionButton'
import Blocked from '../common/Blocked'
import Notice from '../common/Notice'
import PhotoCanvas from './canvas/PhotoCanvas'
import PhotoPrompts from './PhotoPrompts'

// The open photo with all that floats over it, or the reason why it cannot be shown.
export default function PhotoArea({ editor, onRetake }) {
  const { t } = useTranslation('editor')
  const { photoName } = useFormats()
  const errorText = useErrorText()
  const [room, setRoom] = useState(null)
  const { survey, photo, picture, sheet, saveError } = editor
  const name = photoName(photo, survey.photos)

  function measure({ nativeEvent: { layout } }) {
    const { width, height } = layout
    // A covered screen measures 0 in a browser, and a dialog's keyboard must not reset the zoom.
    if (!width || !height || (room && editor.dialog)) return
    if (width !== room?.width || height !== room.height) setRoom({ width, height })
  }

  return (
    <View testID='editor-area' className='flex-1 overflow-hidden' onLayout={measure}>
      {picture.error ? (
        <Blocked
          icon='image-outline'
          title={t('missing.title', { name })}
          text={t(sheet.polygons.length > 0 ? 'missing.withOutlines' : 'missing.text')}
        >
          <ActionButton tone='secondary' icon='camera' label={t('retake')} onPress={onRetake} />
        </Blocked>
      ) : (
        <>
          {room && (
            <PhotoCanvas
              label={t('photoLabel', { name, count: sheet.polygons.length })}
              photo={photo}
              image={picture.image}
              lat={survey.project.lat}
              polygons={sheet.polygons}
              tint={editor.tint}
              selectedId={editor.selected?.id}
              tool={editor.tool}
              room={room}
              edits={editor}
            />
          )}
          <PhotoPrompts editor={editor} />
        </>
      )}
      {saveError && (
        <View className='absolute inset-x-2 top-2'>
          <Notice tone='error' title={t('unsaved.title')} text={errorText(saveError)}>
            {saveError.code === 'changedElsewhere' ? (
              <>
                <ActionButton
                  tone='secondary'
                  label={t('unsaved.theirs')}
                  onPress={editor.discardUnsaved}
                />
                <ActionButton
                  tone='secondary'
                  label={t('unsaved.mine')}
                  onPress={() => editor.save({ overwrites: true })}
                />
              </>
            ) : (
              <ActionButton tone='secondary' label={t('common:retry')} onPress={editor.save} />
            )}
          </Notice>
        </View>
      )}
    </View>
  )
}
