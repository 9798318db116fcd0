// Builds Route Sun's list of cities from GeoNames data (CC BY 4.0), as the cities15000 package holds it.
import { existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs'
import { createRequire } from 'node:module'
import { foldName } from '../services/routing/foldName.mjs'

const FILE = 'assets/generated/city-list.json'
const SMALLEST_POPULATION = 50_000
// From this size on, a city also answers to its names in other languages.
const WIDELY_KNOWN = 100_000
const LANGUAGES = ['en', 'fr']
// GeoNames' codes for historical, abandoned and destroyed places.
const VANISHED = ['PPLH', 'PPLQ', 'PPLW']
// The others are scripts that the app's users do not type, their transliterations, and airport codes.
const NAME_IN_LATIN = /^\p{Lu}(?=.*\p{Ll})[\p{Script=Latin}' -]{2,22}$/u

const require = createRequire(import.meta.url)

// The columns are those of GeoNames' readme.
function placeOf(line) {
  const [, name, , others, lat, lon, , feature, country, , state, , , , population] =
    line.split('\t')
  return {
    name,
    others: others?.split(','),
    lat,
    lon,
    feature,
    country,
    state,
    population: Number(population),
  }
}

function cityRow({ name, others, lat, lon, country, state, population }) {
  const folded =
    population >= WIDELY_KNOWN
      ? others.filter((other) => NAME_IN_LATIN.test(other)).map(foldName)
      : []
  const aliases = [...new Set(folded)].filter((alias) => alias !== foldName(name)).join('|')
  // Elsewhere the code of a region is a number that tells a reader nothing.
  const row = [
    name,
    country,
    ...[lat, lon].map((degrees) => Number(Number(degrees).toFixed(3))),
    aliases,
  ]
  return country === 'US' ? [...row, state] : row
}

const countryNames = (code) =>
  Object.fromEntries(
    LANGUAGES.map((language) => [
      language,
      new Intl.DisplayNames(language, { type: 'region' }).of(code),
    ])
  )

// The file holds { cities: [[name, country, lat, lon, aliases, state?]], countries: { FR: { en, fr } },
// states: { OR: name } }, largest city first. Hermes cannot name a country, so the names go in too.
export function generateCities() {
  if (existsSync(FILE)) return
  console.error('Listing the cities for Route Sun…')
  const cities = readFileSync(require.resolve('cities15000/cities15000.txt'), 'utf8')
    .split('\n')
    .map(placeOf)
    .filter((place) => place.population >= SMALLEST_POPULATION && !VANISHED.includes(place.feature))
    .sort((a, b) => b.population - a.population)
    .map(cityRow)
  const countries = Object.fromEntries(
    cities
      .map(([, code]) => code)
      .filter((code, at, all) => all.indexOf(code) === at)
      .map((code) => [code, countryNames(code)])
  )
  const states = Object.fromEntries(
    require('states-us').default.map(({ abbreviation, name }) => [abbreviation, name])
  )
  mkdirSync('assets/generated', { recursive: true })
  writeFileSync(FILE, JSON.stringify({ cities, countries, states }))
}
