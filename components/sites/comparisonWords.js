// A comparison in words, for the screen and the exports alike.
import { briefText } from '../report/wording'

// { title, rows: [{ project, rank, total, bar }], summary }. The rank of a spot that is too close to call has a mark.
export function comparisonWords({ period, months, rows, mean }, words) {
  const { t, formats } = words
  const isShare = period === 'access'
  const longest = isShare ? 1 : Math.max(1, ...rows.map(({ range }) => range[1]))
  const total = (amount) => briefText(amount, isShare, words)
  const sentences = [
    isShare && rows.length > 1 && t('sites:roof', { mean: total(mean), worst: total(rows.at(-1)) }),
    rows.some(({ isTied }) => isTied) && t('sites:tied'),
  ]
  return {
    title: isShare
      ? t('sites:accessTitle')
      : t('sites:sunTitle', { months: formats.months(months) }),
    rows: rows.map(({ project, value, range, isTied }, at) => ({
      project,
      rank: `${isTied || rows[at + 1]?.isTied ? '=' : ''}${at + 1}`,
      total: total({ value, range }),
      bar: [range[0], value, range[1]].map((each) => each / longest),
    })),
    summary: sentences.filter(Boolean).join(' '),
  }
}
