// RUNS=10000 node --test engine/survey/fuzz.test.js
import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { unzipSync } from 'fflate'
import { SEEDED } from '../../testing/checks.mjs'
import { PROJECT_FILE, readRecords, withEntries, withRecords } from '../../testing/projectFiles.mjs'
import { CodedError } from '../errors.js'
import { buildHorizon, dayReport } from '../index.js'
import { packProjectFile, unpackProjectFile } from './projectFile.js'

const original = unpackProjectFile(PROJECT_FILE)

// The project, or null after a named refusal. Any other error fails the test.
function openOrRefuse(bytes) {
  try {
    return unpackProjectFile(bytes)
  } catch (error) {
    if (error instanceof CodedError) return null
    throw error
  }
}

// Copies of `bytes` with a few overwritten, removed or added, often in the last 500.
function mutations(bytes) {
  const at = fc.oneof(
    fc.nat(bytes.length),
    fc.nat(500).map((back) => bytes.length - back)
  )
  const added = fc.array(fc.oneof(fc.nat(255), fc.constantFrom(0, 0xff)), { maxLength: 8 })
  const removed = fc.oneof({ arbitrary: fc.constant(null), weight: 4 }, fc.nat(40))
  return fc.array(fc.tuple(at, removed, added), { minLength: 1, maxLength: 3 }).map((edits) => {
    const copy = [...bytes]
    for (const [index, count, items] of edits) copy.splice(index, count ?? items.length, ...items)
    return Uint8Array.from(copy)
  })
}

// Runs the property, and checks that the cases reached both outcomes.
function fuzz(context, files, checkOpened) {
  const counts = { opened: 0, refused: 0 }
  const property = fc.property(files, (bytes) => {
    const whole = openOrRefuse(bytes)
    counts[whole ? 'opened' : 'refused']++
    if (whole) checkOpened(whole)
  })
  fc.assert(property, SEEDED)
  context.diagnostic(JSON.stringify(counts))
  assert.ok(counts.opened > 0 && counts.refused > 0)
}

function assertTravelsAgain(whole) {
  const again = unpackProjectFile(packProjectFile(whole))
  assert.deepEqual(again.jpegs, whole.jpegs)
  assert.equal(JSON.stringify(again.polygons), JSON.stringify(whole.polygons))
}

test('a zip with spoilt bytes opens unchanged or is refused', (context) => {
  const files = fc.oneof(mutations(PROJECT_FILE), mutations(withEntries({})))
  fuzz(context, files, (whole) => assert.deepEqual(whole, original))
})

test('a sound zip with a spoilt photo opens or is refused', (context) => {
  const name = 'photos/3-S.jpg'
  const files = mutations(unzipSync(PROJECT_FILE)[name]).map((jpeg) =>
    withEntries({ [name]: jpeg })
  )
  fuzz(context, files, assertTravelsAgain)
})

const pathsOf = (value) =>
  Object.entries(typeof value === 'object' && value ? value : {}).flatMap(([key, inner]) => [
    [key],
    ...pathsOf(inner).map((path) => [key, ...path]),
  ])

test('a sound zip with any value in any field gives a report or is refused', (context) => {
  const values = fc.oneof(
    fc.jsonValue({ maxDepth: 2 }),
    fc.double({ min: -400, max: 400 }),
    fc.constantFrom(undefined, 0, 1, 90, -90, 179, 360, 1e308, '', '__proto__', 'EXTRA', '+25:00')
  )
  const files = fc.tuple(fc.constantFrom(...pathsOf(readRecords())), values).map(([path, value]) =>
    withRecords((records) => {
      path.slice(0, -1).reduce((inner, key) => inner[key], records)[path.at(-1)] = value
    })
  )
  fuzz(context, files, (whole) => {
    assertTravelsAgain(whole)
    const report = dayReport(
      whole.project,
      buildHorizon(whole.photos, whole.polygons),
      '2027-06-21'
    )
    assert.ok(report.sunMinutes >= 0 && report.sunMinutes <= 1440)
  })
})
