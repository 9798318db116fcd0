// A correction of a photo's view never replaces what the sensors gave, so it can be undone.

const viewOf = ({ headingDeg, pitchDeg, rollDeg, hFovDeg, vFovDeg, north }) => ({
  headingDeg,
  pitchDeg,
  rollDeg,
  hFovDeg,
  vFovDeg,
  north,
})

// A photo as it was before any correction.
export const asMeasured = (photo) => ({ ...photo, ...photo.measured, measured: null })

// A photo with some fields of its view corrected. This takes the place of any earlier correction.
export function withCorrection(photo, view) {
  const measured = asMeasured(photo)
  return { ...measured, ...view, measured: viewOf(measured), undone: null }
}

// A photo with its correction set aside, and with that correction back in force.
export const undoCorrection = (photo) =>
  photo.measured ? { ...asMeasured(photo), undone: viewOf(photo) } : photo
export const redoCorrection = (photo) =>
  photo.undone ? withCorrection(photo, photo.undone) : photo
