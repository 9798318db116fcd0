// Flows text, tables and pictures down white pages. Sizes are in points.
import sum from 'lodash/sum'
import { LINE_SPACING, wrapLines } from '../picture/blocks'
import { toBytes } from '../picture/page'
import { systemText } from '../picture/systemText'

const PAPERS = { a4: [595.28, 841.89], letter: [612, 792] }
const MARGIN = 50
const INK = [0.1, 0.1, 0.12]
const GREY = [0.36, 0.38, 0.42]
const RULE = [0.82, 0.83, 0.85]

// The PDF's own fonts are Latin only.
const toLatin = (text) =>
  text.replaceAll('\u2060', '').replaceAll('−', '-').replaceAll('\u202f', '\u00a0')

// Starts a document on 'a4' or 'letter'. Resolves to { newPage, row, text, heading, table, finish }.
// Await each call that adds something; `finish` resolves to the file's bytes.
export async function openPdf(paper, title) {
  // Required on first use, which keeps the library out of the app's start-up.
  const { PDFDocument, rgb, StandardFonts } = require('@cantoo/pdf-lib')
  const pdf = await PDFDocument.create()
  pdf.setTitle(title)
  pdf.setCreator('Sun Shadow')
  const [plain, bold] = await Promise.all(
    [StandardFonts.Helvetica, StandardFonts.HelveticaBold].map((name) => pdf.embedFont(name))
  )
  const characters = new Set(plain.getCharacterSet())
  const [pageWidth, pageHeight] = PAPERS[paper]
  const fullWidth = pageWidth - 2 * MARGIN
  let page = null
  let top = 0

  function newPage() {
    page = pdf.addPage(PAPERS[paper])
    top = pageHeight - MARGIN
  }

  // A block is { height, draw(x, top) }.
  async function pictureBlock(embedding, width) {
    const image = await embedding
    const height = (width * image.height) / image.width
    return { height, draw: (x, y) => page.drawImage(image, { x, y: y - height, width, height }) }
  }

  function textBlock({ text, size = 10, isBold, isGrey }, width) {
    const latin = toLatin(text)
    if ([...latin].some((character) => !characters.has(character.codePointAt(0)))) {
      // Any other script goes in as a picture, set in the system's fonts.
      const part = (wide) => systemText(text, wide, { sizePx: size * 2, color: '#1a1a1f' })
      return pictureBlock(pdf.embedPng(toBytes(part, Math.floor(width) * 2)), width)
    }
    const font = isBold ? bold : plain
    const lines = wrapLines(latin, (line) => font.widthOfTextAtSize(line, size) <= width)
    const style = { font, size, color: rgb(...(isGrey ? GREY : INK)) }
    const draw = (x, y) =>
      lines.forEach((line, row) =>
        page.drawText(line, { x, y: y - size * (1 + row * LINE_SPACING), ...style })
      )
    return { height: lines.length * size * LINE_SPACING, draw }
  }

  // Cells side by side, each { text, size?, isBold?, isGrey? } or { jpeg }, with shares of the width.
  async function row(cells, { shares = cells.map(() => 1 / cells.length), gap = 3, isRuled } = {}) {
    const leftOf = (at) => MARGIN + fullWidth * sum(shares.slice(0, at))
    const blocks = []
    for (const [at, cell] of cells.entries()) {
      const width = fullWidth * shares[at] - (at < cells.length - 1 ? 6 : 0)
      blocks.push(
        await (cell.jpeg ? pictureBlock(pdf.embedJpg(cell.jpeg), width) : textBlock(cell, width))
      )
    }
    const height = Math.max(...blocks.map((block) => block.height))
    if (top - height < MARGIN) newPage()
    blocks.forEach((block, at) => block.draw(leftOf(at), top))
    top -= height + gap
    if (!isRuled) return
    page.drawLine({
      start: { x: MARGIN, y: top + gap / 2 },
      end: { x: pageWidth - MARGIN, y: top + gap / 2 },
      thickness: 0.5,
      color: rgb(...RULE),
    })
  }

  function finish() {
    pdf.getPages().forEach((each, at, all) =>
      each.drawText(`${at + 1} / ${all.length}`, {
        x: pageWidth - MARGIN - 24,
        y: MARGIN / 2,
        font: plain,
        size: 8,
        color: rgb(...GREY),
      })
    )
    return pdf.save()
  }

  return {
    newPage,
    row,
    finish,
    text: (text, style) => row([{ text, ...style }]),
    // A heading too near the foot of the page goes on the next, with what follows it.
    heading(text) {
      top -= 8
      if (top - 70 < MARGIN) newPage()
      return row([{ text, size: 12, isBold: true }])
    },
    async table(rows, shares) {
      for (const texts of rows) {
        const cells = texts.map((text) => ({ text }))
        await row(cells, { shares, isRuled: true, gap: 4 })
      }
    },
  }
}
