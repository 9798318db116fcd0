import assert from 'node:assert/strict'
import { test } from 'node:test'
import { PNG } from 'pngjs'
import { plainJpeg, withPositionTags } from '../../testing/surveys.mjs'
import { bareJpeg } from './jpeg.js'

const plain = plainJpeg()

test('a tagged photo becomes the untagged one, byte for byte', () => {
  assert.deepEqual(bareJpeg(withPositionTags(plain)), { bytes: plain, widthPx: 48, heightPx: 64 })
})

test('a tag between the last scan and the end goes too', () => {
  const late = Uint8Array.from([...plain.subarray(0, -2), 0xff, 0xe1, 0, 5, 71, 80, 83, 0xff, 0xd9])
  assert.deepEqual(bareJpeg(late).bytes, plain)
})

test('a colour profile is kept', () => {
  const profile = [0xff, 0xe2, 0, 14, ...Buffer.from('ICC_PROFILE\0')]
  const bytes = Uint8Array.from([0xff, 0xd8, ...profile, ...plain.subarray(2)])
  assert.deepEqual(bareJpeg(bytes).bytes, bytes)
})

test('a photo cut short anywhere is refused, and so is another kind of file', () => {
  const others = [PNG.sync.write(new PNG({ width: 2, height: 2 })), [0xff, 0xd8, 0xff, 0xd9]]
  const cut = Array.from(plain, (_, length) => plain.subarray(0, length))
  for (const bytes of [...others, ...cut]) {
    assert.throws(() => bareJpeg(Uint8Array.from(bytes)), { code: 'notJpeg' })
  }
})

test('a small file that would decode to gigabytes is refused', () => {
  const huge = Buffer.from(plain)
  huge.fill(0xfd, huge.indexOf('ffc0', 'hex') + 5, huge.indexOf('ffc0', 'hex') + 9)
  assert.throws(() => bareJpeg(huge), { code: 'photoTooLarge' })
})
