// The real places of `field/`, and the imperfect phone that surveys them.
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import { pathToFileURL } from 'node:url'
import jpeg from 'jpeg-js'
import { PNG } from 'pngjs'

const DECODERS = {
  jpeg: (bytes) => jpeg.decode(bytes, { maxMemoryUsageInMB: 2048 }),
  png: (bytes) => PNG.sync.read(bytes),
}

// { names, open(name), phone }, where `phone` is the folder's own phone.mjs.
export async function openField(referenceDir) {
  const folder = join(referenceDir, 'field')
  const phone = await import(pathToFileURL(join(folder, 'phone.mjs')))
  const names = readdirSync(folder).flatMap((file) => /^(.*)\.json$/.exec(file)?.[1] ?? [])
  const open = (name) => phone.openScene(join(folder, `${name}.json`), DECODERS)
  return { names, open, phone }
}

// For one of scoreDays' days.
export const totalError = ({ report, trueMinutes }) => Math.abs(report.sunMinutes - trueMinutes)
export const holds = ([low, high], trueMinutes) => low <= trueMinutes && trueMinutes <= high
