import assert from 'node:assert/strict'
import { test } from 'node:test'
import { DECOYS, glarePhoto, SUNS } from '../../testing/scenes/glares.mjs'
import { findGlare, findSunDisc } from './sunDisc.js'

const photosOf = (kind, count) => Array.from({ length: count }, (_, at) => glarePhoto(kind, at + 1))
const discIn = ({ view, pixels, sun }, reachDeg = 25) => findSunDisc(view, pixels, sun, reachDeg)
const glareIn = ({ view, pixels, sun }) => findGlare(view, pixels, sun, 25)
// Light that clips within about 2.5° of a point `rightDeg` from the middle.
const glowAt = (rightDeg) => (x, y) => 4 / ((x - rightDeg) ** 2 + y ** 2)

for (const [name, kind] of Object.entries(SUNS)) {
  test(`finds four suns in five, each within its stated error: ${name}`, () => {
    const found = photosOf(kind, 5)
      .map((photo) => ({ ...photo, disc: discIn(photo) }))
      .filter(({ disc }) => disc)
    assert.ok(found.length >= 4, `${found.length} found`)
    for (const { disc, missDeg } of found)
      assert.ok(missDeg(disc) <= Math.min(0.7, 3 * disc.sigmaDeg), `${missDeg(disc)}° out`)
  })
}

for (const [name, kind] of Object.entries(DECOYS)) {
  test(`${name} is not taken for the sun, and only a cloud is worth a question`, () => {
    for (const photo of photosOf(kind, 5)) {
      assert.equal(discIn(photo), null)
      if (name !== 'a bright cloud') assert.equal(glareIn(photo), null)
    }
  })
}

test('a sun that is half hidden is less sure than the same sun in the open', () => {
  const [open, half] = [undefined, (x) => x > 0.2].map((cover) =>
    discIn(glarePhoto(() => ({ light: glowAt(0), cover }), 1))
  )
  assert.ok(half.sigmaDeg > 1.2 * open.sigmaDeg, `${half.sigmaDeg} against ${open.sigmaDeg}`)
})

test('a small glare is the sun among twigs, and a glint on an even wall', () => {
  const light = (x, y) => glowAt(0)(x, y) / 20
  const twigs = (x, y) => Math.hypot(x, y) < 3 || Math.sin(4 * x) > -0.5
  const [amongTwigs, onWall] = [twigs, () => true].map((cover) =>
    glarePhoto(
      () => ({ light, cover, colour: [0.03, 0.03, 0.03], veil: 1, sky: [0.6, 0.7, 0.8] }),
      1
    )
  )
  assert.ok(amongTwigs.missDeg(discIn(amongTwigs)) < 0.3)
  assert.equal(discIn(onWall), null)
})

test('of two suns neither is taken, and the user is asked', () => {
  const photo = glarePhoto(() => ({ light: (x, y) => glowAt(-8)(x, y) + glowAt(8)(x, y) }), 1)
  assert.equal(discIn(photo, 180), null)
  assert.ok(glareIn(photo))
})

test('a sun at another height is neither taken nor asked about, and one far round needs the reach', () => {
  const photo = glarePhoto(() => ({ light: glowAt(0) }), 1)
  const { azimuthDeg, elevationDeg } = photo.sun
  const higher = { ...photo, sun: { azimuthDeg, elevationDeg: elevationDeg + 8 } }
  assert.deepEqual([discIn(higher), glareIn(higher)], [null, null])
  const farRound = { ...photo, sun: { azimuthDeg: azimuthDeg + 120, elevationDeg } }
  assert.equal(discIn(farRound), null)
  assert.ok(photo.missDeg(discIn(farRound, 180)) < 0.3)
})

test('in a white sky, a sun that shows only by its glare on a branch gives a patch that holds it', () => {
  const branch = (x, y) => x > 1 && Math.abs(y) < 0.3 * x
  const scene = { sky: [1.2, 1.2, 1.2], cover: branch, colour: [0.03, 0.03, 0.03], veil: 1 }
  const sunny = glarePhoto(() => ({ ...scene, light: glowAt(0) }), 1)
  const patch = glareIn(sunny)
  assert.equal(discIn(sunny), null)
  assert.ok(sunny.missDeg(patch) < patch.radiusDeg && patch.radiusDeg <= 12)
  assert.equal(glareIn(glarePhoto(() => ({ ...scene, light: () => 0 }), 1)), null)
})
