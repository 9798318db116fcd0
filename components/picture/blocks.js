// A little layout for the exported picture. A part is (width) => block, and a block is
// { height, draw(canvas) }.
import sumBy from 'lodash/sumBy'
import { splitGraphemes } from 'unicode-segmenter/grapheme'
import { PALETTE } from '../../utils/palette'
import { drawAt, drawBox, drawLabel, labelWidth } from '../drawing/shapes'

export const PIXELS_PER_POINT = 2
export const LINE_SPACING = 1.35

const PADDING = 16

// The text as lines that each pass fits(line). It breaks at spaces, and inside a word only if that
// cannot fit on a line of its own.
export function wrapLines(text, fits) {
  const pieces = text
    .split(/(?= )/)
    .flatMap((word) => (fits(word) ? word : [...splitGraphemes(word)]))
  const lines = ['']
  for (const piece of pieces) {
    if (fits(lines[lines.length - 1] + piece)) lines[lines.length - 1] += piece
    else lines.push(piece.trimStart())
  }
  return lines
}

// A part that shows the app's own words, in the bundled font. `color` is a name in the palette.
export const text =
  (words, sizePx = 14, color = 'muted') =>
  (width) => {
    // The font has no glyph for the word joiner.
    const printable = words.replaceAll('\u2060', '')
    const lines = wrapLines(printable, (line) => labelWidth(line, sizePx) <= width)
    const lineHeight = Math.round(sizePx * LINE_SPACING)
    const style = { sizePx, color: PALETTE[color] }
    return {
      height: lines.length * lineHeight,
      draw: (canvas) =>
        lines.forEach((line, row) =>
          drawLabel(canvas, line, [0, row * lineHeight + sizePx], style)
        ),
    }
  }

// A part drawn by draw(canvas, size), at a fixed height or else square.
export const picture = (draw, fixedHeight) => (width) => {
  const height = fixedHeight ?? width
  return { height, draw: (canvas) => draw(canvas, { width, height }) }
}

// One under another. Parts that are absent are left out.
export const stack = (gap, parts) => (width) => {
  const blocks = parts.filter(Boolean).map((part) => part(width))
  function draw(canvas) {
    let y = 0
    for (const block of blocks) {
      drawAt(canvas, [0, y], () => block.draw(canvas))
      y += block.height + gap
    }
  }
  return { height: sumBy(blocks, 'height') + gap * (blocks.length - 1), draw }
}

// Side by side, the left one taking `leftShare` of the width.
export const beside = (leftShare, left, right) => (width) => {
  const leftWidth = Math.round((width - PADDING) * leftShare)
  const blocks = [left(leftWidth), right(width - PADDING - leftWidth)]
  function draw(canvas) {
    blocks[0].draw(canvas)
    drawAt(canvas, [leftWidth + PADDING, 0], () => blocks[1].draw(canvas))
  }
  return { height: Math.max(blocks[0].height, blocks[1].height), draw }
}

// With a margin all round, on a ground of a colour in the palette.
export const padded = (color, radius, part) => (width) => {
  const block = part(width - 2 * PADDING)
  const height = block.height + 2 * PADDING
  function draw(canvas) {
    drawBox(canvas, { width, height, radius }, { color: PALETTE[color] })
    drawAt(canvas, [PADDING, PADDING], () => block.draw(canvas))
  }
  return { height, draw }
}
