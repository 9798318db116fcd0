import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { useAnnouncement } from '../../utils/useAnnouncement'
import { useWords } from '../../utils/useWords'
import AppText from '../display/AppText'

// Where the lock cannot know the way, being ready still leaves the aim to the user.
const READY_TO_CHOOSE = { HILL: 'faceDownhill', SUN: 'aimAtSun', VIEW: 'lineUp' }

function useTargetText({ direction, headingDeg, pitchDeg, number, total }) {
  const { t, formats } = useWords('capture')
  if (direction === 'SUN') return t('sun.name')
  if (direction === 'VIEW') return t('view.name', { number })
  return [
    total ? t('target.extra', { number, total }) : t(`common:directions.${direction}`),
    headingDeg !== null && `${formats.number(headingDeg)}°`,
    Math.round(pitchDeg) !== 0 &&
      t(pitchDeg > 0 ? 'target.up' : 'target.down', { angle: formats.number(Math.abs(pitchDeg)) }),
  ]
    .filter(Boolean)
    .join(' · ')
}

// The one thing to do now, under the name of the target.
export default function Instruction({ cue, target }) {
  const { t } = useTranslation('capture')
  const targetText = useTargetText(target)
  const isReady = cue.action === 'ready'
  const isFree = target.headingDeg === null || target.direction === 'VIEW'
  const action = isReady && isFree ? READY_TO_CHOOSE[target.direction] : cue.action
  const text = t(`cues.${action}`, { angle: cue.amountDeg })
  useAnnouncement(text)
  return (
    <View
      pointerEvents='none'
      className={`min-w-48 max-w-full items-center self-center rounded-2xl px-4 py-1.5 ${isReady ? 'bg-action' : 'bg-ground/80'}`}
    >
      <AppText testID='capture-target' variant='detail' color='ink' maxFontSizeMultiplier={1.2}>
        {targetText}
      </AppText>
      <AppText testID='capture-cue' role='status' variant='title' className='text-center'>
        {text}
      </AppText>
    </View>
  )
}
