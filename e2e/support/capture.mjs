// Steps on the Capture screen. A `hand` is { aim(pose), beforeShot?(pose) }: installCompass's
// result for the browser's sensor, or practiceKeys(page). `beforeShot` can feed the camera.
import { expect } from '@playwright/test'
import { button } from './controls.mjs'

const ARROWS = {
  'Turn left': 'ArrowLeft',
  'Turn right': 'ArrowRight',
  'Tilt up': 'ArrowUp',
  'Tilt down': 'ArrowDown',
}
const COMPASS_SHOTS = { North: 0, East: 90, South: 180, West: 270 }
// Of 10° each, which ends in the south-east.
const STEPS_TO_HILLSIDE = 14

export const shutter = (page) => button(page, 'Take photo')
export const cue = (page) => page.getByTestId('capture-cue')
export const targetName = (page) => page.getByTestId('capture-target')
export const seenShare = (page) => page.getByTestId('seen-share')

// The pose in a target's name. The hillside's has none, and any direction suits it.
export function poseOf(text) {
  const [, heading = 135, pitch = 0, way] = text.match(/· (\d+)°(?: · (\d+)° (up|down))?/) ?? []
  return { headingDeg: Number(heading), pitchDeg: way === 'down' ? -pitch : Number(pitch) }
}

// Does as the screen says, holding each arrow key until the instruction changes.
export function practiceKeys(page) {
  async function aim() {
    // A held key stops on a target. The hillside has none, so counted steps lead there from West.
    if ((await targetName(page).innerText()).startsWith('Hillside')) {
      for (let step = 0; step < STEPS_TO_HILLSIDE; step++) await page.keyboard.press('ArrowLeft')
      return expect(cue(page)).toHaveText(/Face downhill/)
    }
    let held = null
    await expect(async () => {
      const text = await cue(page).innerText()
      const key = ARROWS[Object.keys(ARROWS).find((words) => text.startsWith(words))]
      if (held && key !== held) await page.keyboard.up(held)
      held = key
      for (let repeat = 0; key && repeat < 12; repeat++) await page.keyboard.down(key)
      expect(text).toMatch(/Take the photo/)
    }).toPass({ intervals: [30], timeout: 60_000 })
  }
  return { aim }
}

// Takes the shot that the screen asks for, at a pose, and waits for it to be saved.
export async function takeShot(page, hand, pose) {
  await expect(targetName(page)).toBeVisible()
  const name = await targetName(page).innerText()
  const fullPose = { pitchDeg: 0, rollDeg: 0, ...pose }
  await hand.aim(fullPose)
  await hand.beforeShot?.(fullPose)
  await shutter(page).click()
  await expect(targetName(page).filter({ hasText: name })).toHaveCount(0)
}

// The five shots, after which the extra ones follow.
export async function takeFiveShots(page, hand, { hillsideDeg = 135 } = {}) {
  for (const [name, headingDeg] of Object.entries({ ...COMPASS_SHOTS, Hillside: hillsideDeg })) {
    await expect(targetName(page)).toContainText(name)
    await takeShot(page, hand, { headingDeg })
  }
}

// From the first extra shot to the summary, with nothing left to take. Returns the poses.
export async function takeExtraShots(page, hand) {
  const offer = page.getByRole('button', { name: /^Take \d+ extra shots?$/ })
  const poses = []
  for (;;) {
    await expect(seenShare(page).or(targetName(page))).toBeVisible()
    if (await seenShare(page).isVisible()) {
      if (!(await offer.isVisible())) return poses
      await offer.click()
    }
    poses.push(poseOf(await targetName(page).innerText()))
    await takeShot(page, hand, poses.at(-1))
  }
}

// From an extra shot or the summary to the editor, past any offer to improve north.
export async function leaveForEditor(page) {
  const way = page.getByRole('button', { name: /^(Finish now|See the sky|I cannot tell)$/ })
  while (!page.url().includes('/editor')) {
    const label = await way.getAttribute('aria-label')
    await way.click()
    await expect(button(page, label)).toHaveCount(0)
  }
}
