// Reads a zip's directory (PKWARE's APPNOTE, section 4.3) and inflates entries with fflate.
// Its own unzipSync checks no CRC, and inflates an entry to the end whatever size it declared.
import { Inflate, ZipPassThrough } from 'fflate'
import { CodedError } from '../errors.js'
import { checkProjectFileSize, SURVEY_LIMITS } from './limits.js'

const [ENTRY, LISTING, END, END_64_LOCATOR] = [0x04034b50, 0x02014b50, 0x06054b50, 0x07064b50]
const [STORED, DEFLATED] = [0, 8]
const IN_ZIP_64 = 0xffffffff
const MAX_COMMENT_BYTES = 0xffff
// Deflate gives at most 1,032 bytes for one, so a step overshoots a limit by 17 MB at worst.
const STEP_BYTES = 16_384

// The error for a zip whose bytes are corrupt.
export const damaged = (detail) => new CodedError('fileDamaged', `The file is damaged: ${detail}`)

// A little-endian number of `size` bytes.
function numberAt(bytes, at, size) {
  if (at < 0 || at + size > bytes.length) throw damaged('the zip is cut short')
  let value = 0
  for (let index = size - 1; index >= 0; index--) value = value * 256 + bytes[at + index]
  return value
}

function findDirectory(bytes) {
  const lowest = Math.max(0, bytes.length - 22 - MAX_COMMENT_BYTES)
  let end = bytes.length - 22
  while (end >= lowest && numberAt(bytes, end, 4) !== END) end--
  if (end < lowest) {
    const startsAsZip = bytes.length >= 4 && numberAt(bytes, 0, 4) === ENTRY
    throw startsAsZip ? damaged('the zip is cut short') : new CodedError('notProjectFile')
  }
  if (end < 20 || numberAt(bytes, end - 20, 4) !== END_64_LOCATOR) {
    return { count: numberAt(bytes, end + 10, 2), start: numberAt(bytes, end + 16, 4) }
  }
  const end64 = numberAt(bytes, end - 12, 8)
  return { count: numberAt(bytes, end64 + 32, 8), start: numberAt(bytes, end64 + 48, 8) }
}

// Some tools write even small sizes in the zip64 field of an entry's extra data.
function withZip64(values, extra) {
  if (!values.includes(IN_ZIP_64)) return values
  let at = 0
  while (numberAt(extra, at, 2) !== 1) at += 4 + numberAt(extra, at + 2, 2)
  let taken = 0
  return values.map((value) =>
    value === IN_ZIP_64 ? numberAt(extra, at + 4 + 8 * taken++, 8) : value
  )
}

function readListing(bytes, at) {
  const field = (offset, size) => numberAt(bytes, at + offset, size)
  if (field(0, 4) !== LISTING) throw damaged('the zip has no directory')
  const nameEnd = at + 46 + field(28, 2)
  const extraEnd = nameEnd + field(30, 2)
  const extra = bytes.subarray(nameEnd, extraEnd)
  const [size, packedSize, offset] = withZip64([field(24, 4), field(20, 4), field(42, 4)], extra)
  // Our own names are ASCII, so the encoding of a folder's name does not matter.
  const letters = Array.from(bytes.subarray(at + 46, nameEnd), (byte) => String.fromCharCode(byte))
  return {
    name: letters.join('').replace(/\\/g, '/'),
    isEncrypted: (field(8, 2) & 1) === 1,
    method: field(10, 2),
    crc: field(16, 4),
    size,
    packedSize,
    offset,
    next: extraEnd + field(32, 2),
  }
}

// A zip's entries, [{ name, size, ... }], for readZipEntry. Throws if the sizes that it declares
// pass the limits. Nothing is inflated.
export function listZip(bytes) {
  checkProjectFileSize(bytes.length)
  const { count, start } = findDirectory(bytes)
  if (count > SURVEY_LIMITS.fileEntries) throw new CodedError('tooManyEntries')
  const entries = []
  while (entries.length < count) {
    entries.push(readListing(bytes, entries[entries.length - 1]?.next ?? start))
  }
  const unpackedBytes = entries.reduce((sum, { size }) => sum + size, 0)
  if (unpackedBytes > SURVEY_LIMITS.unpackedBytes) throw new CodedError('unpacksTooLarge')
  return entries
}

function inflateTo(size, packed) {
  const bytes = new Uint8Array(size)
  let length = 0
  const inflate = new Inflate((chunk) => {
    if (length + chunk.length > size) throw damaged('an entry is larger than it declares')
    bytes.set(chunk, length)
    length += chunk.length
  })
  try {
    for (let at = 0; at < packed.length; at += STEP_BYTES) {
      inflate.push(packed.subarray(at, at + STEP_BYTES), at + STEP_BYTES >= packed.length)
    }
  } catch (error) {
    throw error instanceof CodedError ? error : damaged(error.message)
  }
  return bytes.subarray(0, length)
}

// fflate gives its CRC-32 only as a property of an entry being written.
function crcOf(bytes) {
  const entry = new ZipPassThrough('')
  entry.ondata = () => {}
  entry.push(bytes, true)
  return entry.crc >>> 0
}

// The bytes of one of listZip's entries, checked against its size and its CRC.
export function readZipEntry(bytes, { name, isEncrypted, method, crc, size, packedSize, offset }) {
  if (isEncrypted || ![STORED, DEFLATED].includes(method)) throw new CodedError('zipUnsupported')
  // No compressor doubles its input.
  if (numberAt(bytes, offset, 4) !== ENTRY || packedSize > 2 * size + 64) throw damaged(name)
  const start = offset + 30 + numberAt(bytes, offset + 26, 2) + numberAt(bytes, offset + 28, 2)
  const packed = bytes.subarray(start, start + packedSize)
  const content = method === STORED ? packed : inflateTo(size, packed)
  if (content.length !== size || crcOf(content) !== crc) throw damaged(name)
  return content
}
