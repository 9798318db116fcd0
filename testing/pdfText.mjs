// The text of a PDF whose pages are deflated and written in a standard font, with lines joined by spaces.
import { unzlibSync } from 'fflate'

// The letters of the Windows code page that are not where Latin-1 has them.
const WIN_ANSI = { 0x92: '’', 0x96: '–' }

export function pdfText(bytes) {
  const file = Buffer.from(bytes).toString('latin1')
  const pages = [
    ...file.matchAll(/\/FlateDecode\s*\/Length \d+\s*>>\s*stream\n([^]*?)\nendstream/g),
  ].map(([, stream]) => Buffer.from(unzlibSync(Buffer.from(stream, 'latin1'))).toString('latin1'))
  const letterOf = (code) => WIN_ANSI[code] ?? String.fromCharCode(code)
  return [...pages.join().matchAll(/<([\dA-F]*)> Tj/g)]
    .map(([, hex]) => Array.from(Buffer.from(hex, 'hex'), letterOf).join(''))
    .join(' ')
}
