// Finds the place in a map link, or in a plus code.
import plusCodes from 'open-location-code'

const LINK = /(?:geo:|https?:\/\/|(?:[a-z][\w-]*\.)+[a-z]{2,}[/?])\S*(?: [^\sa-z]\S*)*/i
const PLUS_CODE = /(?:^|[\s/=])([23456789CFGHJMPQRVWX]{8}\+[23456789CFGHJMPQRVWX]{2,7})(?![\w])/i
// A pair must fill its parameter's value, so that "10, 5th Avenue" is not taken for one.
const NUMBER = String.raw`([+-]?\d+(?:\.\d+)?(?:e-\d+)?[NSEW]?)`
const PAIR = new RegExp(String.raw`^(?:loc:)?\s*${NUMBER}\s*[,~_]\s*${NUMBER}\s*(?:$|[,;(_])`, 'i')
const IN_DEGREES = /^[\d\s.°'"′″NSEW,+-]+$/
// The parameters that hold a pin, and those that hold the map's centre.
const PINS = ['q', 'query', 'coordinate', 'daddr', 'destination', 'pt', 'where1', 'marker', 'to']
const CENTRES = ['ll', 'cp', 'center', 'sll']
// These put the longitude first.
const LONGITUDE_FIRST =
  /^[^/]*\/\/[^/]*(?:yandex|2gis|amap)\.|^(?:[\w-]+\.)*(?:yandex|2gis|amap)\./i

// The first link in some text, or null.
export const linkIn = (text) => LINK.exec(text)?.[0] ?? null

// { lat, lon } of the first full plus code in some text, or null.
export function placeOfPlusCode(text) {
  const library = new plusCodes.OpenLocationCode()
  const code = PLUS_CODE.exec(text)?.[1]
  if (!code || !library.isFull(code)) return null
  const { latitudeCenter: lat, longitudeCenter: lon } = library.decode(code)
  return { lat, lon }
}

// Text that is not properly encoded is taken as it is.
function decoded(text) {
  try {
    return decodeURIComponent(text)
  } catch {
    return text
  }
}

const plain = (number) => (/e-/i.test(number) ? Number(number).toFixed(10) : number)

function pairOf(value = '') {
  const text = value.replace(/\+(?!\d)|(?<=[\dNSEW])\+/g, ' ')
  const match = PAIR.exec(text)
  if (match) return match.slice(1).map(plain)
  return IN_DEGREES.test(text) && text.includes('°') ? [text] : null
}

// The coordinates in a link, as text that a person might have typed, or null. A pin comes before the
// centre of the map.
export function coordinatesInLink(link) {
  const parameters = new Map(
    [...link.matchAll(/[?&#;](\w+)=([^&#]*)/g)].map(([, name, value]) => [
      name.toLowerCase(),
      decoded(value),
    ])
  )
  const path = decoded(link.split('?')[0])
  const named = (...names) =>
    names.every((name) => parameters.has(name)) && names.map((name) => parameters.get(name)).join()
  const inLink = (pattern) => pattern.exec(decoded(link))?.slice(1).join()
  const pins = [
    inLink(/!3d([^!]+)!4d([^!?&]+)/),
    named('mlat', 'mlon'),
    ...PINS.map((name) => parameters.get(name)),
    /\/(?:place|search|dir\/[^/]*)\/([^/@]+)/.exec(path)?.[1],
  ]
  const centres = [
    /^geo:(?!0,0$)(.*)/i.exec(path)?.[1],
    named('lat', 'lon') || named('lat', 'lng'),
    ...CENTRES.map((name) => parameters.get(name)),
    /\/@([^/]+)/.exec(path)?.[1],
    inLink(/[#&]map=[\d.]+\/([^/]+)\/([^/&]+)/),
  ]
  const pair = [...pins, ...centres].map((value) => pairOf(value || '')).find(Boolean)
  return pair ? (LONGITUDE_FIRST.test(link) ? pair.reverse() : pair).join('; ') : null
}
