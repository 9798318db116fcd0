// Reads a JPEG's segments (ITU T.81, annex B) without decoding its picture.
import { CodedError } from '../errors.js'
import { SURVEY_LIMITS } from './limits.js'

const [START, END, SCAN, QUANTISERS, COMMENT] = [0xd8, 0xd9, 0xda, 0xdb, 0xfe]
// Baseline, extended and progressive: the frames that phones and browsers decode.
const FRAMES = [0xc0, 0xc1, 0xc2]
// The only application segments kept, by marker. They say how to read the colours.
const COLOUR_LABELS = { 0xe0: 'JFIF\0', 0xe2: 'ICC_PROFILE\0', 0xee: 'Adobe' }

const wordAt = (bytes, at) => (bytes[at] << 8) | bytes[at + 1]
const notJpeg = () => new CodedError('notJpeg')

// Inside a scan, 0xff is followed by zero or by a restart marker.
function endOfScan(bytes, from) {
  for (let at = bytes.indexOf(0xff, from); at >= 0; at = bytes.indexOf(0xff, at + 1)) {
    const next = bytes[at + 1]
    if (next !== 0 && next !== 0xff && (next & 0xf8) !== 0xd0) return at
  }
  throw notJpeg()
}

// Calls `visit(marker, segment)` on each segment between the start and the end of the picture.
function forEachSegment(bytes, visit) {
  if (bytes[0] !== 0xff || bytes[1] !== START) throw notJpeg()
  for (let at = 2; ;) {
    if (bytes[at] !== 0xff) throw notJpeg()
    while (bytes[at + 1] === 0xff) at++
    const marker = bytes[at + 1]
    if (marker === END) return
    const headerEnd = at + 2 + wordAt(bytes, at + 2)
    if (!(marker >= 0xc0) || headerEnd < at + 4 || headerEnd > bytes.length) throw notJpeg()
    const end = marker === SCAN ? endOfScan(bytes, headerEnd) : headerEnd
    visit(marker, bytes.subarray(at, end))
    at = end
  }
}

function isMetadata(marker, segment) {
  if (marker !== COMMENT && marker < 0xe0) return false
  const label = COLOUR_LABELS[marker]
  return !label || String.fromCharCode(...segment.subarray(4, 4 + label.length)) !== label
}

// { bytes, widthPx, heightPx }: the same picture with no EXIF, XMP, IPTC or comment, and nothing
// after its end, where phones append second pictures with tags of their own.
export function bareJpeg(original) {
  if (original.length > SURVEY_LIMITS.photoBytes) throw new CodedError('photoTooLarge')
  const bytes = new Uint8Array(original.length)
  const markers = new Set()
  let [length, widthPx, heightPx] = [2, 0, 0]
  forEachSegment(original, (marker, segment) => {
    if (isMetadata(marker, segment)) return
    if (FRAMES.includes(marker)) {
      if (markers.has(SCAN) || widthPx) throw notJpeg()
      heightPx = wordAt(segment, 5)
      widthPx = wordAt(segment, 7)
    }
    markers.add(marker)
    bytes.set(segment, length)
    length += segment.length
  })
  if (!widthPx || !heightPx || !markers.has(QUANTISERS) || !markers.has(SCAN)) throw notJpeg()
  if (Math.max(widthPx, heightPx) > SURVEY_LIMITS.photoSidePx) {
    throw new CodedError('photoTooLarge')
  }
  bytes.set([0xff, START])
  bytes.set([0xff, END], length)
  return { bytes: bytes.slice(0, length + 2), widthPx, heightPx }
}
