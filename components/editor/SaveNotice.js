import { View } from 'react-native'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import Notice from '../display/Notice'

// Over the canvas, while the last save has failed.
export default function SaveNotice({ editor: { saveError, save, discardUnsaved } }) {
  const { t, errorText } = useWords('editor')
  if (!saveError) return null
  const button = (key, onPress) => (
    <ActionButton tone='secondary' label={t(key)} onPress={onPress} />
  )
  return (
    <View className='absolute inset-x-2 top-2'>
      <Notice tone='error' title={t('unsaved.title')} text={errorText(saveError)}>
        {saveError.code === 'changedElsewhere' ? (
          <>
            {button('unsaved.theirs', discardUnsaved)}
            {button('unsaved.mine', () => save({ overwrites: true }))}
          </>
        ) : (
          button('common:retry', save)
        )}
      </Notice>
    </View>
  )
}
