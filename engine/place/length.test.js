import assert from 'node:assert/strict'
import { test } from 'node:test'
import { assertNear } from '../../testing/checks.mjs'
import { parseLength } from './length.js'

test('a length is read as people type it', () => {
  const metres = { 0.5: 0.5, ' 0,5 ': 0.5, '.5 M': 0.5, '50cm': 0.5, '1m20': 1.2, '2 mètres': 2 }
  const imperial = { '2 feet': 0.6096, '5\'6"': 1.6764, '1 ft 6': 0.4572, '18 in': 0.4572 }
  for (const [text, lengthM] of Object.entries({ ...metres, ...imperial })) {
    assertNear(parseLength(text), lengthM, 1e-9, text)
  }
  assertNear(parseLength('2', 'ft'), 0.6096, 1e-9)
})

test('what is not a length gives null', () => {
  for (const text of ['', 'low', '-1', '1 2', '1.2.3', '1m 6in', '5cm 3']) {
    assert.equal(parseLength(text), null, text)
  }
})
