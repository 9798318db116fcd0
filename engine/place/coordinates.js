import { CodedError } from '../errors.js'
import { readAngle, tidyAngles } from './angleText.js'
import { coordinatesInLink, linkIn, placeOfPlusCode } from './links.js'

const MAX_LINK_LENGTH = 2000
const MAX_TEXT_LENGTH = 120
const CAUSES = {
  noCoordinates: 'Enter a latitude and a longitude, such as 40.4168, -3.7038.',
  textTooLong: 'That text is too long to be coordinates.',
  linkWithoutCoordinates: 'That link holds no coordinates.',
  oneCoordinate: 'That reads as one coordinate. Give both, with a space between them.',
  ambiguousCoordinates: 'It is unclear where the latitude ends. Put a semicolon between the two.',
  ambiguousLetter: 'O means west in some languages and east in others. Write W or E.',
  ambiguousBrackets: 'Brackets may or may not mean minus. Write a minus sign, or leave them out.',
  signAgainstLetter: 'A sign contradicts its letter. Use one or the other.',
  sameAxis: 'Both are latitudes, or both are longitudes.',
  invalidMinutes: 'Minutes and seconds must be under 60.',
  invalidLatitude: 'Latitude must be between -90 and 90.',
  invalidLongitude: 'Longitude must be between -180 and 180.',
}
const refusal = (code) => new CodedError(code, CAUSES[code])

// Every way to cut the text into two angles. Cuts at a separator score higher, and so do two
// angles written alike.
function possiblePairs(text) {
  const cuts = text.matchAll(/ ?[,;/|] ?| |(?=[NSEWO+-])|(?<=[NSEWO°'"])/g)
  return [...cuts].flatMap(({ 0: separator, index }) => {
    const pair = [text.slice(0, index), text.slice(index + separator.length)].map(readAngle)
    if (pair.includes(null)) return []
    const isAlike = pair[0].parts.length === pair[1].parts.length
    return { pair, score: (isAlike ? 2 : 0) + (separator ? 1 : 0) }
  })
}

function onlyPair(text) {
  const isTwoPlainNumbers = /^[+-]?[\d.,]+ [\d.,]+$/.test(text)
  if (readAngle(text) && !isTwoPlainNumbers) throw refusal('oneCoordinate')
  const [best, next] = possiblePairs(text).sort((a, b) => b.score - a.score)
  if (!best) throw refusal('noCoordinates')
  if (next?.score === best.score) throw refusal('ambiguousCoordinates')
  return best.pair
}

function toDegrees({ parts: [degrees, minutes = 0, seconds = 0], sign, letter }, language) {
  if (minutes >= 60 || seconds >= 60) throw refusal('invalidMinutes')
  if (letter === 'O' && language !== 'fr') throw refusal('ambiguousLetter')
  const isNegative = letter ? 'SWO'.includes(letter) : sign === '-'
  if (sign && (sign === '-') !== isNegative) throw refusal('signAgainstLetter')
  const sizeDeg = degrees + minutes / 60 + seconds / 3600
  return isNegative ? 0 - sizeDeg : sizeDeg
}

// { lat, lon } in degrees, from text as people type or paste it, map links and plus codes included.
// Otherwise it throws an error whose `code` is a key of CAUSES. With `language` 'fr', O means west.
export function parseCoordinates(text, { language } = {}) {
  const typed = String(text ?? '').trim()
  const link = typed.length <= MAX_LINK_LENGTH && linkIn(typed)
  if (!link && typed.length > MAX_TEXT_LENGTH) throw refusal('textTooLong')
  const inLink = link && coordinatesInLink(link)
  const coded = !inLink && placeOfPlusCode(typed.replaceAll(/%2B/gi, '+'))
  if (coded) return coded
  // A spreadsheet writes a negative number in brackets, and other people write any number so.
  if (!link && /\(\s*[\d.]+\s*\)/.test(typed)) throw refusal('ambiguousBrackets')
  if (link && !inLink) throw refusal('linkWithoutCoordinates')

  const [first, second] = onlyPair(tidyAngles(inLink || typed))
  if (first.axis && first.axis === second.axis) throw refusal('sameAxis')
  const isLonFirst = first.axis === 'lon' || second.axis === 'lat'
  const lat = toDegrees(isLonFirst ? second : first, language)
  const lon = toDegrees(isLonFirst ? first : second, language)
  if (Math.abs(lat) > 90) throw refusal('invalidLatitude')
  if (Math.abs(lon) > 180) throw refusal('invalidLongitude')
  return { lat, lon }
}
