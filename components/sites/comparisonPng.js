import { beside, stack, text } from '../picture/blocks'
import { card, chart, heading, ownText, pagePng, title } from '../picture/page'
import { flagTitles } from '../words/certaintyWords'
import { comparisonWords } from './comparisonWords'
import { drawMonthLines } from './monthLines'

const WIDTH = 600

// The bytes of a PNG of Compare.
export function comparisonPng(siteName, spots, comparison, words) {
  const { t } = words
  const worded = comparisonWords(comparison, words)
  const flags = [...new Set(spots.flatMap(({ project, sky }) => flagTitles(project, sky, words)))]
  const row = ({ project, rank, total }) =>
    beside(0.62, ownText(`${rank}  ${project.name}`, 16), text(total, 16, 'ink'))
  return pagePng(
    [
      title(siteName, [], flags, t),
      card([
        heading(worded.title),
        stack(8, worded.rows.map(row)),
        worded.summary && text(worded.summary),
      ]),
      card([heading(t('sites:byMonth')), chart(drawMonthLines, comparison, words, 240)]),
      text(t('sure.range'), 12),
    ],
    WIDTH
  )
}
