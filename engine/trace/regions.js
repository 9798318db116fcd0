// Measures the regions of the coarse picture, and the links between neighbours. A region has:
// area, top, bottom: its pixels in all, and on the frame's top and bottom edges;
// x, y: its centre, from 0 to 1;
// light, blue, red, grain: its mean colour and fine detail; calm: the share of it with no grain;
// lines, tangle: the edges around it (edges.js).
// A link between the regions `a` and `b` has:
// length: of their border, in pixels;
// step: the mean change of colour across it; sharpness: how much of that comes within one pixel;
// aOverB, bOverA: the lengths of border with one region above the other;
// upright, level: the lengths of border that are straight edges.
import { between, inSlices } from './steps.js'

const CALM_GRAIN = 5
const STRAIGHT_REACH_PX = 3
const STRAIGHT_STEP = 20
export const MEANS = ['x', 'y', 'light', 'blue', 'red', 'grain', 'calm', 'lines', 'tangle']

export const emptyRegion = () => ({
  area: 0,
  x: 0,
  y: 0,
  light: 0,
  blue: 0,
  red: 0,
  grain: 0,
  calm: 0,
  lines: 0,
  tangle: 0,
  top: 0,
  bottom: 0,
})

export const emptyLink = (a, b) => ({
  a,
  b,
  length: 0,
  step: 0,
  sharpness: 0,
  aOverB: 0,
  bOverA: 0,
  upright: 0,
  level: 0,
})

function sumPixels({ width, height, light, blue, red, grain }, regionOf, regions) {
  for (let row = 0, pixel = 0; row < height; row++) {
    const y = (row + 0.5) / height
    for (let column = 0; column < width; column++, pixel++) {
      const region = regions[regionOf[pixel]]
      region.area++
      region.x += (column + 0.5) / width
      region.y += y
      region.light += light[pixel] / 4
      region.blue += blue[pixel] / 4
      region.red += red[pixel] / 4
      region.grain += grain[pixel]
      if (grain[pixel] <= CALM_GRAIN) region.calm++
    }
  }
  for (let column = 0; column < width; column++) {
    regions[regionOf[column]].top++
    regions[regionOf[(height - 1) * width + column]].bottom++
  }
}

function sumBorders({ width, height, light, blue, red }, regionOf, links, firstRow, endRow) {
  const { abs } = Math
  const gap = (a, b) => abs(light[a] - light[b]) + abs(blue[a] - blue[b]) + abs(red[a] - red[b])
  // 1 if the step in brightness here continues in a straight line both ways, else 0.
  const straightness = (pixel, stride) => {
    const along = STRAIGHT_REACH_PX * (width + 1 - stride)
    const here = light[pixel] - light[pixel + stride]
    const before = (light[pixel - along] - light[pixel - along + stride]) / here
    const after = (light[pixel + along] - light[pixel + along + stride]) / here
    return abs(here) > STRAIGHT_STEP && before > 0.5 && after > 0.5 ? 1 : 0
  }
  const cross = (pixel, stride, place, lastPlace) => {
    const from = regionOf[pixel]
    const to = regionOf[pixel + stride]
    const a = from < to ? from : to
    const b = from + to - a
    let link = links.get(a * regionOf.length + b)
    if (!link) {
      link = emptyLink(a, b)
      links.set(a * regionOf.length + b, link)
    }
    // A lens spreads an edge over more than one pixel, so look one further on each side.
    const before = place > 0 ? pixel - stride : pixel
    const after = place + 1 < lastPlace ? pixel + 2 * stride : pixel + stride
    link.length++
    link.step += gap(before, after) / 4
    link.sharpness += gap(pixel, pixel + stride) / 4
    if (stride === 1) link.upright += straightness(pixel, stride)
    else {
      link.level += straightness(pixel, stride)
      if (from === a) link.aOverB++
      else link.bOverA++
    }
  }
  for (let row = firstRow, pixel = firstRow * width; row < endRow; row++) {
    for (let column = 0; column < width; column++, pixel++) {
      const region = regionOf[pixel]
      if (column < width - 1 && regionOf[pixel + 1] !== region) cross(pixel, 1, column, width - 1)
      if (row < height - 1 && regionOf[pixel + width] !== region)
        cross(pixel, width, row, height - 1)
    }
  }
}

// A generator: yields progress, and returns { regions, links }, with the weakest links first.
export function* measureRegions(picture, { regionOf, count }, edgesAt) {
  const regions = Array.from({ length: count }, emptyRegion)
  sumPixels(picture, regionOf, regions)
  for (const region of regions) {
    for (const name of MEANS) region[name] /= region.area
    Object.assign(region, edgesAt(region, 1))
  }
  yield 0.3
  const linkOfPair = new Map()
  const borders = (first, end) => sumBorders(picture, regionOf, linkOfPair, first, end)
  yield* between(0.3, 1, inSlices(picture.height, 2, borders))
  const links = [...linkOfPair.values()]
  for (const link of links) {
    const atOnce = link.sharpness / link.length
    link.step = (link.step / link.length + atOnce) / 2
    link.sharpness = atOnce / (link.step + 1)
    // The same step is more visible in a dark area than in a bright one.
    link.step *= 200 / (50 + Math.max(regions[link.a].light, regions[link.b].light))
  }
  return { regions, links: links.sort((a, b) => a.step - b.step) }
}
