import { useNavigation } from '@react-navigation/native'
import { usableSun } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import { bestRemedy } from '../words/certaintyWords'

const REMEDIES = {
  north: { icon: 'sunny-outline', screen: 'Capture', params: { sunPhoto: true } },
  unseen: { icon: 'camera-outline', screen: 'Capture', params: { extras: true } },
  tracing: { icon: 'brush-outline', screen: 'Editor' },
}

const isSunUp = (project) =>
  project.practice || usableSun(project, new Date().toISOString()) !== null

// The one action that would narrow a range most.
export default function Remedy({ project, sky, causes }) {
  const { t } = useWords()
  const { navigate } = useNavigation()
  const cause = bestRemedy(sky, causes)
  if (!cause) return null
  if (cause === 'north' && !isSunUp(project))
    return <AppText variant='detail'>{t('remedy.northLater')}</AppText>
  const { icon, screen, params } = REMEDIES[cause]
  return (
    <ActionButton
      tone='secondary'
      icon={icon}
      label={t(`remedy.${cause}`)}
      onPress={() => navigate(screen, { projectId: project.id, ...params })}
    />
  )
}
