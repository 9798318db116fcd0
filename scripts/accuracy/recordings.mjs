// The sensor recordings of real phones, with the truth from an optical tracker.
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import { poseFromOrientation, turnDeg } from '../../engine/app.js'
import { readCsv } from './reference.mjs'

// The room near Grenoble, in 2016.
export const EARTH = { declinationDeg: 1.5, fieldUt: 47 }
const SCORED_FROM_S = 5

// A sample, with `trueDeg`: the correction that it needs, or null where it is not scored.
function sampleOf(row) {
  const pick = (prefix, axes) => [...axes].map((axis) => row[prefix + axis])
  const [systemDeg, opticalDeg] = ['osQ', 'trueQ'].map(
    (prefix) => poseFromOrientation(pick(prefix, 'wxyz')).headingDeg
  )
  return {
    t: row.t,
    orientation: pick('osQ', 'wxyz'),
    rate: pick('g', 'xyz'),
    field: pick('m', 'xyz'),
    trueDeg: row.trueValid && row.t >= SCORED_FROM_S ? turnDeg(systemDeg, opticalDeg) : null,
  }
}

// [{ name, samples }]
export const readRecordings = (referenceDir) =>
  readdirSync(join(referenceDir, 'motion'))
    .filter((file) => file.endsWith('.csv'))
    .map((file) => ({
      name: file.slice(0, -4),
      samples: readCsv(referenceDir, 'motion', file).map(sampleOf),
    }))
