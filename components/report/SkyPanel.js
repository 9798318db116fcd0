import { memo, useMemo } from 'react'
import { useWindowDimensions, View } from 'react-native'
import { clamp, SLOTS_PER_DAY, sunInSlot } from '../../engine/app'
import ActionButton from '../common/ActionButton'
import AppText from '../common/AppText'
import Panel from '../common/Panel'
import RoundButton from '../common/RoundButton'
import Chart, { Cursor, Legend, Scrubber, SunMarker } from './Chart'
import { SKY_KEYS, SLOT_KEYS } from './charts/legend'
import { AXIS_HEIGHT } from './charts/marks'
import { drawShadeBar } from './charts/shadeBar'
import { domeLayout, drawDomePath, drawDomeSky } from './charts/skyDome'
import { slotWords } from './slotWords'
import { answerSentence, useWords } from './wording'

const BAR_HEIGHT = 36
// Small enough to be seen together with the bar and the words under it.
const DOME_SHARE_OF_SCREEN = 0.42

function SkyDome({ day, slot }) {
  const { t, formats } = useWords()
  const maxWidth = useWindowDimensions().height * DOME_SHARE_OF_SCREEN
  const state = day.report.slots[slot]
  const {
    horizon,
    sky: {
      place: { lat },
    },
  } = day
  const dome = useMemo(() => ({ lat, horizon }), [lat, horizon])
  const { elevDeg } = horizon
  const highestDeg = Math.max(...elevDeg)
  const label = t(highestDeg > 0 ? 'charts.dome' : 'charts.openDome', {
    degrees: formats.number(highestDeg),
    point: formats.compassPoint(elevDeg.indexOf(highestDeg)),
  })
  return (
    <View className='w-full self-center' style={{ maxWidth }}>
      <Chart testID='sky-dome' draw={drawDomeSky} data={dome} aspectRatio={1} label={label}>
        {(size) => (
          <>
            <Chart draw={drawDomePath} data={day} height={size.height} />
            {state !== 'night' && (
              <SunMarker
                testID='dome-sun'
                point={domeLayout(size).toPoint(sunInSlot(day.path, slot))}
                state={state}
              />
            )}
          </>
        )}
      </Chart>
    </View>
  )
}

function SlotCard({ day, slot, onSlot, onPhoto }) {
  const words = useWords()
  const { title, position, cause, blocker } = useMemo(
    () => slotWords(day, slot, words),
    [day, slot, words]
  )
  const stepButton = (slots, icon, name) => (
    <RoundButton
      icon={icon}
      label={words.t(`slot.${name}`)}
      disabled={!day.report.slots[slot + slots]}
      onPress={() => onSlot(slot + slots)}
    />
  )
  return (
    <View testID='slot-card' className='gap-1 rounded-xl bg-ground p-2'>
      <View className='flex-row items-start gap-2'>
        {stepButton(-1, 'chevron-back', 'earlier')}
        <View className='min-h-[68px] flex-1' aria-live='polite'>
          <AppText variant='heading' className='text-center'>
            {title}
          </AppText>
          <AppText variant='detail' color='ink' className='text-center'>
            {cause}
          </AppText>
        </View>
        {stepButton(1, 'chevron-forward', 'later')}
      </View>
      <View className='min-h-12 flex-row flex-wrap content-center items-center justify-around'>
        <AppText variant='detail'>{position}</AppText>
        {blocker && (
          <ActionButton
            tone='quiet'
            label={words.t('slot.showPhoto')}
            onPress={() => onPhoto(blocker)}
          />
        )}
      </View>
    </View>
  )
}

// Why: sliding along the bar moves the sun over the polar chart and names what hides it.
function SkyPanel({ day, slot, onSlot, onPhoto }) {
  const words = useWords()
  const { t } = words
  const scrub = (x, width) =>
    onSlot(clamp(Math.floor((x / width) * SLOTS_PER_DAY), 0, SLOTS_PER_DAY - 1))
  return (
    <Panel title={t('slot.title')}>
      <AppText variant='detail' className='-mt-2'>
        {t('slot.hint')}
      </AppText>
      <Legend keys={SKY_KEYS} />
      <SkyDome day={day} slot={slot} />
      <Scrubber testID='bar-scrubber' onScrub={scrub}>
        <Chart
          testID='shade-bar'
          draw={drawShadeBar}
          data={day}
          height={BAR_HEIGHT + AXIS_HEIGHT}
          label={t('charts.bar', { answer: answerSentence(day.report, words) })}
        >
          {({ width }) => <Cursor x={((slot + 0.5) / SLOTS_PER_DAY) * width} height={BAR_HEIGHT} />}
        </Chart>
      </Scrubber>
      <View className='-mt-2'>
        <Legend keys={SLOT_KEYS} />
      </View>
      <SlotCard day={day} slot={slot} onSlot={onSlot} onPhoto={onPhoto} />
    </Panel>
  )
}

export default memo(SkyPanel)
