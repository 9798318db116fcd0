// Reads one coordinate: decimal degrees, or degrees, minutes and seconds, with a sign or a letter.
const NUMBER = String.raw`\d+(?:[.,]\d+)?|\.\d+`
const LETTER = '[NSEWO]'
const ANGLE = new RegExp(
  `^(?:(?<label>LAT|LON) ?)?(?:(?<before>${LETTER}) ?)?(?<sign>[+-])?(?<degrees>${NUMBER})` +
    `(?:(?: ?° ?|[ :-])(?<minutes>${NUMBER})(?:(?: ?' ?|[ :-])(?<seconds>${NUMBER})(?: ?")?| ?')?| ?°)?` +
    `(?: ?(?<after>${LETTER}))?$`
)
const AXES = { LAT: 'lat', LON: 'lon', N: 'lat', S: 'lat', E: 'lon', W: 'lon', O: 'lon' }

const REWRITES = [
  // Symbols that keyboards and word processors swap in. NFKC would turn some into letters.
  [/[º˚⁰]/g, '°'],
  [/[′’‘´`ʹʼ]/g, "'"],
  [/[″“”ʺ«»]|''/g, '"'],
  [/[−‐-―]/g, '-'],
  [/[\u200b-\u200f\u202a-\u202e\u2066-\u2069\ufeff()[\]{}]/g, ''],
  [/^.*$/s, (text) => text.normalize('NFKC').toUpperCase().trim()],
  // With no minutes in the text, a double quote comes from a spreadsheet and does not mean seconds.
  [/^[^']*$/, (text) => text.replaceAll('"', '')],
  [/\bLAT(?:ITUDE)?\b\.?\s*[:=]?/g, 'LAT '],
  [/\b(?:LON(?:G|GITUDE)?|LNG)\b\.?\s*[:=]?/g, 'LON '],
  [/\s*DEG(?:REES?|RÉS?)?/g, '°'],
  [/(\d)D\s*(\d+)M\s*([\d.,]+)S/g, `$1°$2'$3"`],
  [/NORTH|NORD|SOUTH|SUD|EAST|WEST/g, (word) => word[0]],
  [/OUEST|EST/g, (word) => (word === 'EST' ? 'E' : 'W')],
  [/\s+/g, ' '],
  // "40.4 - 3.7" is left alone: that dash may be a sign or a separator.
  [/(^|[,;] ?)- /g, '$1-'],
  // From an address bar, where a plus is a space, and from a spreadsheet with a column of letters.
  [/(?<=[\d'"][NS])\+/, ' '],
  [/^(.*\d) ?[,;] ?([NS] ?[,;].*\d) ?[,;] ?([EW])$/, '$1$2$3'],
  [/^[ ,;]+|[ ,;./]+$/g, ''],
]

// Typed or pasted text in the one spelling that readAngle knows.
export const tidyAngles = (text) =>
  REWRITES.reduce((tidied, [pattern, replacement]) => tidied.replace(pattern, replacement), text)

// { parts: [degrees, minutes?, seconds?], sign, letter, axis }, or null if it is not one angle.
export function readAngle(text) {
  const groups = ANGLE.exec(text)?.groups
  if (!groups || (groups.before && groups.after)) return null
  const letter = groups.before ?? groups.after
  const written = [groups.degrees, groups.minutes, groups.seconds].filter(Boolean)
  const hasEarlyFraction = written.slice(0, -1).some((part) => /[.,]/.test(part))
  // Without a letter, the dash in "46-13" is more likely a sign.
  const hasLooseDash = !letter && /\d-/.test(text)
  const isMislabelled = groups.label && letter && AXES[groups.label] !== AXES[letter]
  if (hasEarlyFraction || hasLooseDash || isMislabelled) return null
  return {
    parts: written.map((part) => Number(part.replace(',', '.'))),
    sign: groups.sign,
    letter,
    axis: AXES[letter ?? groups.label],
  }
}
