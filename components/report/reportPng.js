// A spot as pictures that stand alone, drawn with the screen's own charts and words.
// A spot is { project, sky, date, image }, the last being its joined photos, or null.
import chunk from 'lodash/chunk'
import {
  dayTotal,
  panelVerdict,
  skyYear,
  sunInSlot,
  surveyDay,
  verdictOf,
  yearOf,
} from '../../engine/app'
import { arcLayout, drawDayChart } from '../charts/dayArc'
import { SKY_KEYS, SLOT_KEYS } from '../charts/legend'
import { drawSun } from '../charts/parts'
import { drawSeasonBars, SEASON_BARS_HEIGHT } from '../charts/seasonBars'
import { drawDomePath } from '../charts/skyDome'
import { drawYearMap } from '../charts/yearMap'
import { beside, stack, text } from '../picture/blocks'
import {
  card,
  chart,
  columns,
  dotted,
  figure,
  heading,
  legend,
  pagePng,
  title,
  total,
} from '../picture/page'
import { drawSkyView, skyViewOf } from '../sky/SkyStill'
import { flagTitles } from '../words/certaintyWords'
import { answerWords, dayFigures, figuresNote, leavesText, spellWords } from '../words/dayWords'
import { panelFigures, verdictWords } from '../words/verdictWords'
import { brightestSlot } from './slotWords'
import {
  accessByMonth,
  SEASON_COLUMNS,
  seasonRows,
  sunByMonth,
  surveyNote,
  yearWords,
} from './tabFigures'

const WIDTH = 600
const SCALE = 1.5
const PHONE_WIDTH = 400
const PHONE_SCALE = 2.7

const monthCell = ({ name, figure: value, range }) =>
  stack(0, [text(`${name}  ${value}`, 16, 'ink'), text(range ?? '', 12)])

const monthTable = (rows) => stack(8, chunk(rows.map(monthCell), 3).map(columns))

function drawDay(canvas, size, day, formats) {
  const slot = brightestSlot(day)
  drawDayChart(canvas, size, day, formats)
  drawSun(canvas, arcLayout(size, day).toPoint(sunInSlot(day.path, slot)), day.report.slots[slot])
}

function dayCards({ project, sky, date, image }, words) {
  const day = surveyDay(sky, date)
  const { report } = day
  const answer = answerWords(report, dayTotal(sky, date), words)
  const spells = spellWords(report, words).map((spell) => spell.text)
  function drawDome(canvas, size, skyView, formats) {
    drawSkyView(canvas, size, { skyView, image }, formats)
    drawDomePath(canvas, size, day, formats)
  }
  const dome = chart(drawDome, skyViewOf(sky, day.horizon, yearOf(date), true), words)
  return [
    card([
      heading(words.formats.date(date)),
      total(answer),
      text(dotted([spells.join(', '), answer.note, leavesText(sky, date, words)]), 16, 'ink'),
      chart(drawDay, day, words, 180),
      legend(SLOT_KEYS, words.t),
    ]),
    card([
      beside(0.66, dome, stack(14, dayFigures(report, words).map(figure))),
      legend(SKY_KEYS, words.t),
      text(figuresNote(report, project.tzId, words), 12),
    ]),
  ]
}

function yearCards({ sky, date }, words) {
  const year = yearOf(date)
  return [
    card([
      total(yearWords(sky, year, words)),
      chart(drawYearMap, skyYear(sky, year).days(), words, 240),
      legend(SLOT_KEYS, words.t),
    ]),
    card([heading(words.t('year.monthly')), monthTable(sunByMonth(sky, year, words))]),
  ]
}

function seasonCards({ sky, date }, words) {
  const { t, formats } = words
  const seasons = seasonRows(sky, yearOf(date), words)
  const cell = (value, at) => figure({ label: t(`figures.${SEASON_COLUMNS[at]}`), value })
  const row = ({ name, report, cells, notes }) =>
    stack(2, [
      heading(dotted([name, formats.date(report.date, 'short')])),
      columns(cells.map(cell)),
      text(dotted(notes), 13),
    ])
  return [
    card([
      heading(t('seasons.title', { year: yearOf(date) })),
      chart(drawSeasonBars, seasons, words, SEASON_BARS_HEIGHT),
      legend(SLOT_KEYS, t),
    ]),
    card([...seasons.map(row), text(t('figures.slots'), 12)]),
  ]
}

function verdictParts(verdict, words) {
  const { title: name, lines, ...amount } = verdictWords(verdict, words)
  return [heading(name), total(amount), lines.length > 0 && text(lines.join(' '))]
}

function solarCards({ project, sky, date }, words) {
  const verdict = { subject: 'panel', ...panelVerdict(skyYear(sky, yearOf(date)), project) }
  return [
    card([
      ...verdictParts(verdict, words),
      columns(panelFigures(verdict, words).map(figure)),
      text(words.t('solar.meaning'), 12),
    ]),
    card([heading(words.t('solar.monthly')), monthTable(accessByMonth(verdict, words))]),
  ]
}

const CARDS = { day: dayCards, year: yearCards, seasons: seasonCards, solar: solarCards }

const pageHead = ({ project, sky }, lines, words) =>
  title(project.name, lines, flagTitles(project, sky, words), words.t)

// The bytes of a PNG of one of the report's tabs.
export function tabPng(tab, spot, words) {
  const head = pageHead(spot, [words.formats.coordinates(spot.project)], words)
  const footnote = text(`${surveyNote(spot, words)} ${words.t('sure.range')}`, 12)
  return pagePng([head, ...CARDS[tab](spot, words), footnote], WIDTH, SCALE)
}

// The bytes of a PNG of the sky view and the verdict, for a phone's screen. It does not say where the
// spot is.
export function postcardPng(spot, words) {
  const { project, sky, date, image } = spot
  const year = yearOf(date)
  const skyView = chart(drawSkyView, { skyView: skyViewOf(sky, sky.horizon, year), image }, words)
  const verdict = card(verdictParts(verdictOf(sky, project, year), words))
  return pagePng([pageHead(spot, [], words), skyView, verdict], PHONE_WIDTH, PHONE_SCALE)
}
