import jpeg from 'jpeg-js'
import mean from 'lodash/mean'
import range from 'lodash/range'
import {
  buildHorizon,
  dayReport,
  planExtraShots,
  PRACTICE_PROJECT,
  sunTrack,
  traceSkyline,
} from '../../../engine/app'
import { isPracticeSkyBlocked } from '../../../testing/solids.mjs'
import { samplePhoto } from '../../../testing/surveys.mjs'
import { GARDEN_LENS, photographGarden } from './garden'

const trueSlots = (date) =>
  sunTrack(PRACTICE_PROJECT, date).map(({ azimuthDeg, elevationDeg }) => {
    if (elevationDeg <= 0) return 'night'
    return isPracticeSkyBlocked(azimuthDeg, elevationDeg) ? 'shade' : 'sun'
  })

test('the garden’s photos, traced, give its true shade to 20 minutes a day', () => {
  const five = ['N', 'E', 'S', 'W', 'HILL'].map((direction) => samplePhoto(direction, GARDEN_LENS))
  const extras = planExtraShots(PRACTICE_PROJECT, five).map((aim, index) =>
    samplePhoto('EXTRA', { ...aim, ...GARDEN_LENS, id: `extra-${index}` })
  )
  const photos = [...five, ...extras]
  const polygons = photos.flatMap((photo) =>
    traceSkyline(jpeg.decode(photographGarden(photo).bytes, { useTArray: true }), photo).map(
      (outline) => ({ ...outline, photoId: photo.id })
    )
  )
  const horizon = buildHorizon(photos, polygons)
  const wrongMinutes = range(1, 13).map((month) => {
    const date = `2027-${String(month).padStart(2, '0')}-21`
    const truth = trueSlots(date)
    return (
      10 *
      dayReport(PRACTICE_PROJECT, horizon, date).slots.filter(
        (slot, index) => slot !== truth[index]
      ).length
    )
  })
  expect(mean(wrongMinutes)).toBeLessThan(20)
})
