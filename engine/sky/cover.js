// Chooses a few aims that together cover the unseen cells of the sun's sky (a greedy set cover). An
// aim is { column, pitchDeg, footprint }: it faces the left edge of that column of cells, and
// footprint.js describes what it would show.
import { CELL_COLUMNS } from './sunSky.js'

// A shot is worth asking for if it shows the sun's place for this many minutes of the average day.
const WORTHWHILE_MINUTES = 2
const NUDGE_ROUNDS = 2
const HALF_TURN = CELL_COLUMNS / 2

// Prefix sums of a row, from half a turn before north to half a turn past a full circle, so that
// the sum of any stretch, even across north, is one subtraction.
function runningTotals(cells) {
  const totals = [0]
  let total = 0
  for (let at = 0; at < 2 * CELL_COLUMNS; at++) {
    total += cells[(at + HALF_TURN) % CELL_COLUMNS]
    totals.push(total)
  }
  return totals
}

// For each row, the prefix sums of the minutes that the `chosen` aims leave unseen, or null if
// none.
function totalsLeft(rows, chosen) {
  return rows.map((unseen, row) => {
    const cells = unseen.slice()
    for (const { column, footprint } of chosen) {
      const reach = footprint[row]
      cells.fill(0, Math.max(0, column - reach), column + reach)
      if (column < reach) cells.fill(0, column - reach)
      else cells.fill(0, 0, Math.max(0, column + reach - CELL_COLUMNS))
    }
    return Math.max(...cells) > 0 ? runningTotals(cells) : null
  })
}

// The aim that adds most to those chosen, or null if none is worthwhile.
function bestAim(rows, tiers, chosen) {
  const totalsByRow = totalsLeft(rows, chosen)
  let best = null
  let bestMinutes = WORTHWHILE_MINUTES
  for (const { pitchDeg, footprint, columns } of tiers) {
    const gains = columns.map(() => 0)
    totalsByRow.forEach((totals, row) => {
      if (!totals || footprint[row] === 0) return
      const before = HALF_TURN - footprint[row]
      const after = HALF_TURN + footprint[row]
      for (let at = columns.length - 1; at >= 0; at--) {
        gains[at] += totals[columns[at] + after] - totals[columns[at] + before]
      }
    })
    const minutes = Math.max(...gains)
    if (minutes <= bestMinutes) continue
    // Where several headings show the whole of a small patch, the middle one has most to spare.
    const equals = columns.filter((_, at) => gains[at] > minutes - 1e-6)
    best = { column: equals[equals.length >> 1], pitchDeg, footprint }
    bestMinutes = minutes + 1e-6
  }
  return best
}

// The aims to take. `rows` hold each cell's unseen minutes, and `tiers` the aims on offer, as [{
// pitchDeg, footprint, columns }]. A greedy choice leaves slivers, so each aim is then chosen again
// given the others, and dropped if they cover its cells.
export function chooseAims(rows, tiers) {
  const chosen = []
  const addBest = () => {
    const aim = bestAim(rows, tiers, chosen)
    if (aim) chosen.push(aim)
    return aim !== null
  }
  while (addBest());
  for (let nudges = NUDGE_ROUNDS * chosen.length; nudges > 0 && chosen.length > 1; nudges--) {
    chosen.shift()
    addBest()
  }
  return chosen
}
