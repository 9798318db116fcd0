// Brings what an earlier release wrote up to today's format, one version at a time. Each step takes
// a value as it was parsed, before any check, and none writes anything.
import { withCorrection } from './corrections.js'

export const FORMAT_VERSION = 2

// Version 1 kept a tree as a flag on its outline, which is stored apart from the project. A project
// with this `marksId` takes its marks from those flags, until its next change stores them.
export const MARKS_IN_OUTLINES = 'in-outlines'

// Version 1 wrote a shadow sighting over the heading, and kept only the bare compass's beside it.
function withSightingApart(photo) {
  if (photo?.north?.method !== 'sighting' || !Number.isFinite(photo.rawHeadingDeg)) return photo
  const { headingDeg, rawHeadingDeg, north } = photo
  return withCorrection(
    { ...photo, headingDeg: rawHeadingDeg, north: { method: 'compass' } },
    { headingDeg, north }
  )
}

const withSightingsApart = (value) =>
  Array.isArray(value.photos) ? { ...value, photos: value.photos.map(withSightingApart) } : value

// For each version, the step to the next of each kind of value that changed.
const STEPS = {
  1: {
    project: (value) => ({ ...withSightingsApart(value), marksId: MARKS_IN_OUTLINES }),
    file: (value) => ({ ...withSightingsApart(value), marks: MARKS_IN_OUTLINES }),
  },
}

// A stored value of a `kind`, or a project file's records, at today's version if it had an older one.
export function upgraded(kind, value) {
  const steps = Number.isInteger(value?.version) && STEPS[value.version]
  return steps
    ? upgraded(kind, { ...(steps[kind]?.(value) ?? value), version: value.version + 1 })
    : value
}
