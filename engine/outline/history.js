// Undo and redo over immutable states. A history is { past, present, future }, and a step in the
// past or the future is { state, where }: `where` says what to show so that the change is seen.
const MAX_STEPS = 200

export const startHistory = (present) => ({ past: [], present, future: [] })

// The history with a new present. It forgets the future, and any step beyond the limit.
export const recordStep = ({ past, present }, state, where) => ({
  past: [...past.slice(1 - MAX_STEPS), { state: present, where }],
  present: state,
  future: [],
})

// The history one step back, or the same at its start.
export function undoStep(history) {
  const { past, present, future } = history
  if (past.length === 0) return history
  const { state, where } = past.at(-1)
  return { past: past.slice(0, -1), present: state, future: [...future, { state: present, where }] }
}

const mirrored = ({ past, present, future }) => ({ past: future, present, future: past })

// The history one step forward, or the same at its end.
export const redoStep = (history) => mirrored(undoStep(mirrored(history)))
