// How sure the report is. A note is { key, icon, isWarning, title, text }.
import maxBy from 'lodash/maxBy'
import sum from 'lodash/sum'
import { northSummary } from '../../engine/app'

// A cause that moves the total by less than this, down and up together, is not worth the user's trouble.
const LEAST_MINUTES = 20

const warning = (key, icon, title, text) => ({ key, icon, isWarning: true, title, text })

// What is still to do, if the survey is unfinished.
export function unfinishedNote({ missingShots, unreviewed }, { t }) {
  const sentences = [
    missingShots > 0 && t('unfinished.missing', { count: missingShots }),
    unreviewed.length > 0 && t('unfinished.unreviewed', { count: unreviewed.length }),
  ]
  const text = sentences.filter(Boolean).join(' ')
  return warning('unfinished', 'hourglass-outline', t('unfinished.title'), text)
}

// The flags that change how the whole report should be read.
function projectFlags({ practice, uncalibrated }, { t }) {
  const flag = (key, icon, titleKey) =>
    warning(key, icon, t(`projects:${titleKey}`), t(`projects:detail.${key}Text`))
  return [
    practice && flag('practice', 'school-outline', 'practice.badge'),
    uncalibrated && flag('uncalibrated', 'magnet-outline', 'detail.uncalibrated'),
  ].filter(Boolean)
}

// The titles of all that a reader of an export must know first.
export const flagTitles = (project, { gaps }, words) =>
  [...(gaps.isFinished ? [] : [unfinishedNote(gaps, words)]), ...projectFlags(project, words)].map(
    ({ title }) => title
  )

export const coverageText = (sky, { t, formats }) =>
  t('sure.seenShare', { share: formats.coverage(sky.coverage().seenShare) })

// The notes beside that on north.
export function certaintyNotes(project, sky, words) {
  const { t } = words
  const degrees = sky.horizon.estimated.filter(Boolean).length
  return [
    {
      key: 'sky',
      icon: 'scan-outline',
      title: coverageText(sky, words),
      text: degrees > 0 && t('sure.estimatedDegrees', { degrees }),
    },
    sky.horizon.trees?.length > 0 && {
      key: 'leaves',
      icon: 'leaf-outline',
      title: t('leaves.title'),
      text: t('leaves.text'),
    },
    sky.gaps.hasAssumedLens &&
      warning('lens', 'aperture-outline', t('sure.lens'), t('sure.lensText')),
    ...projectFlags(project, words),
  ].filter(Boolean)
}

// What would narrow a range most: 'north', 'unseen', 'tracing' or null. `causes` are dayTotal's.
export function bestRemedy(sky, causes, canFixNorth) {
  const helps = {
    north: () => canFixNorth,
    unseen: () => sky.coverage().shotsLeft > 0,
    tracing: () => sky.horizon.sigmas.doubtfulShare > 0,
  }
  const widthOf = (cause) => sum(causes[cause])
  return (
    maxBy(
      Object.keys(helps).filter((cause) => widthOf(cause) >= LEAST_MINUTES && helps[cause]()),
      widthOf
    ) ?? null
  )
}

// { title, rest }: "North from the sun, ±0.8°", and what is left if the sun reached only some photos.
export function northWords(place, photos, { t, formats }) {
  const all = northSummary(place, photos)
  const valuesOf = ({ uncertaintyDeg, count, share }) => ({
    count,
    degrees: formats.number(uncertaintyDeg, uncertaintyDeg < 2 ? 1 : 0),
    share: formats.percent(share),
  })
  if (!all.rest) return { title: t(`sure.north.${all.method}`, valuesOf(all)) }
  return {
    title: t('sure.north.some', { ...valuesOf(all), sighted: all.count - all.rest.count }),
    rest: t('sure.rest', valuesOf(all.rest)),
  }
}
