import { useMemo } from 'react'
import { Pressable, View } from 'react-native'
import { yearOf } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import Chart, { Legend } from '../charts/Chart'
import { SLOT_KEYS } from '../charts/legend'
import { drawSeasonBars, SEASON_BARS_HEIGHT } from '../charts/seasonBars'
import AppText from '../display/AppText'
import Panel from '../display/Panel'
import { SEASON_COLUMNS, seasonRows } from './tabFigures'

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

function SeasonRow({ name, report, cells, notes, onPress }) {
  const { t, formats } = useWords()
  return (
    <Pressable
      role='button'
      // A screen reader takes the row whole, away from the columns' names.
      accessibilityHint={SEASON_COLUMNS.map((key) => t(`figures.${key}`)).join(', ')}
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
      <Cells testID='season-figure' color='ink' texts={cells} />
      {notes.map((note) => (
        <AppText key={note} variant='detail'>
          {note}
        </AppText>
      ))}
    </Pressable>
  )
}

export default function SeasonsTab({ sky, date, onOpenDay }) {
  const words = useWords()
  const { t } = words
  const year = yearOf(date)
  const seasons = useMemo(() => seasonRows(sky, year, words), [sky, year, words])
  return (
    <>
      <Panel title={t('seasons.title', { year })}>
        <Chart
          testID='season-bars'
          draw={drawSeasonBars}
          data={seasons}
          height={SEASON_BARS_HEIGHT}
          label={seasons.map(({ name, cells }) => `${name}, ${cells[0]}.`).join(' ')}
        />
        <Legend keys={SLOT_KEYS} />
      </Panel>
      <Panel>
        <Cells texts={SEASON_COLUMNS.map((key) => t(`figures.${key}`))} />
        {seasons.map((season) => (
          <SeasonRow key={season.name} {...season} onPress={() => onOpenDay(season.report.date)} />
        ))}
        <AppText variant='detail'>{t('figures.slots')}</AppText>
      </Panel>
    </>
  )
}
