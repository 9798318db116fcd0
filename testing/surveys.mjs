// Surveys for tests of every kind. A survey is { project, photos, polygons, marks }.
import jpeg from 'jpeg-js'
import { northEvidence, planExtraShots, sigmasOf } from '../engine/app.js'

const TAKEN_AT = '2027-01-06T12:00:00.000Z'
const HEADINGS_DEG = { N: 0, E: 90, S: 180, W: 270, HILL: 135 }

export const sampleProject = (fields) => ({
  id: 'project-1',
  name: 'Back garden',
  note: null,
  lat: 40,
  lon: -3.7,
  altitudeM: 650,
  tzId: 'Europe/Madrid',
  createdAt: TAKEN_AT,
  updatedAt: TAKEN_AT,
  uncalibrated: false,
  practice: false,
  subject: 'bed',
  lensHeightM: 0.1,
  ...fields,
})

// A level, reviewed shot with a 26 mm lens. Its id is `photo-N`, `photo-E` and so on.
export function samplePhoto(direction, fields) {
  const { id = `photo-${direction}`, projectId = 'project-1' } = fields ?? {}
  const headingDeg = fields?.headingDeg ?? HEADINGS_DEG[direction] ?? 180
  return {
    id,
    projectId,
    direction,
    fileUri: `${projectId}_${id}.jpg`,
    widthPx: 1536,
    heightPx: 2048,
    headingDeg,
    pitchDeg: 0,
    rollDeg: 0,
    hFovDeg: 53,
    vFovDeg: 67.3,
    heightDeltaM: null,
    reviewed: true,
    capturedAt: TAKEN_AT,
    rawHeadingDeg: headingDeg,
    runId: 'run-1',
    north: { method: 'compass', uncertaintyDeg: 5 },
    lensSource: 'exif',
    ...fields,
  }
}

// What a bare horizon needs for its ranges, had it come from photos whose north was this sure.
export const sampleSigmas = (uncertaintyDeg) =>
  sigmasOf([samplePhoto('S', { north: { method: 'gyroscope', uncertaintyDeg } })])

// An outline across a photo, from `top` (a share of its height) down to its foot.
export const sampleWall = (photoId, top = 0.25, fields) => ({
  id: `wall-${photoId}`,
  photoId,
  points: [
    { x: 0, y: top },
    { x: 1, y: top },
    { x: 1, y: 1 },
    { x: 0, y: 1 },
  ],
  source: 'freehand',
  ...fields,
})

// A mark whose ring is a box on the sky, from [west, east] of azimuth and [low, high] of elevation.
export const sampleMark = (kind, [west, east], [low, high], fields) => ({
  id: `${kind}-${west}`,
  kind,
  ring: [
    [west, low],
    [west, high],
    [east, high],
    [east, low],
  ].map(([azimuthDeg, elevationDeg]) => ({ azimuthDeg, elevationDeg })),
  ...fields,
})

// By default the five shots, reviewed as open sky. `project` holds only the fields to change.
export function sampleSurvey({ project: fields, photos, polygons = [], marks = [] } = {}) {
  const project = sampleProject(fields)
  const shots = photos ?? Object.keys(HEADINGS_DEG).map((direction) => samplePhoto(direction))
  const inProject = (photo) => ({
    ...photo,
    projectId: project.id,
    fileUri: `${project.id}_${photo.id}.jpg`,
  })
  return { project, photos: shots.map(inProject), polygons, marks }
}

// The parts of a survey whose photos show the sun's whole path, with north from the sun.
export function wholeSkySurvey(parts) {
  const { project, photos } = sampleSurvey(parts)
  const extras = planExtraShots(project, photos).map((pose, at) =>
    samplePhoto('EXTRA', { id: `extra-${at}`, ...pose })
  )
  const north = { method: 'sun', uncertaintyDeg: 0.7 }
  return { ...parts, photos: [...photos, ...extras].map((photo) => ({ ...photo, north })) }
}

// A JPEG of blue sky over green ground. Each `tint` gives other bytes.
export function plainJpeg({ width = 48, height = 64, tint = 0 } = {}) {
  const data = Buffer.alloc(width * height * 4)
  data.fill(Buffer.from([120, 170, 235, 255]))
  data.fill(Buffer.from([(60 + 8 * tint) % 256, 110, 50, 255]), width * (height >> 1) * 4)
  return Uint8Array.from(jpeg.encode({ data, width, height }, 80).data)
}

// What the store holds for a survey, by docs/data-format.md: { values, files }, each as pairs.
// `jpegs` maps a photo's id to its bytes; the others get a plain one. What-ifs are given from the lens,
// as the engine takes them. A project with a `siteId` joins that site among the `stored` values.
export function storedSurvey({ jpegs = {}, ...parts } = {}, stored = {}) {
  const { polygons, marks, ...survey } = sampleSurvey(parts)
  const { project, photos, sightings } = northEvidence(survey.project, survey.photos)
  const value = (key, record) => [`sun-shadow:${key}`, JSON.stringify({ version: 3, ...record })]
  const values = photos.map(({ id }) =>
    value(`outlines:${project.id}:${id}`, {
      polygons: polygons.filter(({ photoId }) => photoId === id),
    })
  )
  const fromGround = (mark, size) =>
    mark[size] && { [size]: mark[size] + (project.lensHeightM ?? 0) + (mark.floorM ?? 0) }
  function marksId(id, isWanted) {
    const own = marks.filter(isWanted).map((mark) => ({
      ...mark,
      ...fromGround(mark, 'heightM'),
      ...fromGround(mark, 'newHeightM'),
    }))
    if (own.length === 0) return null
    values.push(value(`marks:${project.id}:${id}`, { marks: own, drawnOver: survey.photos }))
    return id
  }
  const record = {
    project,
    photos: photos.map((photo) => ({ ...photo, outlinesId: photo.id })),
    sightings: parts.sightings ?? sightings,
    marksId: marksId('marks', ({ kind }) => kind === 'deciduous'),
    whatIfsId: marksId('what-ifs', ({ kind }) => kind !== 'deciduous'),
  }
  values.push(value(`project:${project.id}`, record))
  if (project.siteId) {
    const { spotIds = [] } =
      JSON.parse(stored[`sun-shadow:site:${project.siteId}`] ?? '{}').site ?? {}
    const site = {
      id: project.siteId,
      name: project.siteName,
      spotIds: [...spotIds, project.id],
      serial: 1,
    }
    values.push(value(`site:${site.id}`, { site }))
  }
  return {
    values,
    files: photos.map(({ id, fileUri }, tint) => [fileUri, jpegs[id] ?? plainJpeg({ tint })]),
  }
}

// The JPEG with a position in every place where phones and editors write one. Each holds "GPS".
export function withPositionTags(bytes) {
  const segment = (marker, text) =>
    Buffer.concat([Buffer.from([0xff, marker, 0, text.length + 2]), Buffer.from(text, 'latin1')])
  const exif = segment(0xe1, 'Exif\0\0MM\0*GPSLatitude 40')
  const tags = [
    exif,
    segment(0xe1, 'http://ns.adobe.com/xap/1.0/\0exif:GPSLatitude="40,0N"'),
    segment(0xe2, 'MPF\0GPS'),
    segment(0xed, 'Photoshop 3.0\0GPS'),
    segment(0xfe, 'GPS 40, -3.7'),
  ]
  const [start, rest] = [bytes.subarray(0, 2), bytes.subarray(2)]
  const secondPicture = [start, exif, rest]
  return Uint8Array.from(Buffer.concat([start, ...tags, rest, ...secondPicture]))
}

// A long survey: ten shots, each with a traced skyline and four crowns of 200 points apiece.
export function fullSurvey(projectFields, outlinesPerPhoto = 5) {
  const extras = [0, 1, 2, 3, 4].map((index) =>
    samplePhoto('EXTRA', { id: `extra-${index}`, headingDeg: 60 + 60 * index, pitchDeg: 50 })
  )
  const photos = [...sampleSurvey().photos, ...extras]
  const traced = (photoId, index) => {
    const points = Array.from({ length: 200 }, (_, step) => {
      const [angle, radius] = [(step / 200) * 2 * Math.PI, 0.08 + 0.02 * Math.sin(step * 7)]
      const x = 0.1 + 0.2 * (index % 5) + radius * Math.cos(angle)
      const y = (index < 5 ? 0.4 : 0.15) + radius * Math.sin(angle)
      return { x: Number(x.toFixed(4)), y: Number(y.toFixed(4)) }
    })
    return { id: `${photoId}-${index}`, photoId, points, source: 'traced', overhead: index > 0 }
  }
  const polygons = photos.flatMap(({ id }) =>
    Array.from({ length: outlinesPerPhoto }, (_, index) => traced(id, index))
  )
  return sampleSurvey({ project: projectFields, photos, polygons })
}

// Points of a photo from 'x,y x,y', in hundredths.
export const pointsOf = (text) =>
  text.split(' ').map((pair) => ({ x: pair.split(',')[0] / 100, y: pair.split(',')[1] / 100 }))
