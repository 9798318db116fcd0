import { strToU8 } from 'fflate'
import { splitGraphemes } from 'unicode-segmenter/grapheme'

// File systems allow 255 bytes. The rest is for the date and the extension that callers add.
const MAX_BYTES = 180
const FORBIDDEN = /[\\/:*?"<>|%#]/g
// Control characters, halves of a surrogate pair, and characters that reverse the text's direction.
const UNSEEN = /[\p{Cc}\p{Cs}\u202A-\u202E\u2066-\u2069]/gu
// expo-file-system leaves these unescaped in a file's address, which Android then refuses.
const BRACKETS = { '[': '(', ']': ')' }
const WINDOWS_DEVICE = /^(con|prn|aux|nul|com\d|lpt\d)(?=\.|$)/i

// The text, in its own script, as a file name that every system accepts. It adds no extension.
export function safeFileName(text) {
  const plain = text
    .normalize('NFC')
    .replace(UNSEEN, ' ')
    .replace(FORBIDDEN, '-')
    .replace(/[[\]]/g, (bracket) => BRACKETS[bracket])
  let name = ''
  for (const character of splitGraphemes(plain.replace(/\s+/g, ' '))) {
    if (strToU8(name + character).length > MAX_BYTES) break
    name += character
  }
  return name.replace(/^[. -]+|[. ]+$/g, '').replace(WINDOWS_DEVICE, '$1_') || 'Sun Shadow'
}
