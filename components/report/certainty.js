// How sure the report is. A note is { key, icon, isWarning, title, text }.
import { headingSpread } from '../../engine/app'
import { between, isEstimate, leavesText } from './wording'

function skyNote({ sky, report }, words) {
  const { t, formats } = words
  const estimatedDeg = sky.horizon.estimated.filter(Boolean).length
  const isWarning = isEstimate(report)
  const sentences = [
    isWarning && t('sure.unseenText', { range: between(report.sunMinutesRange, words) }),
    t('sure.seenShare', { share: formats.coverage(sky.coverage().seenShare) }),
    estimatedDeg > 0 && t('sure.estimatedDegrees', { degrees: estimatedDeg }),
  ]
  return {
    key: 'sky',
    icon: 'scan-outline',
    isWarning,
    title: t(isWarning ? 'sure.unseen' : 'sure.seen'),
    text: sentences.filter(Boolean).join(' '),
  }
}

function northNote({ sky, report }, words) {
  const { t, formats } = words
  const { method, uncertaintyDeg } = sky.gaps.north
  if (method === 'practice') return null
  const degrees = formats.number(uncertaintyDeg, uncertaintyDeg < 1 ? 1 : 0)
  const northSpread = headingSpread(sky.place, sky.horizon, report.date, uncertaintyDeg)
  const isSteady = northSpread[0] === northSpread[1]
  return {
    key: 'north',
    icon: 'compass-outline',
    title: t(`sure.north.${method}`, { degrees }),
    text: t(isSteady ? 'sure.northSteady' : 'sure.northSpread', {
      range: between(northSpread, words),
    }),
  }
}

function leavesNote(day, words) {
  const title = leavesText(day, words)
  return title && { key: 'leaves', icon: 'leaf-outline', title, text: words.t('leaves.text') }
}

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
export function projectFlags({ practice, uncalibrated }, { t }) {
  const flag = (key, icon, titleKey) =>
    warning(key, icon, t(`projects:${titleKey}`), t(`projects:detail.${key}Text`))
  return [
    practice && flag('practice', 'school-outline', 'practice.badge'),
    uncalibrated && flag('uncalibrated', 'magnet-outline', 'detail.uncalibrated'),
  ].filter(Boolean)
}

export function certaintyNotes(project, day, words) {
  const { t } = words
  return [
    skyNote(day, words),
    northNote(day, words),
    leavesNote(day, words),
    day.sky.gaps.hasAssumedLens &&
      warning('lens', 'aperture-outline', t('sure.lens'), t('sure.lensText')),
    ...projectFlags(project, words),
  ].filter(Boolean)
}
