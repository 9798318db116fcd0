import { useMemo } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, useWindowDimensions, View } from 'react-native'
import { clamp, sunSkySeenShare } from '../../engine/app'
import { useFormats } from '../../utils/formats'
import ActionButton from '../common/ActionButton'
import AppText from '../common/AppText'
import CoverageMap from './CoverageMap'

// What the screen's text and buttons take up.
const AROUND_MAP_PX = 450

// The ways on, the suggested one first.
function useChoices(
  { plan, last, canSight, hasSighting: awaitsSighting, startSighting, setExtras },
  onFinish
) {
  const { t } = useTranslation('capture')
  const sighting = canSight &&
    last === 'shot' && {
      icon: 'sunny-outline',
      label: t(awaitsSighting ? 'summary.sightAgain' : 'summary.sight'),
      onPress: startSighting,
    }
  if (plan.length > 0) {
    const label = t('summary.takeExtras', { count: plan.length })
    const later = { label: t('summary.later'), onPress: onFinish }
    return [
      { icon: 'camera-outline', label, onPress: () => setExtras(true) },
      later,
      sighting,
    ].filter(Boolean)
  }
  const finish = { icon: 'brush-outline', label: t('summary.finish'), onPress: onFinish }
  return (awaitsSighting ? [sighting, finish] : [finish, sighting]).filter(Boolean)
}

// How much of the sun's sky the photos show, and what to do next.
export default function CaptureSummary({ capture, onFinish }) {
  const {
    plan,
    survey: { project, photos },
  } = capture
  const { t } = useTranslation('capture')
  const formats = useFormats()
  const { height } = useWindowDimensions()
  const choices = useChoices(capture, onFinish)
  const seenShare = useMemo(() => sunSkySeenShare(project, photos), [project, photos])
  const northDeg = Math.max(...photos.map(({ north }) => north?.uncertaintyDeg ?? 0))
  return (
    <>
      <ScrollView
        tabIndex={0}
        contentContainerClassName='grow items-center justify-center gap-1 px-4'
      >
        <CoverageMap
          hasLetters
          width={clamp(height - AROUND_MAP_PX, 180, 320)}
          lat={project.lat}
          photos={photos}
          targets={plan}
          label={t('map', { count: photos.length })}
        />
        <AppText
          testID='seen-share'
          role='heading'
          aria-level={2}
          variant='title'
          className='text-center'
        >
          {t('summary.seen', { share: formats.coverage(seenShare) })}
        </AppText>
        <AppText variant='detail' className='text-center'>
          {t(plan.length > 0 ? 'summary.gaps' : 'summary.covered')}
        </AppText>
        {northDeg > 0 && (
          <AppText variant='detail' className='text-center'>
            {t('summary.north', { angle: Math.ceil(northDeg) })}
          </AppText>
        )}
      </ScrollView>
      <View className='gap-2 px-4 py-3'>
        {choices.map((choice, index) => (
          <ActionButton
            key={choice.label}
            tone={['primary', 'secondary', 'quiet'][index]}
            {...choice}
          />
        ))}
      </View>
    </>
  )
}
