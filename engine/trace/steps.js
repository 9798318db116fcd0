// Long work is a generator that yields the share done, from 0 to 1, after each short slice.

// Runs steps to their end with no pause, and gives their result.
export function finish(steps) {
  for (;;) {
    const { done, value } = steps.next()
    if (done) return value
  }
}

// Runs `steps` as the part of a larger job that lies between two shares.
export function* between(from, to, steps) {
  for (;;) {
    const { done, value } = steps.next()
    if (done) return value
    yield from + value * (to - from)
  }
}

// Calls work(first, end) on each of `slices` equal parts of 0 to `count`.
export function* inSlices(count, slices, work) {
  for (let slice = 1; slice <= slices; slice++) {
    work(Math.floor((count * (slice - 1)) / slices), Math.floor((count * slice) / slices))
    yield slice / slices
  }
}
