import { beside, stack, text } from '../picture/blocks'
import { card, chart, heading, ownText, pagePng, title } from '../picture/page'
import { flagTitles } from '../words/certaintyWords'
import { comparisonWords } from './comparisonWords'
import { drawMonthLines } from './monthLines'

const WIDTH = 600

// The bytes of a PNG of Compare.
export function comparisonPng(siteName, spots, comparison, words) {
  const { t } = words
  const { title: caption, rows, summary } = comparisonWords(comparison, words)
  const flags = [...new Set(spots.flatMap(({ project, sky }) => flagTitles(project, sky, words)))]
  const row = ({ project, rank, total }) =>
    beside(0.62, ownText(`${rank}  ${project.name}`, 16), text(total, 16, 'ink'))
  const ranking = card([heading(caption), stack(8, rows.map(row)), summary && text(summary)])
  const byMonth = card([heading(t('sites:byMonth')), chart(drawMonthLines, comparison, words, 240)])
  return pagePng(
    [title(siteName, [], flags, t), ranking, byMonth, text(t('sure.range'), 12)],
    WIDTH
  )
}
