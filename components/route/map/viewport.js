// The drawn map is Mercator, on which angles are true. Its x is the longitude, and its y the
// `northing`, also in degrees. A view is { lon, northing, pxPerDeg }, at the centre of the picture.
import { DEG_PER_RAD, RAD_PER_DEG, clamp, turnDeg } from '../../../engine/app'

export const MAP_HEIGHT = 220

const WORLD = { south: -45, north: 65, west: -130, east: 160 }
const EDGE_LAT_DEG = 85
const MARGIN_SHARE = 0.2
const AROUND_ONE_POINT_DEG = 1.5
const MOST_PX_PER_DEG = 100_000

const onMap = (lat) => clamp(lat, -EDGE_LAT_DEG, EDGE_LAT_DEG)
// A latitude's y on the map.
export const northingOf = (lat) => Math.asinh(Math.tan(onMap(lat) * RAD_PER_DEG)) * DEG_PER_RAD

// Longitudes that run on past ±180, so that a line crosses the date line unbroken.
export function unbrokenLons(polyline) {
  let lon = polyline[0][1]
  return polyline.map((point) => (lon += turnDeg(lon, point[1])))
}

// { south, north, west, east } around [[lat, lon]] with a margin, or around the peopled world.
export function boundsAround(points) {
  if (!points?.length) return WORLD
  const spanOf = (values) => {
    const low = values.reduce((a, b) => Math.min(a, b))
    const high = values.reduce((a, b) => Math.max(a, b))
    const margin = points.length > 1 ? (high - low) * MARGIN_SHARE + 0.001 : AROUND_ONE_POINT_DEG
    return [low - margin, high + margin]
  }
  const [south, north] = spanOf(points.map(([lat]) => lat)).map(onMap)
  const [west, east] = spanOf(unbrokenLons(points))
  return { south, north, west, east }
}

// The view, zoomed by a factor. Zooming out stops where the world fills the width.
export const zoomed = (view, factor, { width }) => ({
  ...view,
  pxPerDeg: clamp(view.pxPerDeg * factor, width / 360, MOST_PX_PER_DEG),
})

// The view after the map is dragged by so many pixels.
export const panned = ({ lon, northing, pxPerDeg }, rightPx, downPx) => ({
  lon: lon - rightPx / pxPerDeg,
  northing: clamp(northing + downPx / pxPerDeg, -180, 180),
  pxPerDeg,
})

// The view that fits some bounds into a picture of `size`.
export function viewOf({ south, north, west, east }, size) {
  const [bottom, top] = [northingOf(south), northingOf(north)]
  const pxPerDeg = Math.min(size.width / (east - west), size.height / (top - bottom))
  return zoomed({ lon: (west + east) / 2, northing: (bottom + top) / 2, pxPerDeg }, 1, size)
}

// [x, y] of a place so many degrees east of the view's centre.
export const toPixel = (view, size, eastDeg, northing) => [
  size.width / 2 + eastDeg * view.pxPerDeg,
  size.height / 2 - (northing - view.northing) * view.pxPerDeg,
]

// { lat, lon } under a pixel.
export function pointAt(view, size, { x, y }) {
  const { lon, northing } = panned(view, size.width / 2 - x, size.height / 2 - y)
  return { lat: Math.atan(Math.sinh(northing * RAD_PER_DEG)) * DEG_PER_RAD, lon: turnDeg(0, lon) }
}
