// A city is { name, country, state?, lat, lon }. scripts/cities.mjs builds the list.
import deburr from 'lodash/deburr'
import mapValues from 'lodash/mapValues'
import minBy from 'lodash/minBy'
import once from 'lodash/once'
import sortBy from 'lodash/sortBy'
import { groundDistanceM } from '../../engine/app'

export const MOST_RESULTS = 5
const NEARBY_M = 30_000
const NEARBY_LAT_DEG = 0.3

// Required on first use, which keeps the list out of the app's start-up.
const cityFile = () => require('../../assets/generated/cities.json')

// Largest first.
export const allCities = once(() =>
  cityFile().cities.map(([name, country, lat, lon, state]) => ({ name, country, lat, lon, state }))
)

// "Portland, OR, United States", in 'en' or 'fr'.
export const cityLabel = ({ name, state, country }, language) =>
  [name, state, cityFile().countries[country][language]].filter(Boolean).join(', ')

// Lower-case words with no accents, each after one space.
const fold = (text) =>
  ` ${deburr(text.normalize('NFD')).toLowerCase()}`
    .replace(/['‘’]/g, '')
    .replace(/[\s.,()/-]+/g, ' ')
    .trimEnd()

const searchIndex = once(() => {
  const countries = mapValues(cityFile().countries, (names, code) =>
    fold([code, ...Object.values(names)].join(' '))
  )
  return allCities().map((city) => {
    const name = fold(city.name)
    const state = city.state ? fold(city.state) : ''
    const words = name.replace(/ (saint|st)(e?) /, ' saint$2 st$2 ') + state
    return { city, name, words: words + countries[city.country] }
  })
})

// The best few cities in which every typed word starts a word of the name, state or country.
export function searchCities(text) {
  const typed = fold(text)
  const typedWords = typed.match(/ \S+/g)
  if (!typedWords) return []
  const matches = searchIndex().filter(({ words }) => typedWords.every((w) => words.includes(w)))
  const rank = ({ name }) => {
    if (name === typed) return 0
    return name.startsWith(typed) || typed.startsWith(`${name} `) ? 1 : 2
  }
  return sortBy(matches, rank)
    .slice(0, MOST_RESULTS)
    .map(({ city }) => city)
}

// The nearest city, if one is within 30 km.
export function cityNear(lat, lon) {
  const distanceM = (city) => groundDistanceM([lat, lon], [city.lat, city.lon])
  const inBand = allCities().filter((city) => Math.abs(city.lat - lat) < NEARBY_LAT_DEG)
  return minBy(
    inBand.filter((city) => distanceM(city) <= NEARBY_M),
    distanceM
  )
}
