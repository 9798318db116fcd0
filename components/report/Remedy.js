import { useNavigation } from '@react-navigation/native'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import { bestRemedy } from '../words/certaintyWords'

const REMEDIES = {
  unseen: { icon: 'camera-outline', screen: 'Capture', params: { extras: true } },
  tracing: { icon: 'brush-outline', screen: 'Editor' },
}

// The one action that would narrow a range most. `laterNorth` is useLaterNorth's answer.
export default function Remedy({ project, sky, causes, laterNorth }) {
  const { t } = useWords()
  const { navigate } = useNavigation()
  const cause = bestRemedy(sky, causes, Boolean(laterNorth))
  if (!cause) return null
  if (cause === 'north' && !laterNorth.start)
    return <AppText variant='detail'>{t('remedy.northLater')}</AppText>
  const { icon = 'sunny-outline', screen, params } = REMEDIES[cause] ?? {}
  const go = () => navigate(screen, { projectId: project.id, ...params })
  return (
    <ActionButton
      tone='secondary'
      icon={icon}
      label={t(`remedy.${cause}`)}
      onPress={screen ? go : laterNorth.start}
    />
  )
}
