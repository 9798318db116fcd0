import assert from 'node:assert/strict'
import { test } from 'node:test'
import { samplePhoto } from '../../testing/surveys.mjs'
import { northOf, surveyGaps } from './gaps.js'

test('a survey lacks what any of its photos lacks', () => {
  const retaken = samplePhoto('E', { reviewed: false, lensSource: 'assumed' })
  assert.deepEqual(surveyGaps([samplePhoto('N'), retaken, samplePhoto('EXTRA')]), {
    isFinished: false,
    missingShots: 3,
    unreviewed: [retaken],
    hasAssumedLens: true,
  })
})

test('a photo that does not say how north was found is not taken as exact', () => {
  for (const north of [undefined, { method: 'compass', uncertaintyDeg: null }]) {
    assert.equal(northOf(samplePhoto('N', { north })).uncertaintyDeg, 10)
  }
})
