import { useMemo } from 'react'
import { Pressable, View } from 'react-native'
import { dayReport, seasonDates } from '../../engine/app'
import AppText from '../common/AppText'
import Panel from '../common/Panel'
import Chart, { Legend } from './Chart'
import { SLOT_KEYS } from './charts/legend'
import { drawSeasonBars, SEASON_BARS_HEIGHT } from './charts/seasonBars'
import { answerSentence, answerWords, leavesText, useWords } from './wording'

const COLUMNS = ['sun', 'shade', 'dayLength']

// A duration does not wrap, so large text is held to what a third of a small screen fits.
function Cells({ texts, ...textProps }) {
  return (
    <View className='flex-row gap-2'>
      {texts.map((text, column) => (
        <AppText
          key={column}
          variant='detail'
          maxFontSizeMultiplier={1.2}
          className='flex-1'
          {...textProps}
        >
          {text}
        </AppText>
      ))}
    </View>
  )
}

function daylightText({ polar, sunriseLocal, sunsetLocal }, { t, formats }) {
  if (polar) return t(polar === 'day' ? 'answer.upAllDay' : 'answer.noSunrise')
  const times = { sunrise: sunriseLocal, sunset: sunsetLocal }
  return Object.entries(times)
    .filter(([, time]) => time)
    .map(([key, time]) => `${t(`figures.${key}`)} ${formats.time(time)}`)
    .join(' · ')
}

function SeasonRow({ name, report, sky, onPress }) {
  const words = useWords()
  const { t, formats } = words
  const { range } = answerWords(report, words)
  const leaves = leavesText({ sky, report }, words)
  const minutes = [report.sunMinutes, report.shadeMinutes, report.dayLengthMinutes]
  return (
    <Pressable
      role='button'
      // A screen reader takes the row whole, away from the columns' names.
      accessibilityHint={COLUMNS.map((key) => t(`figures.${key}`)).join(', ')}
      testID='season-row'
      onPress={onPress}
      className='gap-0.5 border-t border-raised pt-2 active:opacity-60'
    >
      <View className='flex-row flex-wrap items-baseline justify-between gap-x-2'>
        <AppText variant='heading'>{name}</AppText>
        <AppText variant='detail' color='accent'>
          {formats.date(report.date, 'short')}
        </AppText>
      </View>
      <Cells testID='season-figure' color='ink' texts={minutes.map(formats.duration)} />
      {range && (
        <AppText variant='detail' color='caution'>
          {range}
        </AppText>
      )}
      {leaves && <AppText variant='detail'>{leaves}</AppText>}
      <AppText variant='detail'>{daylightText(report, words)}</AppText>
    </Pressable>
  )
}

export default function SeasonsTab({ answer: { sky }, year, onOpenDay }) {
  const words = useWords()
  const { t } = words
  const seasons = useMemo(
    () =>
      seasonDates(year, sky.place.tzId).map(({ season, date }) => ({
        name: t(`seasons.${season}`),
        report: dayReport(sky.place, sky.horizon, date),
        sky,
      })),
    [sky, year, t]
  )
  const label = seasons.map(({ name, report }) => `${name}. ${answerSentence(report, words)}.`)
  return (
    <>
      <Panel title={t('seasons.title', { year })}>
        <Chart
          testID='season-bars'
          draw={drawSeasonBars}
          data={seasons}
          height={SEASON_BARS_HEIGHT}
          label={label.join(' ')}
        />
        <Legend keys={SLOT_KEYS} />
      </Panel>
      <Panel>
        <Cells texts={COLUMNS.map((key) => t(`figures.${key}`))} />
        {seasons.map((season) => (
          <SeasonRow key={season.name} {...season} onPress={() => onOpenDay(season.report.date)} />
        ))}
      </Panel>
    </>
  )
}
