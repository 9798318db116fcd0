// A comparison in words, for the screen and the exports alike.
import { briefText } from '../words/totalWords'

// Each streak of rows that are too close to call, as '1–3'.
function tiedRanks(rows) {
  const streaks = []
  rows.forEach(({ isTied }, at) => {
    if (!isTied) streaks.push([])
    streaks.at(-1).push(at + 1)
  })
  return streaks
    .filter((streak) => streak.length > 1)
    .map((streak) => `${streak[0]}–${streak.at(-1)}`)
}

// { title, rows: [{ project, rank, total, bar }], summary }.
export function comparisonWords({ period, months, rows, mean }, words) {
  const { t, formats } = words
  const isShare = period === 'access'
  const longest = isShare ? 1 : Math.max(1, ...rows.map(({ range }) => range[1]))
  const total = (amount) => briefText(amount, isShare, words)
  const ties = tiedRanks(rows)
  const sentences = [
    isShare && rows.length > 1 && t('sites:roof', { mean: total(mean), worst: total(rows.at(-1)) }),
    ties.length > 0 && t('sites:tied', { ranks: ties.join(', ') }),
  ]
  return {
    title: isShare
      ? t('sites:accessTitle')
      : t('sites:sunTitle', { months: formats.months(months) }),
    rows: rows.map(({ project, value, range }, at) => ({
      project,
      rank: String(at + 1),
      total: total({ value, range }),
      bar: [range[0], value, range[1]].map((each) => each / longest),
    })),
    summary: sentences.filter(Boolean).join(' '),
  }
}
