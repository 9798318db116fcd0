import { readdirSync, readFileSync } from 'node:fs'
import { dirname, join, sep } from 'node:path'

// { folder: Set of the other folders of components/ that it imports from }
function readFolderImports() {
  const imports = {}
  for (const file of readdirSync(__dirname, { recursive: true })) {
    if (!file.endsWith('.js') || file.endsWith('.test.js')) continue
    const [folder] = file.split(sep)
    const source = readFileSync(join(__dirname, file), 'utf8')
    imports[folder] ??= new Set()
    for (const [, path] of source.matchAll(/(?:from |import |import\(|require\()'(\.[^']*)'/g)) {
      const [target] = join(dirname(file), path).split(sep)
      if (target !== folder && target !== '..') imports[folder].add(target)
    }
  }
  return imports
}

// The first loop of imports, such as 'sky → editor → sky', or null.
function findLoop(imports) {
  const cleared = new Set()
  function visit(folder, trail) {
    if (trail.includes(folder)) return [...trail.slice(trail.indexOf(folder)), folder].join(' → ')
    if (cleared.has(folder)) return null
    const loop = visitAll(imports[folder] ?? [], [...trail, folder])
    cleared.add(folder)
    return loop
  }
  const visitAll = (folders, trail) =>
    [...folders].reduce((loop, folder) => loop ?? visit(folder, trail), null)
  return visitAll(Object.keys(imports), [])
}

test('a loop is found, whether direct or through a third folder', () => {
  expect(findLoop({ a: ['b'], b: ['a'] })).toBe('a → b → a')
  expect(findLoop({ top: ['a'], a: ['b'], b: ['c'], c: ['a'] })).toBe('a → b → c → a')
  expect(findLoop({ a: ['b', 'c'], b: ['c'] })).toBeNull()
})

test('no folders of components/ import each other', () => {
  const imports = readFolderImports()
  expect(imports.controls).toContain('display')
  expect(findLoop(imports)).toBeNull()
})
