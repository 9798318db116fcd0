// The report as a picture that stands alone, drawn with the screen's own charts and words.
import { Skia } from '@shopify/react-native-skia'
import chunk from 'lodash/chunk'
import { sunInSlot, yearReport } from '../../../engine/app'
import { PALETTE } from '../../../utils/palette'
import { borrow } from '../../common/drawing'
import { certaintyNotes, projectFlags, unfinishedNote } from '../certainty'
import { arcLayout, drawDayArc } from '../charts/dayArc'
import { layOutLegend, SKY_KEYS, SLOT_KEYS } from '../charts/legend'
import { drawSun } from '../charts/marks'
import { drawShadeBar } from '../charts/shadeBar'
import { drawDomePath, drawDomeSky } from '../charts/skyDome'
import { drawYearMap } from '../charts/yearMap'
import { brightestSlot } from '../slotWords'
import { answerWords, basisText, dayFigures, headlineText } from '../wording'
import { beside, padded, picture, PIXELS_PER_POINT, stack, text } from './blocks'
import { systemText } from './systemText'

const WIDTH = 640

const card = (parts) => padded('panel', 16, stack(12, parts))
const heading = (words) => text(words, 18, 'ink')
const legend = (keys, t) => (width) => layOutLegend(keys, width, t)
const dotted = (texts) => texts.filter(Boolean).join(' · ')

function title(project, { sky, report }, words) {
  const { t, formats } = words
  const flags = [
    ...(sky.gaps.isFinished ? [] : [unfinishedNote(sky.gaps, words)]),
    ...projectFlags(project, words),
  ]
  const content = stack(2, [
    text(t('sheet.kind'), 14, 'accent'),
    (width) => systemText(project.name, width, { sizePx: 28, color: PALETTE.ink }),
    text(formats.date(report.date), 18, 'ink'),
    text(
      dotted([formats.coordinates(project), t('sheet.zone', { zone: formats.zone(project.tzId) })])
    ),
    flags.length > 0 && text(dotted(flags.map((flag) => flag.title)), 16, 'caution'),
  ])
  return padded('ground', 0, content)
}

function answerCard(project, day, words) {
  const { t, formats } = words
  const answer = answerWords(day.report, words)
  const { range, spells, gardenClass, polarDay } = answer
  function drawArc(canvas, size) {
    const slot = brightestSlot(day)
    drawDayArc(canvas, size, day, formats)
    drawSun(canvas, arcLayout(size, day).toPoint(sunInSlot(day.path, slot)), day.report.slots[slot])
  }
  return card([
    stack(2, [
      text(headlineText(answer), 34, 'sun'),
      range && text(range, 16, 'caution'),
      text(dotted([spells, gardenClass, polarDay]), 18, 'ink'),
    ]),
    picture(drawArc, 200),
    picture((canvas, size) => drawShadeBar(canvas, size, day, formats), 56),
    legend(SLOT_KEYS, t),
    text(basisText(project, words)),
  ])
}

function detailCard(day, words) {
  const { t, formats } = words
  const { intervals } = day.report
  const fact = ({ label, value }) => stack(0, [text(label, 13), text(value, 17, 'ink')])
  const spells = { label: t('figures.spells'), value: intervals.map(formats.interval).join(', ') }
  const figures = chunk(dayFigures(day.report, words).map(fact), 2)
  function drawDome(canvas, size) {
    drawDomeSky(canvas, size, { lat: day.sky.place.lat, horizon: day.horizon }, formats)
    drawDomePath(canvas, size, day, formats)
  }
  const facts = stack(14, [
    heading(t('figures.title')),
    ...figures.map((pair) => beside(0.5, ...pair)),
    intervals.length > 0 && fact(spells),
  ])
  return card([beside(0.56, picture(drawDome), facts), legend(SKY_KEYS, t)])
}

function yearCard({ sky, report }, { t, formats }) {
  const year = Number(report.date.slice(0, 4))
  const { days } = yearReport(sky.place, sky.horizon, year)
  return card([
    heading(t('sheet.year', { year })),
    picture((canvas, size) => drawYearMap(canvas, size, days, formats), 200),
  ])
}

function certaintyCard(project, day, words) {
  const notes = [
    !day.sky.gaps.isFinished && unfinishedNote(day.sky.gaps, words),
    ...certaintyNotes(project, day, words),
  ]
  const paragraph = (note) =>
    stack(0, [text(note.title, 15, note.isWarning ? 'caution' : 'ink'), text(note.text)])
  return card([heading(words.t('sure.title')), ...notes.filter(Boolean).map(paragraph)])
}

// The bytes of a PNG. The surface is on the CPU, since a phone may have none to spare on its GPU.
export function reportPng(project, day, words) {
  const content = stack(12, [
    title(project, day, words),
    answerCard(project, day, words),
    detailCard(day, words),
    yearCard(day, words),
    certaintyCard(project, day, words),
  ])
  const { height, draw } = padded('ground', 0, content)(WIDTH)
  const surface = Skia.Surface.Make(WIDTH * PIXELS_PER_POINT, height * PIXELS_PER_POINT)
  return borrow(surface, () => {
    const canvas = surface.getCanvas()
    canvas.scale(PIXELS_PER_POINT, PIXELS_PER_POINT)
    draw(canvas)
    return borrow(surface.makeImageSnapshot(), (image) => image.encodeToBytes())
  })
}
