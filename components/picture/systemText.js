import { Skia } from '@shopify/react-native-skia'
import { borrow } from '../drawing/shapes'

// A block of the user's own text, in any script, through the phone's fonts and their fallbacks.
export function systemText(text, width, { sizePx, color }) {
  function withParagraph(work) {
    // On a phone the builder has no dispose.
    const builder = Skia.ParagraphBuilder.Make({})
    builder.pushStyle({ color: Skia.Color(color), fontSize: sizePx, fontStyle: { weight: 600 } })
    builder.addText(text)
    return borrow(builder.build(), (paragraph) => {
      paragraph.layout(width)
      return work(paragraph)
    })
  }
  return {
    height: Math.ceil(withParagraph((paragraph) => paragraph.getHeight())),
    draw: (canvas) => withParagraph((paragraph) => paragraph.paint(canvas, 0, 0)),
  }
}
