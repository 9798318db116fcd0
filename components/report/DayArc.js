import { memo } from 'react'
import { View } from 'react-native'
import { clamp, sunInSlot } from '../../engine/app'
import Chart, { Scrubber, SunMarker } from './Chart'
import { arcLayout, drawDayArc } from './charts/dayArc'
import { AXIS_HEIGHT } from './charts/marks'
import { answerSentence, useWords } from './wording'

const HEIGHT = 148

// The day's arc with its sun, which follows a finger. Without a `day` it only holds its place.
function DayArc({ day, slot, onSlot }) {
  const words = useWords()
  if (!day) return <View style={{ height: HEIGHT }} />

  function scrub(x, width) {
    const { first, end } = arcLayout({ width, height: HEIGHT }, day)
    onSlot(clamp(Math.floor(first + (x / width) * (end - first)), first, end - 1))
  }
  function sunMarker(size) {
    const [x, y] = arcLayout(size, day).toPoint(sunInSlot(day.path, slot))
    const isInView = x >= 0 && x <= size.width && y < size.height - AXIS_HEIGHT
    return isInView && <SunMarker point={[x, y]} state={day.report.slots[slot]} />
  }

  return (
    <Scrubber testID='arc-scrubber' onScrub={scrub}>
      <Chart
        testID='day-arc'
        draw={drawDayArc}
        data={day}
        height={HEIGHT}
        label={words.t('charts.arc', { answer: answerSentence(day.report, words) })}
      >
        {sunMarker}
      </Chart>
    </Scrubber>
  )
}

export default memo(DayArc)
