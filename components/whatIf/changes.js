// What some what-ifs would change, in words that the screen and the PDF share.
import memoize from 'lodash/memoize'
import upperFirst from 'lodash/upperFirst'
import { dayTotal, skyYear, verdictOf, WHOLE_YEAR, yearOf } from '../../engine/app'
import { briefWords } from '../words/totalWords'
import { isShare, verdictWords } from '../words/verdictWords'

export const isOn = (mark) => mark.isOn !== false

// The user's name for a what-if, or else its kind and where it is.
export const whatIfName = (mark, { t, formats }) =>
  mark.name ??
  `${t(`whatIf:kinds.${mark.kind}`)}, ${mark.ring ? formats.whereabouts(mark.ring) : formats.compassPoint(mark.bearingDeg)}`

// [{ key, label, before, after }] for the verdict, the day and the year, each side as briefWords gives it.
export function changeRows(project, skies, date, words) {
  const { t, formats } = words
  const year = yearOf(date)
  const row = (key, label, totalOf, asShare = false) => {
    const [before, after] = skies.map((sky) => briefWords(totalOf(sky), asShare, words))
    return { key, label, before, after }
  }
  const verdictIn = memoize((sky) => verdictOf(sky, project, year))
  const verdictLabel = isShare(project)
    ? t('sites:periods.access')
    : upperFirst(verdictWords(verdictIn(skies[0]), words).subject)
  const averageIn = (sky) => skyYear(sky, year).over(WHOLE_YEAR)
  return [
    row('verdict', verdictLabel, verdictIn, isShare(project)),
    row('day', formats.date(date), (sky) => dayTotal(sky, date)),
    row('year', upperFirst(t('year.aDay', { year })), averageIn),
  ]
}
