// The package as people install it, and a clone as they first start it.
import assert from 'node:assert/strict'
import { spawnSync } from 'node:child_process'
import {
  cpSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs'
import { tmpdir } from 'node:os'
import { delimiter, join } from 'node:path'
import { test } from 'node:test'

const readJson = (path) => JSON.parse(readFileSync(path))
const filesIn = (folder) =>
  readdirSync(folder, { recursive: true })
    .map((name) => join(folder, name))
    .filter((path) => statSync(path).isFile())

test('the package depends on just what the engine and the server import', () => {
  const shipped = ['engine', 'bin']
    .flatMap(filesIn)
    .filter((path) => /(?<!\.test)\.m?js$/.test(path))
  const imports = shipped.flatMap((path) => [
    ...readFileSync(path, 'utf8').matchAll(/ from '((?:@[\w-]+\/)?\w[\w-]*)[/']/g),
  ])
  assert.deepEqual(
    [...new Set(imports.map(([, name]) => name))].sort(),
    Object.keys(readJson('package.json').dependencies)
  )
})

test('those dependencies, with their own, come to under 10 MB', () => {
  const installed = Object.entries(readJson('package-lock.json').packages).filter(
    ([path, { dev, devOptional, optional }]) => path && !dev && !devOptional && !optional
  )
  const sizes = installed.flatMap(([path]) => filesIn(path)).map((path) => statSync(path).size)
  assert.ok(sizes.length > 0)
  assert.ok(sizes.reduce((sum, size) => sum + size) < 10e6)
})

test('a first start says what it is doing before the install, and lets npm speak', (t) => {
  const clone = mkdtempSync(join(tmpdir(), 'sun-shadow-clone-'))
  t.after(() => rmSync(clone, { recursive: true }))
  for (const name of ['package.json', 'scripts'])
    cpSync(name, join(clone, name), { recursive: true })
  writeFileSync(join(clone, 'npm'), '#!/bin/sh\necho "npm $*"\nexit 1\n', { mode: 0o755 })
  const { stdout, stderr } = spawnSync(process.execPath, ['scripts/setup.mjs'], {
    cwd: clone,
    encoding: 'utf8',
    env: { ...process.env, PATH: clone + delimiter + process.env.PATH },
  })
  assert.match(stderr, /^Installing .* minutes…\nnpm ci .*--loglevel=notice/)
  assert.equal(stdout, '')
})
