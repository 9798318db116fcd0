// Small things that belong to no project: preferences, the lens, the last route.
import { strToU8 } from 'fflate'
import { CodedError } from '../../engine/app'
import { keyOf, reading, readRecord, replaceRecord, writeRecord, writing } from './records'

// Android cannot read back a row of more than 2 MB.
const MAX_VALUE_BYTES = 1_500_000

// The value last written, or null if there is none, or it is damaged.
export const readValue = (name) =>
  reading(async () => (await readRecord(keyOf('value', name))).record?.value ?? null)

// Writes change(stored value), and resolves to it. A damaged value is set aside, not lost. One from a
// newer release is left, and the write refused.
export const updateValue = (name, change) =>
  writing(async () => {
    const { record, problem, text } = await readRecord(keyOf('value', name))
    if (problem === 'newerFormat') throw new CodedError(problem)
    const value = change(record?.value) ?? null
    if (strToU8(JSON.stringify(value)).length > MAX_VALUE_BYTES)
      throw new CodedError('valueTooLarge')
    if (problem === 'damaged' && text) await writeRecord(keyOf('damaged', name), { text })
    await replaceRecord(keyOf('value', name), { value })
    return value
  })

export const writeValue = (name, value) => updateValue(name, () => value)
