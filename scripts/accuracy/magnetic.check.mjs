// The Earth's field against the World Magnetic Model's published test values.
import { geomagneticField, turnDeg } from '../../engine/app.js'
import { printFigure } from '../figures.mjs'
import { readCsv } from './reference.mjs'

function epochOf(decimalYear) {
  const year = Math.floor(decimalYear)
  const [startMs, endMs] = [Date.UTC(year), Date.UTC(year + 1)]
  return startMs + (decimalYear - year) * (endMs - startMs)
}

export default function checkMagnetic(referenceDir) {
  const errors = readCsv(referenceDir, 'magnetic', 'wmm2025.csv').map((row) => {
    const place = { lat: row.lat, lon: row.lon, altitudeM: row.altitudeKm * 1000 }
    const { declinationDeg, dipDeg, fieldUt } = geomagneticField(place, epochOf(row.decimalYear))
    return {
      declinationDeg: turnDeg(row.declinationDeg, declinationDeg),
      dipDeg: dipDeg - row.inclinationDeg,
      fieldUt: fieldUt - row.fNt / 1000,
    }
  })
  const printWorst = (name, key, unit, atMost) => {
    const worst = Math.max(...errors.map((error) => Math.abs(error[key])))
    printFigure(`${name}, worst of ${errors.length} points`, worst, { unit, digits: 4, atMost })
  }
  printWorst('Declination', 'declinationDeg', '°', 0.05)
  printWorst('Dip', 'dipDeg', '°', 0.05)
  printWorst('Strength', 'fieldUt', 'µT', 0.005)
}
