import meanBy from 'lodash/meanBy'
import { View } from 'react-native'
import { turnDeg } from '../../engine/app'
import { useSurveyActions } from '../../utils/surveys'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import Icon from '../display/Icon'
import { northWords } from '../words/certaintyWords'

// How north is known and how far the sun turned it, with the way to undo that or to bring it back.
export default function NorthNote({ project, photos, text }) {
  const { t, formats } = useWords()
  const { updateProject } = useSurveyActions()
  const corrected = photos.filter(({ measured }) => measured)
  const turnedDeg = meanBy(corrected, ({ measured, headingDeg }) =>
    Math.abs(turnDeg(measured.headingDeg, headingDeg))
  )
  const action = corrected.length > 0 ? 'undo' : !project.isNorthCorrected && 'redo'
  const turned = corrected.length > 0 && t('sure.turned', { degrees: formats.number(turnedDeg, 1) })
  const { title, rest } = northWords(project, photos, { t, formats })
  const details = [turned, rest, text].filter(Boolean).join(' ')
  return (
    <View testID='note-north' className='flex-row items-center gap-3'>
      <Icon
        name={corrected.length ? 'sunny' : 'compass-outline'}
        color={corrected.length ? 'sun' : 'muted'}
      />
      <View className='flex-1 gap-0.5'>
        <AppText variant='strong'>{title}</AppText>
        {Boolean(details) && <AppText variant='detail'>{details}</AppText>}
      </View>
      {action && (
        <ActionButton
          tone='quiet'
          label={t(`sure.${action}`)}
          aria-label={t(`sure.${action}North`)}
          className='-mx-3'
          onPress={() => updateProject(project.id, { isNorthCorrected: action === 'redo' })}
        />
      )}
    </View>
  )
}
