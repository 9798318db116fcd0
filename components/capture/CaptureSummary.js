import { useMemo } from 'react'
import { ScrollView, useWindowDimensions, View } from 'react-native'
import { clamp, dayReport, sunSkySeenShare, surveySky } from '../../engine/app'
import { useToday } from '../../utils/useChosenDate'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import AppText from '../display/AppText'
import Icon from '../display/Icon'
import NorthNote from '../north/NorthNote'
import CoverageMap from './CoverageMap'

// What the screen's text and buttons take up.
const AROUND_MAP_PX = 470

// The ways on, the suggested one first.
function useChoices({ survey, plan, isLater, offer, takeOffer, takeExtras }, onFinish) {
  const { t, formats } = useWords('capture')
  const name = offer?.photo && formats.photoName(offer.photo, survey.photos)
  const north = offer && {
    icon: 'sunny-outline',
    label: t(`offers.${offer.kind}`, { name }),
    onPress: takeOffer,
  }
  if (isLater) return [north, { label: t('common:done'), onPress: onFinish }].filter(Boolean)
  return [
    north,
    plan.length > 0 && {
      icon: 'camera-outline',
      label: t('summary.takeExtras', { count: plan.length }),
      onPress: takeExtras,
    },
    { icon: 'brush-outline', label: t('summary.finish'), onPress: onFinish },
  ].filter(Boolean)
}

// Today's total before and after north was turned, if they differ.
function useChange(before, survey) {
  const { t, formats } = useWords('capture')
  const date = useToday(survey.project.tzId)
  return useMemo(() => {
    if (!before?.photos.every(({ reviewed }) => reviewed)) return null
    const { project } = survey
    const [from, to] = [before, survey].map((each) =>
      formats.duration(dayReport(project, surveySky(project, each).horizon, date).sunMinutes)
    )
    return from === to ? null : t('summary.change', { from, to })
  }, [before, survey, date, t, formats])
}

function Coverage({ plan, survey: { project, photos } }) {
  const { t, formats } = useWords('capture')
  const { height } = useWindowDimensions()
  const seenShare = useMemo(() => sunSkySeenShare(project, photos), [project, photos])
  return (
    <>
      <CoverageMap
        hasLetters
        width={clamp(height - AROUND_MAP_PX, 150, 320)}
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
      {seenShare < 0.99 && (
        <AppText variant='detail' className='text-center'>
          {t(plan.length > 0 ? 'summary.gaps' : 'summary.slivers')}
        </AppText>
      )}
    </>
  )
}

// How much of the sun's sky the photos show, how north is known, and what to do next.
export default function CaptureSummary({ capture, lacksGyroscope, onFinish }) {
  const { isLater, hasSun, survey } = capture
  const { project, photos } = survey
  const { t } = useWords('capture')
  const choices = useChoices(capture, onFinish)
  const change = useChange(capture.before, survey)
  const obstacle = isLater && (lacksGyroscope ? 'noGyroscope' : !hasSun && 'noSun')
  return (
    <>
      <ScrollView
        tabIndex={0}
        contentContainerClassName='grow items-center justify-center gap-1 px-4'
      >
        {isLater ? (
          <Icon name='compass-outline' size={96} color='sun' />
        ) : (
          <Coverage {...capture} />
        )}
        <View className='self-stretch pt-2'>
          <NorthNote
            project={project}
            photos={photos}
            text={obstacle ? t(`summary.${obstacle}`) : change}
          />
        </View>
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
