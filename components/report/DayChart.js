import { memo, useMemo } from 'react'
import { View } from 'react-native'
import { clamp, SLOTS_PER_DAY, sunInSlot } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import Chart, { Cursor, Legend, Scrubber, SunMarker } from '../charts/Chart'
import { arcLayout, BAR_HEIGHT, drawDayChart } from '../charts/dayArc'
import { SLOT_KEYS } from '../charts/legend'
import { AXIS_HEIGHT } from '../charts/parts'
import RoundButton from '../controls/RoundButton'
import AppText from '../display/AppText'
import { SkyPatch } from '../sky/SkyStill'
import { spellWords } from '../words/dayWords'
import { slotWords, useSlot } from './slotWords'

const HEIGHT = 168
export const DAY_CHART_ROOM = HEIGHT + 130

function SlotCard({ day, slot, image, onSlot }) {
  const words = useWords()
  const { title, position, cause } = useMemo(() => slotWords(day, slot, words), [day, slot, words])
  const stepButton = (slots, icon, name) => (
    <RoundButton
      icon={icon}
      label={words.t(`slot.${name}`)}
      disabled={!day.report.slots[slot + slots]}
      onPress={() => onSlot(slot + slots)}
    />
  )
  return (
    <View testID='slot-card' className='flex-row items-center gap-2 rounded-xl bg-ground p-2'>
      <SkyPatch day={day} slot={slot} image={image} />
      <View className='flex-1' aria-live='polite'>
        <AppText variant='strong'>{title}</AppText>
        <AppText variant='note'>{cause}</AppText>
        <AppText variant='note' color='muted'>
          {position}
        </AppText>
      </View>
      <View className='gap-1'>
        {stepButton(1, 'add', 'later')}
        {stepButton(-1, 'remove', 'earlier')}
      </View>
    </View>
  )
}

// The sun's arc over the 24-hour bar. Sliding along them moves the sun, and names what hides it.
export default memo(function DayChart({ day, choice, image }) {
  const words = useWords()
  const slot = useSlot(day, choice)
  const onSlot = (chosen) => choice.setState({ slot: clamp(chosen, 0, SLOTS_PER_DAY - 1) })
  const spells = spellWords(day.report, words).map(({ text }) => text)
  function markers(size) {
    const state = day.report.slots[slot]
    const point = arcLayout(size, day).toPoint(sunInSlot(day.path, slot))
    return (
      <>
        {state !== 'night' && <SunMarker point={point} state={state} />}
        <Cursor x={point[0]} top={size.height - AXIS_HEIGHT - BAR_HEIGHT} height={BAR_HEIGHT} />
      </>
    )
  }
  return (
    <View className='gap-2'>
      <Scrubber
        testID='bar-scrubber'
        onScrub={(x, width) => onSlot(Math.floor((x / width) * SLOTS_PER_DAY))}
      >
        <Chart
          testID='shade-bar'
          draw={drawDayChart}
          data={day}
          height={HEIGHT}
          label={words.t('charts.day', { spells: spells.join(', ') })}
        >
          {markers}
        </Chart>
      </Scrubber>
      <Legend keys={SLOT_KEYS} />
      <SlotCard day={day} slot={slot} image={image} onSlot={onSlot} />
    </View>
  )
})
