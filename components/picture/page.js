// The parts (see blocks.js) that exported pictures share, and their encoding.
import { ImageFormat, Skia } from '@shopify/react-native-skia'
import { PALETTE } from '../../utils/palette'
import { layOutLegend } from '../charts/legend'
import { borrow } from '../drawing/shapes'
import { beside, padded, picture, PIXELS_PER_POINT, stack, text } from './blocks'
import { encodePng } from './encodePng'
import { systemText } from './systemText'

const JPEG_QUALITY = 88

export const card = (parts) => padded('panel', 16, stack(12, parts))
export const heading = (words) => text(words, 18, 'ink')
export const legend = (keys, t) => (width) => layOutLegend(keys, width, t)
export const dotted = (texts) => texts.filter(Boolean).join(' · ')
// One of the charts' draw functions as a part, at a fixed height or else square.
export const chart = (draw, data, { formats }, height) =>
  picture((canvas, size) => draw(canvas, size, data, formats), height)
// The user's own text, in any script.
export const ownText = (words, sizePx) => (width) =>
  systemText(words, width, { sizePx, color: PALETTE.ink })

// A total's headline and range, laid out as the Headline component does.
export const total = ({ headline, subject, range }) =>
  stack(0, [text(headline, 32, 'sun'), text(dotted([subject, range]), 16, 'ink')])

// Parts side by side, in equal columns.
export const columns = ([first, ...rest]) =>
  rest.length ? beside(1 / (rest.length + 1), first, columns(rest)) : first

export const figure = ({ label, value }) => stack(0, [text(label, 13), text(value, 17, 'ink')])

// The head of a page: the user's `name`, some lines of detail, and `flags`, which are warnings.
export const title = (name, lines, flags, t) =>
  stack(2, [
    text(t('picture.kind'), 14, 'accent'),
    ownText(name, 26),
    ...lines.map((line) => text(line)),
    flags.length > 0 && text(dotted(flags), 16, 'caution'),
  ])

const encodeJpeg = (image) => image.encodeToBytes(ImageFormat.JPEG, JPEG_QUALITY)

// A part's bytes, as a PNG or a JPEG. The surface is on the CPU, since a phone may have none to spare
// on its GPU.
export function toBytes(part, width, { isJpeg, scale = PIXELS_PER_POINT } = {}) {
  const { height, draw } = part(width)
  const [widthPx, heightPx] = [width, height].map((points) => Math.ceil(points * scale))
  return borrow(Skia.Surface.Make(widthPx, heightPx), (surface) => {
    const canvas = surface.getCanvas()
    canvas.clear(Skia.Color(isJpeg ? 'white' : 'transparent'))
    canvas.scale(scale, scale)
    draw(canvas)
    return borrow(surface.makeImageSnapshot(), isJpeg ? encodeJpeg : encodePng)
  })
}

// PNG bytes of some parts, stacked on a page `width` points wide.
export const pagePng = (parts, width, scale) =>
  toBytes(padded('ground', 0, stack(12, parts)), width, { scale })
