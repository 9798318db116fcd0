// The shade report of a spot or a site, for a reader who was not there.
import chunk from 'lodash/chunk'
import { compareSpots, isWhatIf, periodsFor, verdictOf, yearOf } from '../../engine/app'
import { chart, dotted, toBytes } from '../picture/page'
import { accessByMonth, sunByMonth, surveyNote } from '../report/tabFigures'
import { comparisonWords } from '../sites/comparisonWords'
import { drawSkyView, skyViewOf } from '../sky/SkyStill'
import { changeRows, isOn, whatIfName } from '../whatIf/changes'
import { flagTitles } from '../words/certaintyWords'
import { withRange } from '../words/totalWords'
import { isShare, panelFigures, verdictWords } from '../words/verdictWords'
import { openPdf } from './pdfPages'

const SKY_VIEW_PX = 420
const GREY = { isGrey: true, size: 9 }

async function writeComparison(pages, spots, year, words) {
  const [period] = periodsFor(spots.map(({ project }) => project))
  const { title, rows, summary } = comparisonWords(compareSpots(spots, period, year), words)
  await pages.heading(title)
  const cells = rows.map(({ rank, project, total }) => [rank, project.name, total])
  await pages.table(cells, [0.07, 0.63, 0.3])
  if (summary) await pages.text(summary)
}

async function writeWhatIfs(pages, { survey, project, sky }, date, words) {
  const whatIfs = survey.marks.filter(isWhatIf).filter(isOn)
  if (whatIfs.length === 0) return
  await pages.heading(words.t('handOver:pdf.whatIf'))
  for (const mark of whatIfs) await pages.text(whatIfName(mark, words))
  const rows = changeRows(project, [sky, sky.withWhatIfs(whatIfs)], date, words)
  await pages.table([
    ['', words.t('handOver:pdf.before'), words.t('handOver:pdf.after')],
    ...rows.map(({ label, before, after }) => [label, withRange(before), withRange(after)]),
  ])
}

async function writeSpot(pages, spot, { date, withImage, hasName }, words) {
  const { t, formats } = words
  const { project, sky } = spot
  const year = yearOf(date)
  const verdict = verdictOf(sky, project, year)
  const { title, headline, subject, range, lines } = verdictWords(verdict, words)
  const skyView = skyViewOf(sky, sky.horizon, year)
  const jpeg = await withImage(spot, (image) =>
    toBytes(chart(drawSkyView, { skyView, image }, words), SKY_VIEW_PX, { isJpeg: true })
  )

  const surveyed = t('handOver:pdf.surveyed', { date: formats.day(sky.photos[0].capturedAt) })
  const facts = [formats.coordinates(project), surveyed, ...flagTitles(project, sky, words)]
  if (hasName) await pages.text(project.name, { size: 16, isBold: true })
  await pages.text(dotted(facts), GREY)
  await pages.heading(title)
  await pages.text(`${headline} ${subject}`, { size: 16, isBold: true })
  const figures = isShare(project)
    ? panelFigures(verdict, words).map(({ label, value }) => `${label} ${value}.`)
    : lines
  await pages.text([range && `${range}.`, ...figures].filter(Boolean).join(' '))
  const note = `${t('handOver:pdf.skyView')} ${surveyNote(spot, words)}`
  await pages.row([{ jpeg }, { text: note, ...GREY }], { shares: [0.58, 0.42] })

  await pages.heading(t(isShare(project) ? 'solar.monthly' : 'year.monthly'))
  const months = isShare(project) ? accessByMonth(verdict, words) : sunByMonth(sky, year, words)
  const cells = months.map((month) => `${month.name}  ${withRange(month)}`)
  await pages.table(chunk(cells, 3))
  await writeWhatIfs(pages, spot, date, words)
}

// Resolves to the PDF's bytes. `details` are the optional { customer, address, surveyor }, and
// withImage(spot, work) resolves to work(the spot's joined photos).
export async function pdfReport({ title, spots, details, paper, date, withImage }, words) {
  const { t, formats } = words
  const isSite = spots.length > 1
  const pages = await openPdf(paper, title)
  pages.newPage()
  await pages.text(dotted([t('handOver:pdf.title'), formats.date(date)]), GREY)
  await pages.text(title, { size: 20, isBold: true })
  const given = Object.entries(details).filter(([, text]) => text)
  const detailRows = given.map(([name, text]) => [t(`handOver:details.${name}`), text])
  await pages.table(detailRows, [0.2, 0.8])
  if (isSite) await writeComparison(pages, spots, yearOf(date), words)
  for (const spot of spots) {
    if (isSite) pages.newPage()
    const hasName = isSite || title !== spot.project.name
    await writeSpot(pages, spot, { date, withImage, hasName }, words)
  }
  await pages.heading(t('handOver:pdf.method'))
  await pages.text(`${t('handOver:pdf.methodText')} ${t('sure.range')}`, GREY)
  if (spots.some(({ project }) => isShare(project))) await pages.text(t('solar.meaning'), GREY)
  return pages.finish()
}
