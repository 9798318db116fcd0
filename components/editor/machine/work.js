import { newId } from '../../../services/store'

// In place of a photo's id, the tab that shows them all.
export const SKY = 'sky'

export const isUntouched = ({ polygons, reviewed, trace }) =>
  !reviewed && !trace && !polygons.length

// The polygon record of a new outline { points, overhead? }.
export const newPolygon = (photo, source, outline) => ({
  ...outline,
  id: newId(),
  photoId: photo.id,
  source,
})
