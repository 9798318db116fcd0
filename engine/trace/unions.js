// Disjoint sets (union-find). `parents` gives each item's parent, and a set is known by its root.

// The parents of `count` items that each form a set of their own.
export function separateSets(count) {
  const parents = new Int32Array(count)
  for (let item = 0; item < count; item++) parents[item] = item
  return parents
}

// The root of an item's set. It shortens the path as it goes.
export function rootOf(parents, item) {
  while (parents[item] !== item) {
    parents[item] = parents[parents[item]]
    item = parents[item]
  }
  return item
}

// { setOf, count }: each item's set, numbered from 0 in the order of their first items.
export function numberSets(parents) {
  const setOf = new Int32Array(parents.length).fill(-1)
  let count = 0
  for (let item = 0; item < setOf.length; item++) {
    const root = rootOf(parents, item)
    if (setOf[root] < 0) setOf[root] = count++
    setOf[item] = setOf[root]
  }
  return { setOf, count }
}
