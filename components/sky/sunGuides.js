// The sun's paths through the year, and the words that go on the sky view. A point is one of toDome's.
import range from 'lodash/range'
import { equatorDeg, streaksWhere, sunAtSlots, toDome } from '../../engine/app'
import { PALETTE } from '../../utils/palette'

// The sun takes nearly the same path on the 21st of both months of a pair.
const MONTH_PAIRS = [[6], [12], [3, 9], [5, 7], [1, 11], [4, 8], [2, 10]]
const SOLSTICE_COUNT = 2
const STEPS_PER_HOUR = 4
const AT_SLOTS = range(24 * STEPS_PER_HOUR + 1).map((step) => (step * 6) / STEPS_PER_HOUR)
const LOWEST_HOUR_DEG = 3

const isUp = ({ elevationDeg }) => elevationDeg > -1.5

// { lines, dots, labels }. Labels are { text, point, color }, the most needed first.
// With `isSparse`, only the solstices are drawn.
export function sunGuides(place, year, formats, isSparse) {
  const at = (direction) => toDome(place.lat, direction)
  const paths = MONTH_PAIRS.slice(0, isSparse ? SOLSTICE_COUNT : undefined).map((months) => {
    const track = sunAtSlots(place, `${year}-${String(months[0]).padStart(2, '0')}-21`, AT_SLOTS)
    const hours = range(24)
      .map((hour) => ({ hour, sun: track[hour * STEPS_PER_HOUR] }))
      .filter(({ sun }) => sun.elevationDeg > LOWEST_HOUR_DEG)
    const noon = track.reduce((high, sun) => (sun.elevationDeg > high.elevationDeg ? sun : high))
    return { months, track, hours, noon }
  })
  const monthLabels = paths
    .filter(({ noon }) => noon.elevationDeg > 0)
    .map(({ months, noon }) => ({
      text: months.map((month) => formats.month(month, 'monthShort')).join(' · '),
      point: at(noon),
      color: PALETTE.sun,
    }))
  // Each solstice has its own hours, since the clocks change between them.
  const hourLabels = paths
    .slice(0, isSparse ? 0 : SOLSTICE_COUNT)
    .flatMap(({ hours }) => hours)
    .sort((a, b) => (a.hour % 2) - (b.hour % 2))
    .map(({ hour, sun }) => ({ text: formats.hour(hour), point: at(sun), color: PALETTE.ink }))
  const degreeLabels = [30, 60].map((elevationDeg) => ({
    text: `${elevationDeg}°`,
    point: at({ azimuthDeg: equatorDeg(place.lat) + 180, elevationDeg }),
    color: PALETTE.ink,
  }))
  return {
    lines: paths.flatMap(({ track }) =>
      streaksWhere(track, isUp).map((streak) => track.slice(...streak).map(at))
    ),
    dots: isSparse ? [] : paths.flatMap(({ hours }) => hours.map(({ sun }) => at(sun))),
    labels: [...monthLabels.slice(0, 3), ...hourLabels, ...degreeLabels, ...monthLabels.slice(3)],
  }
}
