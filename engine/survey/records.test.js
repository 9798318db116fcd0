import assert from 'node:assert/strict'
import { test } from 'node:test'
import * as v from 'valibot'
import { samplePhoto, sampleProject, sampleSurvey, sampleWall } from '../../testing/surveys.mjs'
import { cacheState, reportKey } from './cache.js'
import { placePhoto } from './edits.js'
import { checkOutlines, checkRecord, Project, ProjectName } from './records.js'
import { surveyStatus } from './shots.js'

const CHARACTERS = [
  ...['a', '庭', 'e\u0301', 'ñ', 'بِ', 'שָׁ', 'น้ำ', 'क्षि', 'நி', '한', '\u1112\u1161\u11AB'],
  ...['🌻', '👍🏽', '🇫🇷', '👨‍👩‍👧‍👦', '1️⃣', '❤️', '🏴󠁧󠁢󠁳󠁣󠁴󠁿', '👩🏻‍❤️‍💋‍👨🏼'],
]

const checkProject = (project) => checkRecord(Project, project)
const refusalOf = (name) => v.safeParse(ProjectName, name).issues?.[0].message

test('a name has 1 to 60 characters in any script', () => {
  for (const character of CHARACTERS) {
    assert.equal(v.parse(ProjectName, character.repeat(60)), character.repeat(60))
    assert.equal(refusalOf(character.repeat(61)), 'nameTooLong')
  }
  assert.equal(refusalOf(`a${'\u0301'.repeat(5000)}`), 'nameTooLong')
  for (const blank of ['', '  ', '\n\t', '\u200B\uFEFF', '\u3164', undefined]) {
    assert.equal(refusalOf(blank), 'nameRequired')
  }
})

test('a name stays the text that was typed, on one line', () => {
  for (const name of ['=1+1', '../"a"\\b', '<b>{{x}} $t(y)</b>']) {
    assert.equal(v.parse(ProjectName, name), name)
  }
  assert.equal(v.parse(ProjectName, ' Rose\r\nbed '), 'Rose bed')
})

test('a project is refused with the rule that it breaks', () => {
  const refusals = [
    [{ lat: 90.01 }, 'invalidLatitude'],
    [{ lat: NaN }, 'invalidLatitude'],
    [{ lon: -181 }, 'invalidLongitude'],
    [{ note: 'n'.repeat(2001) }, 'noteTooLong'],
    [{ altitudeM: Infinity }, 'invalidRecord'],
    [{ createdAt: '2027-02-31' }, 'invalidRecord'],
    [{ createdAt: '0001-01-01T00:00:00Z' }, 'invalidRecord'],
  ]
  for (const [fields, code] of refusals) {
    assert.throws(() => checkProject(sampleProject(fields)), { code })
  }
  assert.equal(checkProject(sampleProject({ lat: -90, lon: 180 })).lat, -90)
})

test('outlines are kept at four decimals, and refused past a limit', () => {
  const ofPoints = (count) =>
    sampleWall('photo-N', 0, { points: Array(count).fill({ x: 1 / 3, y: 0.99996 }) })
  assert.deepEqual(checkOutlines([ofPoints(3)])[0].points[0], { x: 0.3333, y: 1 })
  assert.equal(checkOutlines(Array(50).fill(ofPoints(200))).length, 50)
  const refusals = [
    [[ofPoints(2)], 'tooFewPoints'],
    [[ofPoints(201)], 'tooManyPoints'],
    [Array(51).fill(ofPoints(200)), 'tooManyPoints'],
    [Array(201).fill(ofPoints(3)), 'tooManyOutlines'],
    [[sampleWall('photo-N', NaN)], 'invalidRecord'],
    [[sampleWall('photo-N', 1.5)], 'invalidRecord'],
  ]
  for (const [polygons, code] of refusals) assert.throws(() => checkOutlines(polygons), { code })
})

test('only the five shots end capturing, and any unreviewed photo means drawing', () => {
  const { photos } = sampleSurvey()
  const extra = samplePhoto('EXTRA', { reviewed: false })
  assert.equal(surveyStatus([...photos.slice(1), extra], true), 'capturing')
  assert.equal(surveyStatus(photos, false), 'drawing')
  assert.equal(surveyStatus([...photos, extra], true), 'drawing')
  assert.equal(surveyStatus(photos, true), 'ready')
})

test('the key of a report follows its inputs and nothing else', () => {
  const keyOf = (project, photo, rest) =>
    reportKey({ project: sampleProject(project), photos: [samplePhoto('S', photo)], ...rest })
  const projects = [
    { lat: 40.001 },
    { lon: 3.7 },
    { tzId: '+01:00' },
    { subject: 'seat' },
    { panel: { tiltDeg: 30, bearingDeg: 180 } },
    { isNorthCorrected: false },
  ]
  const photos = [
    { headingDeg: 181 },
    { hFovDeg: 50 },
    { id: 'retake' },
    { outlinesId: 'edit' },
    { north: { method: 'compass', uncertaintyDeg: 9 } },
    { trace: 'doubtful' },
  ]
  const changed = [
    ...[{ marksId: 'trees' }, { sightings: [{}] }].map((rest) => keyOf({}, {}, rest)),
    ...projects.map((project) => keyOf(project)),
    ...photos.map((photo) => keyOf({}, photo)),
  ]
  assert.equal(new Set([keyOf(), ...changed]).size, changed.length + 1)
  assert.equal(keyOf({ name: 'Other', note: 'Note' }, {}, { whatIfsId: 'what-ifs' }), keyOf())
  const states = [keyOf(), changed[0], keyOf().replace(/^\d+/, '1')].map((key) =>
    cacheState({ key }, keyOf())
  )
  assert.deepEqual(
    [...states, cacheState(null, keyOf())],
    ['current', 'stale', 'missing', 'missing']
  )
})

test('photos keep their order, and a full project still allows a retake', () => {
  const place = (photos, direction, index) =>
    placePhoto(photos, samplePhoto(direction, { id: `photo-${index}` }))
  const taken = ['W', 'EXTRA', 'N', 'HILL', 'E', 'S', ...Array(24).fill('EXTRA')].reduce(place, [])
  assert.deepEqual(
    taken.slice(0, 7).map(({ id }) => id),
    [2, 4, 5, 0, 3, 1, 6].map((index) => `photo-${index}`)
  )
  assert.throws(() => place(taken, 'EXTRA', 30), { code: 'tooManyPhotos' })
  assert.equal(place(taken, 'E', 30)[1].id, 'photo-30')
  assert.equal(placePhoto(taken, samplePhoto('EXTRA'), 'photo-1')[5].id, 'photo-EXTRA')
})
