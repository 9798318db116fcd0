// Steps in the Obstacle Editor. A point is { x, y } in the open photo or the sky view, from 0 to 1.
import { expect } from '@playwright/test'
import { button, press } from './controls.mjs'

const GENERATE = 'Generate Shadow Report'
const sessions = new WeakMap()

export const editorPhoto = (page) =>
  page.getByTestId(/^(editor-photo|sky-view)$/).filter({ visible: true })

// Sends real touches. `fingers` are { x, y, id? } on the page: those that are down, or that lift.
export async function sendTouch(page, type, fingers = []) {
  if (!sessions.has(page)) sessions.set(page, page.context().newCDPSession(page))
  const touchPoints = fingers.map((finger, id) => ({ id, ...finger }))
  await (await sessions.get(page)).send('Input.dispatchTouchEvent', { type, touchPoints })
}

// Where points of the open photo are on the page, at the present zoom.
export async function onPage(page, points) {
  await expect(editorPhoto(page)).toHaveAttribute('aria-busy', 'false')
  const box = await editorPhoto(page).boundingBox()
  return points.map(({ x, y }) => ({ x: box.x + x * box.width, y: box.y + y * box.height }))
}

// One finger through the points. It draws or drags, as the chosen tool has it. The first point
// must not lie under the buttons at the foot of the photo.
export async function drawStroke(page, points, { lift = true } = {}) {
  const [first, ...rest] = await onPage(page, points)
  const moveTo = (finger) => sendTouch(page, 'touchMove', [finger])
  // The first move goes with the touch, so that a busy machine cannot make a long press of it.
  await Promise.all([sendTouch(page, 'touchStart', [first]), ...rest.slice(0, 1).map(moveTo)])
  for (const finger of rest.slice(1)) await moveTo(finger)
  if (lift) await sendTouch(page, 'touchEnd')
}

export async function tapPhoto(page, point, times = 1) {
  const fingers = await onPage(page, [point])
  // Sent together, so that a busy machine cannot stretch a tap into a long press.
  const tap = () => [sendTouch(page, 'touchStart', fingers), sendTouch(page, 'touchEnd')]
  await Promise.all(Array.from({ length: times }, tap).flat())
}

// Two fingers part about a point, which zooms in about three times.
export async function pinchOpen(page, point) {
  const [{ x, y }] = await onPage(page, [point])
  const fingersAt = (reachPx) => [-1, 1].map((side) => ({ x: x + side * reachPx, y }))
  await sendTouch(page, 'touchStart', fingersAt(15))
  for (const reachPx of [20, 30, 40, 50, 90, 140]) {
    await sendTouch(page, 'touchMove', fingersAt(reachPx))
  }
  await sendTouch(page, 'touchEnd')
}

// 'Draw', 'Edit' or 'Tap to fix'.
export const chooseTool = (page, name) => page.getByRole('radio', { name, exact: true }).click()

// 'North', 'Hillside', 'Extra 1' and so on.
export const openPhoto = (page, name) =>
  page.getByRole('tab', { name: new RegExp(`^${name},`) }).click()

const waitingTabs = (page) => page.getByRole('tab', { name: /, (to review|check the trace)$/ })

// Confirms the open photo as it stands, with its outlines or as open sky. The next one opens.
export async function confirmPhoto(page) {
  const confirm = page.getByRole('button', { name: /^(Confirm|Open sky)$/ })
  await expect(confirm).toBeEnabled()
  const waiting = await waitingTabs(page).count()
  await confirm.click()
  await expect(waitingTabs(page)).toHaveCount(waiting - 1)
}

// Tracing starts by itself, and the button that follows it shows once it is done.
export const waitForTraces = (page) =>
  expect(page.getByRole('button', { name: /^(Looks right|Confirm|Open sky)$/ }).last()).toBeEnabled(
    { timeout: 120_000 }
  )

// Confirms the sky view, with no tree bare, and then each photo that asks for its own look. Returns the taps.
export async function confirmAll(page) {
  const steps = /^(No bare trees|Looks right|Confirm|Open sky|Next photo|Generate Shadow Report)$/
  const next = page.getByRole('button', { name: steps, disabled: false }).last()
  for (let taps = 0; ; taps++) {
    const name = await next.getAttribute('aria-label', { timeout: 120_000 })
    if (name === GENERATE || !name) return taps
    await next.click()
    // A new step is held back for the length of a double tap.
    await page.waitForTimeout(100)
  }
}

export const generateButton = (page) => button(page, GENERATE)

export const generateReport = (page) => press(page, GENERATE)
