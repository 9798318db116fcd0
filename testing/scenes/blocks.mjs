// Scenes of a few plain blocks with straight edges, as in a modern courtyard or a drawing. Without
// them the classifier takes any sky with straight borders for a wall.
import { dim, fillBox, mottled, vary } from './canvas.mjs'

const MATERIALS = [
  [70, 110, 50],
  [45, 85, 40],
  [140, 85, 65],
  [90, 82, 75],
  [70, 70, 74],
  [35, 35, 38],
  [120, 110, 100],
  [190, 170, 140],
  [110, 110, 110],
]
const WHITE_PAINT = [242, 240, 234]

function material(stage, whiteOdds) {
  const { chance } = stage
  const isWhite = chance.odds(whiteOdds)
  const colour = isWhite
    ? vary(chance, WHITE_PAINT, 0.04, 0.01)
    : vary(chance, chance.pick(MATERIALS))
  const grain = chance.scale(0.01, 0.25)
  return mottled(stage, dim(colour, isWhite ? 1 : stage.level), { blotch: grain / 3, grain })
}

// Fills all that lies beyond a line at a share of the way in from one edge of the frame.
function paintSide(stage, side, share) {
  const { canvas, chance } = stage
  const { width, height } = canvas
  const slope = chance.odds(0.6) ? 0 : chance.spread(0.2)
  const paint = material(stage, side === 'top' ? 0 : 0.1)
  const depthAt = {
    top: (u, v) => v + slope * (u - 0.5),
    bottom: (u, v) => 1 - v + slope * (u - 0.5),
    left: (u, v) => u + slope * (v - 0.5),
    right: (u, v) => 1 - u + slope * (v - 0.5),
  }[side]
  fillBox(
    canvas,
    [0, 0, width, height],
    (x, y) => depthAt(x / width, y / height) < share && paint(x, y)
  )
}

export function paintBlocks(stage) {
  const { canvas, chance, horizonY } = stage
  const { width, height } = canvas
  const isUpward = horizonY > height
  const groundY = horizonY - (chance.odds(0.5) ? 0 : height * chance.between(0, 0.25))
  fillBox(canvas, [0, groundY, width, height], material(stage, 0))
  chance.repeat(0, isUpward ? 1 : 3, () => {
    const left = width * chance.between(-0.2, 0.85)
    const top = Math.min(horizonY, height) * chance.between(0.15, 0.8)
    const box = [
      left,
      top,
      left + width * chance.between(0.1, 0.7),
      horizonY + chance.between(0, 50),
    ]
    fillBox(canvas, box, material(stage, 0.45))
  })
  const isEnclosed = isUpward && chance.odds(0.3)
  for (const side of isUpward ? ['left', 'right', 'bottom', 'top'] : ['left', 'right', 'top']) {
    const odds = (side === 'top' ? 0.3 : 0.12) * (isUpward ? 2 : 1)
    const deepest = isUpward && !isEnclosed ? 0.55 : 0.3
    if (isEnclosed || chance.odds(odds)) paintSide(stage, side, chance.between(0.08, deepest))
  }
}
