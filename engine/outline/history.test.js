import assert from 'node:assert/strict'
import { test } from 'node:test'
import fc from 'fast-check'
import { SEEDED } from '../../testing/checks.mjs'
import { recordStep, redoStep, startHistory, undoStep } from './history.js'

test('any run of edits, undos and redos agrees with a list and a cursor', () => {
  const actions = fc.array(fc.constantFrom('edit', 'undo', 'redo'), { maxLength: 99, size: 'max' })
  const agrees = (run) => {
    let history = startHistory('start')
    let states = ['start']
    let cursor = 0
    run.forEach((action, step) => {
      if (action === 'edit') {
        history = recordStep(history, step, `place of ${step}`)
        states = [...states.slice(0, ++cursor), step]
      } else {
        history = action === 'undo' ? undoStep(history) : redoStep(history)
        cursor = Math.max(0, Math.min(states.length - 1, cursor + (action === 'undo' ? -1 : 1)))
      }
      assert.equal(history.present, states[cursor])
      const places = [...history.past, ...[...history.future].reverse()].map(({ where }) => where)
      assert.deepEqual(
        places,
        states.slice(1).map((state) => `place of ${state}`)
      )
    })
  }
  fc.assert(fc.property(actions, agrees), SEEDED)
})

test('the last 200 steps can be undone', () => {
  let history = startHistory(0)
  for (let state = 1; state <= 500; state++) history = recordStep(history, state)
  for (let step = 0; step < 500; step++) history = undoStep(history)
  assert.equal(history.present, 300)
})
