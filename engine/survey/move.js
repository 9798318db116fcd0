import { wrapDeg } from '../geometry/index.js'
import { geomagneticField } from '../pose/earthField.js'
import { sunPosition } from '../sun/position.js'

// The photos of a project whose coordinates have been corrected. Their north came from the
// declination at the old place, or from where the sun stood there, so it turns with the place.
export function movePhotos(photos, from, to) {
  if (from.lat === to.lat && from.lon === to.lon) return photos
  return photos.map((photo) => {
    if (photo.lensSource === 'practice' || photo.north?.method === 'practice') return photo
    const epochMs = Date.parse(photo.capturedAt)
    const changeDeg = (angleAt) => angleAt(to) - angleAt(from)
    const compassDeg = changeDeg((place) => geomagneticField(place, epochMs).declinationDeg)
    const sunDeg = changeDeg(({ lat, lon }) => sunPosition(epochMs, lat, lon).azimuthDeg)
    const turned = (view) => {
      const isFromSun = ['sun', 'sighting'].includes(view?.north?.method)
      return (
        view && {
          ...view,
          headingDeg: wrapDeg(view.headingDeg + (isFromSun ? sunDeg : compassDeg)),
        }
      )
    }
    const { rawHeadingDeg = null, measured, undone } = photo
    return {
      ...turned(photo),
      measured: turned(measured),
      undone: turned(undone),
      rawHeadingDeg: rawHeadingDeg === null ? null : wrapDeg(rawHeadingDeg + compassDeg),
    }
  })
}
