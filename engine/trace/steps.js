// Long work is written as a generator ("steps") that yields its progress, from 0 to 1, now and then.

// Does all of a generator's work at once, and returns its result.
export function finish(steps) {
  for (;;) {
    const { done, value } = steps.next()
    if (done) return value
  }
}

// Wraps a generator that is one part of a larger job, so that its progress goes from `from` to
// `to`.
export function* between(from, to, steps) {
  for (;;) {
    const { done, value } = steps.next()
    if (done) return value
    yield from + value * (to - from)
  }
}

// A generator: calls work(first, end) on each of `slices` equal parts of 0 to `count`, and yields
// progress after each.
export function* inSlices(count, slices, work) {
  for (let slice = 1; slice <= slices; slice++) {
    work(Math.floor((count * (slice - 1)) / slices), Math.floor((count * slice) / slices))
    yield slice / slices
  }
}
