// A city is { name, country, state?, lat, lon }. scripts/cities.mjs builds the list.
import mapValues from 'lodash/mapValues'
import minBy from 'lodash/minBy'
import once from 'lodash/once'
import range from 'lodash/range'
import sortBy from 'lodash/sortBy'
import { groundDistanceM } from '../../engine/app'
import { foldName as fold } from './foldName.mjs'

export const MOST_RESULTS = 5
// What people write in place of a country's name or code.
const COUNTRY_ALIASES = { GB: 'UK England Scotland Wales Angleterre', US: 'USA' }
const MOST_WORDS = 8
const NEARBY_M = 30_000
const NEARBY_LAT_DEG = 0.3

// Required on first use, which keeps the list out of the app's start-up.
const cityFile = () => require('../../assets/generated/city-list.json')

const toCity = ([name, country, lat, lon, , state]) => ({ name, country, lat, lon, state })

// Every city, largest first.
export const allCities = once(() => cityFile().cities.map(toCity))

// "Portland, OR, United States", in 'en' or 'fr'.
export const cityLabel = ({ name, state, country }, language) =>
  [name, state, cityFile().countries[country][language]].filter(Boolean).join(', ')

const searchIndex = once(() => {
  const { cities, countries, states } = cityFile()
  const countryWords = mapValues(countries, (names, code) =>
    fold([code, ...Object.values(names), COUNTRY_ALIASES[code]].join(' '))
  )
  return allCities().map((city, at) => {
    const name = fold(city.name)
    const region =
      (city.state ? fold(`${city.state} ${states[city.state] ?? ''}`) : '') +
      countryWords[city.country]
    const words = name.replace(/ (saint|st)(e?) /, ' saint$2 st$2 ') + region
    return { city, name, aliases: `|${cities[at][4]}|`, region, words }
  })
})

// Up to five cities that match some text. First come those whose full name, in any language, opens
// the text, and then those in which each typed word starts a word. Extra words that match nothing
// only lower a city's rank.
export function searchCities(text) {
  const typed = fold(text)
  const typedWords = typed.match(/ \S+/g)?.slice(0, MOST_WORDS)
  if (!typedWords) return []
  // Each way to split the text into a city's name and the rest, the longest name first.
  const openings = range(typedWords.length, 0).map((count) => {
    const name = typedWords.slice(0, count).join('')
    return { name, alias: `|${name}|`, rest: typedWords.slice(count) }
  })
  function rankOf({ name, aliases, region, words }) {
    const named = openings.find(
      (opening) => opening.name === name || aliases.includes(opening.alias)
    )
    const unknownCount = named?.rest.filter((word) => !region.includes(word)).length
    if (unknownCount === 0) return named.name === name ? 0 : 1
    if (typedWords.every((word) => words.includes(word))) return name.startsWith(typed) ? 2 : 3
    return named ? 4 + 2 * unknownCount + (named.name !== name) : null
  }
  const ranked = searchIndex()
    .map((entry) => ({ city: entry.city, rank: rankOf(entry) }))
    .filter(({ rank }) => rank !== null)
  return sortBy(ranked, 'rank')
    .slice(0, MOST_RESULTS)
    .map(({ city }) => city)
}

// The nearest city, if one is within 30 km.
export function cityNear(lat, lon) {
  const distanceM = (city) => groundDistanceM([lat, lon], [city.lat, city.lon])
  const inBand = allCities().filter((city) => Math.abs(city.lat - lat) < NEARBY_LAT_DEG)
  const nearest = minBy(inBand, distanceM)
  return nearest && distanceM(nearest) <= NEARBY_M ? nearest : undefined
}
