// Reads a drawn report back from its pixels.
const COLORS = { '250,204,21': 'sun', '100,116,139': 'shade', '17,26,51': 'night' }
const SLOTS = 144

function statesInColumn({ data, width }, x, top, bottom) {
  return Array.from({ length: bottom - top }, (_, row) => {
    const at = ((top + row) * width + x) * 4
    return COLORS[[data[at], data[at + 1], data[at + 2]].join()]
  })
}

// { slots, estimatedSlots } from the rows `top` to `bottom` of an RGBA image. Hatching shows as
// pixels of none of the three colours.
export function readBar(image, { left = 0, width = image.width, top, bottom }) {
  const columns = Array.from({ length: SLOTS }, (_, slot) =>
    statesInColumn(image, Math.floor(left + ((slot + 0.5) / SLOTS) * width), top, bottom)
  )
  return {
    slots: columns.map((states) => states.find(Boolean)),
    estimatedSlots: columns.map((states) => states.includes(undefined)),
  }
}

const EXPORT_WIDTH = 600

// The same from an exported Day. Its bar is the lowest wide band of night on the left margin.
export function readExportedBar(image) {
  const scale = image.width / EXPORT_WIDTH
  const left = 32 * scale
  const margin = statesInColumn(image, Math.round(left + 20 * scale), 0, image.height)
  const isBarAt = (y) => margin.slice(y, y + 20 * scale).every((state) => state === 'night')
  const barY = margin.findLastIndex((_, y) => y < image.height / 2 && isBarAt(y))
  return readBar(image, {
    left,
    width: image.width - 2 * left,
    top: barY,
    bottom: Math.round(barY + 16 * scale),
  })
}

// How far to the right the project's name reaches in an exported report, as a share of its width.
export function nameReach({ data, width }) {
  const [top, bottom] = [40, 66].map((y) => Math.round((y * width) / EXPORT_WIDTH))
  let reach = 0
  for (let pixel = top * width; pixel < bottom * width; pixel++) {
    if (data[pixel * 4] > 128) reach = Math.max(reach, (pixel % width) / width)
  }
  return reach
}
