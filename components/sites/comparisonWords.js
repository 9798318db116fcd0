// A comparison in words, for the screen and the exports alike.
import { streaksWhere } from '../../engine/app'
import { briefText, rangeBars } from '../words/totalWords'

// The ranks that are too close to call, as '1–3'. A tied row is tied with the one above it, whose rank
// is the tied row's index.
const tiedRanks = (rows) =>
  streaksWhere(rows, ({ isTied }) => isTied).map(([first, end]) => `${first}–${end}`)

// { title, rows: [{ project, rank, total, bar }], summary }.
export function comparisonWords({ period, months, rows, mean }, words) {
  const { t, formats } = words
  const isShare = period === 'access'
  const bars = rangeBars(rows, isShare)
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
      bar: bars[at],
    })),
    summary: sentences.filter(Boolean).join(' '),
  }
}
