import assert from 'node:assert/strict'
import { test } from 'node:test'
import { samplePhoto } from '../../testing/surveys.mjs'
import { surveyGaps } from './gaps.js'

test('a survey is as doubtful as its worst photo', () => {
  const sighted = samplePhoto('N', { north: { method: 'sighting', uncertaintyDeg: 2 } })
  const retaken = samplePhoto('E', { reviewed: false, lensSource: 'assumed' })
  assert.deepEqual(surveyGaps([sighted, retaken, samplePhoto('EXTRA')]), {
    isFinished: false,
    missingShots: 3,
    unreviewed: [retaken],
    north: { method: 'compass', uncertaintyDeg: 5 },
    hasAssumedLens: true,
  })
})

test('a photo that does not say how north was found is not taken as exact', () => {
  for (const north of [undefined, { method: 'compass', uncertaintyDeg: null }]) {
    assert.equal(surveyGaps([samplePhoto('N', { north })]).north.uncertaintyDeg, 10)
  }
})
